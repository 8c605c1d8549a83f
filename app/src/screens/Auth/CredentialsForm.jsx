import { useRef, useState } from 'react';
import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import PasswordField from '@/components/PasswordField';
import TaskButton from '@/components/TaskButton';
import TextField from '@/components/TextField';
import { emailProblem, passwordProblem } from '@/features/Account/proofs';
import { usePasskeyOffer } from '@/features/Account/usePasskeyOffer';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import { useKeysLost } from './useKeysLost';

/** `[typed, setTyped]`. The route holds it, so that it outlasts the steps after the form. */
export const useCredentials = (email = '') => useState({ email, password: '' });

/**
 * The e-mail and password screen behind sign-up, sign-in and a new phone. `password` and `passkey`
 * are the two ways on: each has a `label`, the fields that it `needs`, `send(typed, signal)`, which
 * makes the thunk, and perhaps `onSent(result)`. `wayOut(error, send)` may offer a way past an error.
 */
export default function CredentialsForm(props) {
  const { title, intro, credentials, password, passkey, isNew, wayOut, children } = props;
  const { t } = useLocale();
  const task = useTask();
  const offersPasskey = usePasskeyOffer();
  const passwordInput = useRef(null);
  const [typed, setTyped] = credentials;
  const [tried, setTried] = useState({ needs: [] });
  const problems = {
    email: emailProblem(typed.email, t),
    password: passwordProblem(typed.password, t),
  };
  useKeysLost(task.error);

  const field = (name) => ({
    label: t(`auth.${name}`),
    value: typed[name],
    error: tried.needs.includes(name) && problems[name],
    onChangeText: (text) => setTyped((before) => ({ ...before, [name]: text })),
  });

  function submit(way) {
    setTried({ ...way, typed });
    if (way.needs.some((name) => problems[name])) return;
    task.run((signal) => way.send(typed, signal), way.onSent);
  }
  const submitPassword = () => submit({ needs: ['email', 'password'], ...password });

  const footer = (
    <TaskButton task={task} label={password.label} onPress={submitPassword}>
      {offersPasskey && (
        <Button
          kind="secondary"
          icon="key-outline"
          label={passkey.label}
          onPress={() => submit({ needs: [], ...passkey })}
        />
      )}
    </TaskButton>
  );

  return (
    <Frame title={title} footer={footer}>
      {intro}
      <ErrorNotice error={task.error} />
      {task.error && tried.typed === typed && wayOut?.(task.error, tried.send)}
      <TextField
        {...field('email')}
        inputMode="email"
        autoComplete="email"
        enterKeyHint="next"
        onSubmitEditing={() => passwordInput.current.focus()}
      />
      <PasswordField
        {...field('password')}
        isNew={isNew}
        ref={passwordInput}
        onSubmitEditing={submitPassword}
      />
      {children}
    </Frame>
  );
}
