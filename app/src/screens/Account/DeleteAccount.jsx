import { signInAddress } from '@protocol';
import { useSelector } from 'react-redux';
import Card from '@/components/Card';
import ErrorNotice from '@/components/ErrorNotice';
import FieldRow from '@/components/FieldRow';
import Frame from '@/components/Frame';
import Notice from '@/components/Notice';
import TaskButton from '@/components/TaskButton';
import Text from '@/components/Text';
import { beginDeletion } from '@/features/Account/deletion';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';

export default function DeleteAccount() {
  const { t } = useLocale();
  const task = useTask();
  const email = useSelector((state) => signInAddress(state.session.account));
  const footer = (
    <TaskButton
      task={task}
      kind="danger"
      icon="trash-outline"
      label={t('account.delete.confirm')}
      onPress={() => task.run(beginDeletion)}
    />
  );
  return (
    <Frame title={t('account.delete.title')} footer={footer}>
      <ErrorNotice error={task.error} />
      <Card>
        <FieldRow verbatim label={t('account.account')} value={email} />
      </Card>
      <Notice kind="error" title={t('account.delete.final')} text={t('account.delete.goes')} />
      <Text>{t('account.delete.logins')}</Text>
      <Text>{t('account.delete.sitesKeep')}</Text>
    </Frame>
  );
}
