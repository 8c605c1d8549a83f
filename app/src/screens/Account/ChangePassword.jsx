import { useState } from 'react';
import Card from '@/components/Card';
import PasswordField from '@/components/PasswordField';
import SwitchRow from '@/components/SwitchRow';
import Text from '@/components/Text';
import { changePassword } from '@/features/Account/changes';
import { passwordProblem } from '@/features/Account/proofs';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import OwnerForm from './OwnerForm';

export default function ChangePassword() {
  const { t } = useLocale();
  const [newPassword, setNewPassword] = useState('');
  const [removePasskeys, setRemovePasskeys] = useState(false);
  const [tried, setTried] = useState(false);
  const problem = passwordProblem(newPassword, t);
  const removal = t('account.password.removePasskeys');

  function isReady() {
    setTried(true);
    return !problem;
  }

  return (
    <OwnerForm
      texts="account.password"
      action={t('account.password.save')}
      task={useTask()}
      isReady={isReady}
      send={(password, signal) => changePassword({ password, newPassword, removePasskeys }, signal)}
    >
      <PasswordField
        isNew
        label={t('auth.newPassword')}
        error={tried && problem}
        value={newPassword}
        onChangeText={setNewPassword}
        enterKeyHint="done"
      />
      <Card>
        <SwitchRow label={removal} value={removePasskeys} onChange={setRemovePasskeys}>
          <Text className="flex-1 py-3">{removal}</Text>
        </SwitchRow>
      </Card>
    </OwnerForm>
  );
}
