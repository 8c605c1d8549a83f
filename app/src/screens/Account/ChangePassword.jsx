import { useState } from 'react';
import Card from '@/components/Card';
import PasswordField from '@/components/PasswordField';
import SwitchRow from '@/components/SwitchRow';
import Text from '@/components/Text';
import { changePassword } from '@/features/Account/changes';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import { useNewPassword } from '../Auth/useNewPassword';
import OwnerForm from './OwnerForm';

export default function ChangePassword() {
  const { t } = useLocale();
  const { password: newPassword, field, isReady } = useNewPassword();
  const [removePasskeys, setRemovePasskeys] = useState(false);
  const removal = t('account.password.removePasskeys');

  return (
    <OwnerForm
      texts="account.password"
      action={t('account.password.save')}
      task={useTask()}
      isReady={isReady}
      send={(password, signal) => changePassword({ password, newPassword, removePasskeys }, signal)}
    >
      <PasswordField {...field} />
      <Card>
        <SwitchRow label={removal} value={removePasskeys} onChange={setRemovePasskeys}>
          <Text className="flex-1 py-3">{removal}</Text>
        </SwitchRow>
      </Card>
    </OwnerForm>
  );
}
