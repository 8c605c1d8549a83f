import Notice from '@/components/Notice';
import {
  moveHereWithCode,
  moveHereWithPasskey,
  sendRecoveryCode,
} from '@/features/Account/newPhone';
import { useLocale } from '@/features/Settings/useLocale';
import CredentialsForm, { useCredentials } from './CredentialsForm';
import MailedCode from './MailedCode';
import { useSteps } from './useSteps';

export default function NewPhone({ route }) {
  const { t } = useLocale();
  const credentials = useCredentials(route.params?.email);
  const [typed] = credentials;
  const [step, goOn] = useSteps();

  if (step) {
    return (
      <MailedCode
        email={step.typed.email}
        sentAt={step.sentAt}
        action={t('auth.newPhone.move')}
        resend={(signal) => sendRecoveryCode(step.typed, signal)}
        finish={(code, signal) => moveHereWithCode({ ...step.typed, code }, signal)}
      />
    );
  }
  return (
    <CredentialsForm
      title={t('auth.newPhone.title')}
      intro={<Notice text={t('auth.newPhone.text')} />}
      credentials={credentials}
      password={{
        label: t('auth.newPhone.sendCode'),
        send: sendRecoveryCode,
        onSent: (sentAt) => goOn({ typed, sentAt }),
      }}
      passkey={{ label: t('auth.usePasskey'), send: (_, signal) => moveHereWithPasskey(signal) }}
    />
  );
}
