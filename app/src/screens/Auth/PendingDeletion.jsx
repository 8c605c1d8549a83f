import Busy from '@/components/Busy';
import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import Message from '@/components/Message';
import { finishDeletion } from '@/features/Account/deletion';
import { useLocale } from '@/features/Settings/useLocale';
import { useOnOpen } from '@/features/useOnOpen';
import { useTask } from '@/features/useTask';

/** Stands in Welcome's place, also after a restart, until a marked deletion is finished. */
export default function PendingDeletion() {
  const { t } = useLocale();
  const task = useTask();
  const finish = () => task.run(finishDeletion);
  useOnOpen(finish);

  const footer = task.error ? <Button label={t('common.tryAgain')} onPress={finish} /> : <Busy />;
  return (
    <Frame start={null} title={t('common.appName')} footer={footer}>
      <Message
        icon="trash-outline"
        title={t('account.delete.pending')}
        text={t('account.delete.pendingText')}
      />
      <ErrorNotice error={task.error} />
    </Frame>
  );
}
