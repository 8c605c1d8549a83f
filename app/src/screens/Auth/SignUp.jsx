import { PASSWORD_LENGTH } from '@protocol';
import { signUp, signUpWithPasskey } from '@/features/Account/signUp';
import { useLocale } from '@/features/Settings/useLocale';
import CredentialsForm from './CredentialsForm';

export default function SignUp() {
  const { t } = useLocale();
  return (
    <CredentialsForm
      title={t('auth.signUp')}
      password={{ label: t('auth.signUp'), send: signUp }}
      passkey={{ label: t('auth.passkeyInstead'), needs: ['email'], send: signUpWithPasskey }}
      passwordProps={{
        autoComplete: 'new-password',
        hint: t('auth.passwordHint', PASSWORD_LENGTH),
      }}
    />
  );
}
