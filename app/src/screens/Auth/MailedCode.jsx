import { normalizeEmail } from '@protocol';
import { useState } from 'react';
import CodeEntry from '@/components/CodeEntry';
import { parseCode } from '@/features/Account/proofs';
import { useTask } from '@/features/useTask';

/**
 * Takes the code that went to `email` at `sentAt`. `resend(signal)` and `finish(code, signal)` make
 * the thunks. `isReady()` checks any other field, among the children, before it finishes.
 */
export default function MailedCode(props) {
  const { email, action, resend, finish, isReady = () => true, onDone, children } = props;
  const task = useTask();
  const [typed, setTyped] = useState('');
  const [sentAt, setSentAt] = useState(props.sentAt);

  async function submit() {
    if (isReady() && (await task.run((signal) => finish(parseCode(typed), signal)))) onDone?.();
  }

  return (
    <CodeEntry
      address={normalizeEmail(email)}
      sentAt={sentAt}
      code={typed}
      onChange={setTyped}
      task={task}
      action={action}
      onSubmit={submit}
      onResend={() => task.run(resend, setSentAt)}
    >
      {children}
    </CodeEntry>
  );
}
