import { useState } from 'react';
import { useSelector } from 'react-redux';
import CodeField, { isAboutCode } from '@/components/CodeField';
import LinkButton from '@/components/LinkButton';
import ResendButton from '@/components/ResendButton';
import Text from '@/components/Text';
import TextField from '@/components/TextField';
import { changeEmail } from '@/features/Account/changes';
import { emailProblem, parseCode, sendClaimCode } from '@/features/Account/proofs';
import { useDraft } from '@/features/Lock/useDraft';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import OwnerForm from './OwnerForm';

export default function AccountEmail() {
  const { t } = useLocale();
  const task = useTask();
  const current = useSelector((state) => state.session.account.email);
  const [email, setEmail] = useDraft('accountEmail', current ?? '');
  // The code for an address that another account has: `{email, sentAt, code}`.
  const [lastClaim, setClaim] = useDraft('addressClaim', null);
  const claim = lastClaim?.email === email && lastClaim;
  const [triedEmail, setTriedEmail] = useState(null);
  const isTaken = task.error?.code === 'email_taken';
  const problem =
    triedEmail === email && (emailProblem(email, t) || (isTaken && t('account.email.taken')));

  function isReady() {
    setTriedEmail(email);
    return !emailProblem(email, t);
  }

  const sendCode = () =>
    task.run(
      (signal) => sendClaimCode(email, signal),
      (sentAt) => setClaim({ email, sentAt, code: '' }),
    );

  return (
    <OwnerForm
      texts="account.email"
      action={t('account.email.save')}
      task={task}
      isReady={isReady}
      send={(password, signal) =>
        changeEmail({ email, password, code: claim ? parseCode(claim.code) : undefined }, signal)
      }
      isShown={isTaken || isAboutCode(task.error)}
    >
      <Text>{t('account.email.text')}</Text>
      <TextField
        label={t('auth.email')}
        error={problem}
        value={email}
        onChangeText={setEmail}
        inputMode="email"
        autoComplete="email"
      />
      {isTaken && problem && <LinkButton label={t('auth.claim.link')} onPress={sendCode} />}
      {claim && (
        <>
          <CodeField
            hint={t('account.email.claimText')}
            value={claim.code}
            error={task.error}
            onChange={(code) => setClaim({ ...claim, code })}
          />
          {!task.busy && <ResendButton sentAt={claim.sentAt} onPress={sendCode} />}
        </>
      )}
    </OwnerForm>
  );
}
