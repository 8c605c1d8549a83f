import Text from '@/components/Text';
import { addPasskey } from '@/features/Account/changes';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import OwnerForm from './OwnerForm';

export default function AddPasskey() {
  const { t } = useLocale();
  return (
    <OwnerForm
      texts="account.passkey"
      action={t('account.passkey.title')}
      task={useTask()}
      send={(password, signal) => addPasskey({ password }, signal)}
    >
      <Text>{t('account.passkey.text')}</Text>
    </OwnerForm>
  );
}
