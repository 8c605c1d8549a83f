import Card from '@/components/Card';
import MenuRow from '@/components/MenuRow';
import { signIn, signInWithPasskey } from '@/features/Account/signIn';
import { useLocale } from '@/features/Settings/useLocale';
import CredentialsForm from './CredentialsForm';

export default function SignIn({ navigation }) {
  const { t } = useLocale();
  return (
    <CredentialsForm
      title={t('auth.signIn')}
      password={{ label: t('auth.signIn'), send: signIn }}
      passkey={{ label: t('auth.usePasskey'), send: (_, signal) => signInWithPasskey(signal) }}
    >
      <Card>
        <MenuRow
          icon="phone-portrait-outline"
          title={t('auth.newPhone.link')}
          detail={t('auth.newPhone.linkText')}
          onPress={() => navigation.navigate('NewPhone')}
        />
      </Card>
    </CredentialsForm>
  );
}
