import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import LinkButton from '@/components/LinkButton';
import PasswordField from '@/components/PasswordField';
import TaskButton from '@/components/TaskButton';
import { sendPasswordCode } from '@/features/Account/forgotPassword';
import { passwordProblem } from '@/features/Account/proofs';
import { usePasskeyOffer } from '@/features/Account/usePasskeyOffer';
import { useLocale } from '@/features/Settings/useLocale';
import { toastDone } from '@/features/toast';

/**
 * A change to the account, which the current password or a passkey confirms. `isReady()` checks the
 * children's fields, and `send(password, signal)` makes the thunk. `texts` is the key under which its
 * `title` and `saved` stand. An error that `isShown` among the children gets no notice.
 */
export default function OwnerForm(props) {
  const { texts, action, task, isReady, send, isShown, children } = props;
  const navigation = useNavigation();
  const dispatch = useDispatch();
  const { t, errorText } = useLocale();
  const offersPasskey = usePasskeyOffer();
  const { email } = useSelector((state) => state.session.account);
  const [password, setPassword] = useState('');
  const [tried, setTried] = useState(false);
  const problem = passwordProblem(password, t);
  const refusal = task.error?.code === 'wrong_password' && errorText(task.error);

  function leave() {
    dispatch(toastDone(`${texts}.saved`));
    navigation.goBack();
  }

  function submit({ usesPassword }) {
    setTried(usesPassword);
    if (isReady?.() === false || (usesPassword && problem)) return;
    task.run((signal) => send(usesPassword ? password : undefined, signal), leave);
  }
  const submitPassword = () => submit({ usesPassword: true });

  const forgot = () =>
    task.run(
      (signal) => sendPasswordCode(email, signal),
      (sentAt) => navigation.replace('NewPassword', { email, sentAt }),
    );

  const footer = (
    <TaskButton task={task} label={action} onPress={submitPassword}>
      {offersPasskey && (
        <Button
          kind="secondary"
          icon="key-outline"
          label={t('auth.confirmWithPasskey')}
          onPress={() => submit({ usesPassword: false })}
        />
      )}
    </TaskButton>
  );
  return (
    <Frame title={t(`${texts}.title`)} footer={footer}>
      {!refusal && !isShown && <ErrorNotice error={task.error} />}
      {children}
      <PasswordField
        label={t('auth.currentPassword')}
        error={(tried && problem) || refusal}
        value={password}
        onChangeText={setPassword}
        onSubmitEditing={submitPassword}
      />
      {Boolean(email) && (
        <LinkButton className="-mt-4 self-start" label={t('auth.forgot.link')} onPress={forgot} />
      )}
    </Frame>
  );
}
