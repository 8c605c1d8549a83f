import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import Message from '@/components/Message';
import Notice from '@/components/Notice';
import { repairWallet } from '@/features/Account/repair';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';

export default function Repair({ route }) {
  const { t } = useLocale();
  const task = useTask();
  const footer = (
    <Button
      disabled={task.busy}
      kind="danger"
      icon="trash-outline"
      label={t('repair.remove')}
      onPress={() => task.run(() => repairWallet(route.params.profileId))}
    />
  );
  return (
    <Frame title={t('repair.title')} footer={footer}>
      <ErrorNotice error={task.error} />
      <Message kind="warning" icon="build" title={t('repair.damaged')} text={t('repair.text')} />
      <Notice title={t('repair.restStays')} text={t('repair.next')} />
    </Frame>
  );
}
