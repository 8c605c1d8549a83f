import { useState } from 'react';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import Notice from '@/components/Notice';
import TaskButton from '@/components/TaskButton';
import TextField from '@/components/TextField';
import { sendPasswordCode } from '@/features/Account/forgotPassword';
import { emailProblem } from '@/features/Account/proofs';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import { useKeysLost } from './useKeysLost';

export default function ForgotPassword({ navigation, route }) {
  const { t } = useLocale();
  const task = useTask();
  const [email, setEmail] = useState(route.params.email);
  const [tried, setTried] = useState(false);
  const problem = emailProblem(email, t);
  useKeysLost(task.error);

  function submit() {
    setTried(true);
    if (problem) return;
    task.run(
      (signal) => sendPasswordCode(email, signal),
      (sentAt) => navigation.navigate('NewPassword', { email, sentAt }),
    );
  }

  return (
    <Frame
      title={t('auth.forgot.title')}
      footer={<TaskButton task={task} label={t('auth.newPhone.sendCode')} onPress={submit} />}
    >
      <Notice text={t('auth.forgot.text')} />
      <ErrorNotice error={task.error} />
      <TextField
        label={t('auth.email')}
        error={tried && problem}
        value={email}
        onChangeText={setEmail}
        inputMode="email"
        autoComplete="email"
        enterKeyHint="send"
        onSubmitEditing={submit}
      />
    </Frame>
  );
}
