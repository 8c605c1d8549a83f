import { useNavigation } from '@react-navigation/native';
import Card from '@/components/Card';
import MenuRow from '@/components/MenuRow';
import { useLocale } from '@/features/Settings/useLocale';

/** The two ways to recover the account of `email`, after any rows that are its children. */
export default function WaysBack({ email, children }) {
  const navigation = useNavigation();
  const { t } = useLocale();
  return (
    <Card>
      {children}
      <MenuRow
        icon="help-circle-outline"
        title={t('auth.forgot.link')}
        detail={t('auth.forgot.linkText')}
        onPress={() => navigation.navigate('ForgotPassword', { email })}
      />
      <MenuRow
        icon="phone-portrait-outline"
        title={t('auth.newPhone.link')}
        detail={t('auth.newPhone.linkText')}
        onPress={() => navigation.navigate('NewPhone', { email })}
      />
    </Card>
  );
}
