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
import { backToSite } from '@/features/Consent/opening';
import { finishUrlOf } from '@/features/Consent/returnUrl';
import { useDelivery } from '@/features/Consent/useDelivery';
import { mayBeWithSite, selectEntry } from '@/features/History/historySlice';
import { loadWholeHistory } from '@/features/History/pages';
import { useLocale } from '@/features/Settings/useLocale';
import { useOnOpen } from '@/features/useOnOpen';
import { useTask } from '@/features/useTask';

function Detail({ entry }) {
  const { t, day, time } = useLocale();
  const { sending, retried, retry, cancel } = useDelivery(entry);
  const dispatch = useDispatch();
  const finishUrl = finishUrlOf(entry);
  let footer = finishUrl && (
    <Button label={t('consent.backToSite')} onPress={() => dispatch(backToSite(finishUrl))} />
  );
  if (retry) footer = <Button label={t('consent.retry')} onPress={retry} />;
  if (sending) footer = <Busy label={t('consent.sending')} onCancel={cancel} />;
  return (
    <Frame header={<Requester site={entry} brief />} footer={footer}>
      <ShareOutcome
        entry={entry}
        announce={entry.outcome === 'unconfirmed' || retried}
        isFresh={retried}
      />
      <Card>
        {entry.mode === 'login_only' && !mayBeWithSite(entry) && (
          <FieldRow label={t('history.asked')} value={t('history.login')} />
        )}
        <FieldRow label={t('history.when')} value={`${day(entry.at)} · ${time(entry.at)}`} />
      </Card>
      <Text variant="label" tone="muted">
        {t('history.namesOnly')}
      </Text>
    </Frame>
  );
}

export default function HistoryDetail({ route: { params } }) {
  const { t } = useLocale();
  const entry = useSelector((state) => selectEntry(state, params.entryId));
  const task = useTask();
  // After the lock, this screen comes back before its entry has been read.
  useOnOpen(() => entry || task.run(loadWholeHistory));
  if (entry) return <Detail entry={entry} />;
  return (
    <Frame title={t('home.history')}>
      {task.error ? <ErrorNotice error={task.error} /> : <Skeleton />}
    </Frame>
  );
}
