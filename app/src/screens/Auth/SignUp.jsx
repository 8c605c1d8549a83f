import LinkButton from '@/components/LinkButton';
import { sendClaimCode } from '@/features/Account/proofs';
import { signUp, signUpWithPasskey } from '@/features/Account/signUp';
import { useLocale } from '@/features/Settings/useLocale';
import AddressTaken from './AddressTaken';
import CredentialsForm, { useCredentials } from './CredentialsForm';
import MailedCode from './MailedCode';
import { useSteps } from './useSteps';

export default function SignUp() {
  const { t } = useLocale();
  const credentials = useCredentials();
  const [typed] = credentials;
  const [step, goOn] = useSteps();

  if (step?.sentAt) {
    return (
      <MailedCode
        email={typed.email}
        sentAt={step.sentAt}
        action={t('auth.signUp')}
        resend={(signal) => sendClaimCode(typed.email, signal)}
        finish={(code, signal) => step.send({ ...typed, code }, signal)}
      />
    );
  }
  if (step)
    return <AddressTaken email={typed.email} onSent={(sentAt) => goOn({ ...step, sentAt })} />;
  return (
    <CredentialsForm
      isNew
      title={t('auth.signUp')}
      credentials={credentials}
      password={{ label: t('auth.signUp'), send: signUp }}
      passkey={{ label: t('auth.passkeyInstead'), needs: ['email'], send: signUpWithPasskey }}
      wayOut={({ code }, send) =>
        code === 'email_taken' && (
          <LinkButton label={t('auth.claim.link')} onPress={() => goOn({ send })} />
        )
      }
    />
  );
}
