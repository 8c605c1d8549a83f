import { useSelector } from 'react-redux';
import Busy from '@/components/Busy';
import Button from '@/components/Button';
import Message from '@/components/Message';
import Requester from '@/components/Requester';
import ShareOutcome from '@/components/ShareOutcome';
import { useDelivery } from '@/features/Consent/useDelivery';
import { useLocale } from '@/features/Settings/useLocale';
import ConsentFrame from './ConsentFrame';
import WayOut from './WayOut';

export default function Outcome({ entry }) {
  const { sending, retried, retry, cancel } = useDelivery(entry);
  // Without a request, the link has led to an answer from before.
  const wasReviewed = useSelector((state) => Boolean(state.consent.request));
  const { t } = useLocale();
  const header = <Requester site={entry} brief />;
  if (sending) {
    return (
      <ConsentFrame
        header={header}
        footer={<Busy label={t('consent.sending')} onCancel={cancel} />}
      >
        <Message
          icon="paper-plane-outline"
          title={t('consent.sendingTitle')}
          text={t('consent.sendingText')}
        />
      </ConsentFrame>
    );
  }

  let action = null;
  if (retry) action = <Button label={t('consent.retry')} onPress={retry} />;
  if (entry.outcome === 'expired') action = <Button disabled label={t('consent.approve')} />;
  return (
    <ConsentFrame header={header} footer={<WayOut action={action} entry={entry} />}>
      <ShareOutcome entry={entry} announce isFresh={wasReviewed || retried} />
    </ConsentFrame>
  );
}
