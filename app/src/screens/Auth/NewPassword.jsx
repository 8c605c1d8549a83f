import { useState } from 'react';
import { useSelector } from 'react-redux';
import PasswordField from '@/components/PasswordField';
import { resetPassword, sendPasswordCode } from '@/features/Account/forgotPassword';
import { passwordProblem } from '@/features/Account/proofs';
import { useLocale } from '@/features/Settings/useLocale';
import MailedCode from './MailedCode';

/** A route of its own, so that the wallet comes back to it if it locks while the mail is read. */
export default function NewPassword({ navigation, route }) {
  const { email, sentAt } = route.params;
  const { t } = useLocale();
  const isSignedIn = useSelector((state) => state.session.status === 'unlocked');
  const [password, setPassword] = useState('');
  const [tried, setTried] = useState(false);
  const problem = passwordProblem(password, t);

  function isReady() {
    setTried(true);
    return !problem;
  }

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
      <PasswordField
        isNew
        label={t('auth.newPassword')}
        error={tried && problem}
        value={password}
        onChangeText={setPassword}
        enterKeyHint="done"
      />
    </MailedCode>
  );
}
