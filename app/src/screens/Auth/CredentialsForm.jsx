import { useRef, useState } from 'react';
import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import LinkButton from '@/components/LinkButton';
import TaskButton from '@/components/TaskButton';
import TextField from '@/components/TextField';
import { credentialProblems } from '@/features/Account/proofs';
import { usePasskeyOffer } from '@/features/Account/usePasskeyOffer';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import { useKeysLost } from './useKeysLost';

/**
 * The e-mail and password screen behind sign-up, sign-in and a new phone. `password` and `passkey`
 * are the two ways on: each has a `label`, the fields that it `needs` and `send(typed, signal)`,
 * which makes the thunk.
 */
export default function CredentialsForm(props) {
  const { title, intro, password, passkey, passwordProps, onSent, children } = props;
  const { t } = useLocale();
  const task = useTask();
  const offersPasskey = usePasskeyOffer();
  const passwordInput = useRef(null);
  const [typed, setTyped] = useState({ email: '', password: '' });
  const [checked, setChecked] = useState([]);
  const [shown, setShown] = useState(false);
  const problems = credentialProblems(typed, t);
  useKeysLost(task.error);

  const field = (name) => ({
    label: t(`auth.${name}`),
    value: typed[name],
    error: checked.includes(name) && problems[name],
    onChangeText: (text) => setTyped((before) => ({ ...before, [name]: text })),
  });

  async function submit({ needs, send }) {
    setChecked(needs);
    if (needs.some((name) => problems[name])) return false;
    return task.run((signal) => send(typed, signal));
  }

  async function submitPassword() {
    if (await submit({ needs: ['email', 'password'], ...password })) onSent?.(typed);
  }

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
      <TextField
        {...field('email')}
        inputMode="email"
        autoComplete="email"
        enterKeyHint="next"
        onSubmitEditing={() => passwordInput.current.focus()}
      />
      <TextField
        {...field('password')}
        autoComplete="current-password"
        {...passwordProps}
        ref={passwordInput}
        secureTextEntry={!shown}
        enterKeyHint="go"
        onSubmitEditing={submitPassword}
      />
      <LinkButton
        className="-mt-3 self-start"
        label={t(shown ? 'auth.hidePassword' : 'auth.showPassword')}
        onPress={() => setShown(!shown)}
      />
      {children}
    </Frame>
  );
}
