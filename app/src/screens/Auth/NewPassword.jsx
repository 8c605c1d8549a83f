import { useSelector } from 'react-redux';
import PasswordField from '@/components/PasswordField';
import { resetPassword, sendPasswordCode } from '@/features/Account/forgotPassword';
import { useLocale } from '@/features/Settings/useLocale';
import MailedCode from './MailedCode';
import { useNewPassword } from './useNewPassword';

/** A route of its own, so that the wallet comes back to it if it locks while the mail is read. */
export default function NewPassword({ navigation, route }) {
  const { email, sentAt } = route.params;
  const { t } = useLocale();
  const isSignedIn = useSelector((state) => state.session.status === 'unlocked');
  const { password, field, isReady } = useNewPassword();

  return (
    <MailedCode
      email={email}
      sentAt={sentAt}
      action={t('account.password.save')}
      resend={(signal) => sendPasswordCode(email, signal)}
      finish={(code, signal) => resetPassword({ email, code, password }, signal)}
      isReady={isReady}
      onDone={() => isSignedIn && navigation.goBack()}
    >
      <PasswordField {...field} />
    </MailedCode>
  );
}
