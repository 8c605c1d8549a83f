import { CodedError, normalizeCode, normalizeEmail } from '@protocol';
import { useState } from 'react';
import CodeEntry from '@/components/CodeEntry';
import { moveHereWithCode, sendRecoveryCode } from '@/features/Account/newPhone';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';

export default function NewPhoneCode({ credentials }) {
  const { t } = useLocale();
  const task = useTask();
  const [typed, setTyped] = useState('');
  const [sentAt, setSentAt] = useState(Date.now);

  function move(signal) {
    const code = normalizeCode(typed);
    if (!code) throw new CodedError('code_incomplete');
    return moveHereWithCode({ ...credentials, code }, signal);
  }

  async function resend() {
    if (await task.run((signal) => sendRecoveryCode(credentials, signal))) setSentAt(Date.now());
  }

  return (
    <CodeEntry
      address={normalizeEmail(credentials.email)}
      sentAt={sentAt}
      code={typed}
      onChange={setTyped}
      task={task}
      action={t('auth.newPhone.move')}
      onSubmit={() => task.run(move)}
      onResend={resend}
    />
  );
}
