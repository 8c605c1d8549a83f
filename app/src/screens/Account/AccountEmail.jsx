import { normalizeEmail } from '@protocol';
import { useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import Button from '@/components/Button';
import Card from '@/components/Card';
import ErrorNotice from '@/components/ErrorNotice';
import FieldRow from '@/components/FieldRow';
import Frame from '@/components/Frame';
import TaskButton from '@/components/TaskButton';
import Text from '@/components/Text';
import TextField from '@/components/TextField';
import { useDraft } from '@/features/Lock/useDraft';
import { correctEmail } from '@/features/Account/changes';
import { tryRefreshAccount } from '@/features/Session/account';
import { selectIsEmailVerified } from '@/features/Session/sessionSlice';
import { useLocale } from '@/features/Settings/useLocale';
import { useOnOpen } from '@/features/useOnOpen';
import { useTask } from '@/features/useTask';

export default function AccountEmail({ navigation }) {
  const { t } = useLocale();
  const dispatch = useDispatch();
  const task = useTask();
  const current = useSelector((state) => state.session.account.email);
  const isVerified = useSelector(selectIsEmailVerified);
  const [typed, setTyped] = useDraft('accountEmail', current);
  const [tried, setTried] = useState(false);
  const email = normalizeEmail(typed);
  useOnOpen(() => dispatch(tryRefreshAccount()));

  async function save() {
    setTried(true);
    if (!email) return;
    if (email === current || (await task.run((signal) => correctEmail(email, signal)))) {
      navigation.goBack();
    }
  }

  const footer = isVerified ? (
    <Button label={t('common.done')} onPress={() => navigation.goBack()} />
  ) : (
    <TaskButton task={task} label={t('account.email.save')} onPress={save} />
  );
  return (
    <Frame title={t('account.email.title')} footer={footer}>
      <ErrorNotice error={task.error} />
      <Text>{t(isVerified ? 'account.email.fixed' : 'account.email.text')}</Text>
      {isVerified ? (
        <Card>
          <FieldRow verbatim label={t('auth.email')} value={current} />
        </Card>
      ) : (
        <TextField
          label={t('auth.email')}
          error={tried && !email && t('errors.invalid_email')}
          value={typed}
          onChangeText={setTyped}
          inputMode="email"
          autoComplete="email"
          enterKeyHint="done"
          onSubmitEditing={save}
        />
      )}
    </Frame>
  );
}
