import { useDispatch, useSelector } from 'react-redux';
import Busy from '@/components/Busy';
import Button from '@/components/Button';
import Card from '@/components/Card';
import ErrorNotice from '@/components/ErrorNotice';
import FieldRow from '@/components/FieldRow';
import Frame from '@/components/Frame';
import Requester from '@/components/Requester';
import ShareOutcome from '@/components/ShareOutcome';
import Skeleton from '@/components/Skeleton';
import Text from '@/components/Text';
import { canRetry, retry } from '@/features/Consent/answer';
import { sendingCancelled } from '@/features/Consent/consentSlice';
import { selectEntry } from '@/features/History/historySlice';
import { loadWholeHistory } from '@/features/History/pages';
import { useLocale } from '@/features/Settings/useLocale';
import { useOnOpen } from '@/features/useOnOpen';
import { useTask } from '@/features/useTask';

export default function HistoryDetail({ route: { params } }) {
  const dispatch = useDispatch();
  const { t, day, time } = useLocale();
  const entry = useSelector((state) => selectEntry(state, params.entryId));
  const sending = useSelector((state) => state.consent.sending[params.entryId]);
  const task = useTask();
  // After the lock, this screen comes back before its entry has been read.
  useOnOpen(() => entry || task.run(loadWholeHistory));
  if (!entry) {
    return (
      <Frame title={t('home.history')}>
        {task.error ? <ErrorNotice error={task.error} /> : <Skeleton />}
      </Frame>
    );
  }

  const footer = sending ? (
    <Busy label={t('consent.sending')} onCancel={() => dispatch(sendingCancelled(entry.id))} />
  ) : (
    canRetry(entry) && <Button label={t('consent.retry')} onPress={() => dispatch(retry(entry))} />
  );
  return (
    <Frame header={<Requester site={entry} brief />} footer={footer}>
      <ShareOutcome entry={entry} announce={entry.outcome === 'unconfirmed' || sending === false} />
      <Card>
        <FieldRow label={t('history.when')} value={`${day(entry.at)} · ${time(entry.at)}`} />
      </Card>
      <Text variant="label" tone="muted">
        {t('history.namesOnly')}
      </Text>
    </Frame>
  );
}
