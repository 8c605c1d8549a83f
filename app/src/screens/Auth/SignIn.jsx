import { signIn, signInWithPasskey } from '@/features/Account/signIn';
import { useLocale } from '@/features/Settings/useLocale';
import CredentialsForm, { useCredentials } from './CredentialsForm';
import WaysBack from './WaysBack';

export default function SignIn({ route }) {
  const { t } = useLocale();
  const credentials = useCredentials(route.params?.email);
  return (
    <CredentialsForm
      title={t('auth.signIn')}
      credentials={credentials}
      password={{ label: t('auth.signIn'), send: signIn }}
      passkey={{ label: t('auth.usePasskey'), send: (_, signal) => signInWithPasskey(signal) }}
    >
      <WaysBack email={credentials[0].email} />
    </CredentialsForm>
  );
}
