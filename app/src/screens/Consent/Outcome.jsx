import { useDispatch } from 'react-redux';
import Busy from '@/components/Busy';
import Button from '@/components/Button';
import Message from '@/components/Message';
import Requester from '@/components/Requester';
import ShareOutcome from '@/components/ShareOutcome';
import { canRetry, retry } from '@/features/Consent/answer';
import { sendingCancelled } from '@/features/Consent/consentSlice';
import { useLocale } from '@/features/Settings/useLocale';
import ConsentFrame from './ConsentFrame';
import WayOut from './WayOut';

export default function Outcome({ entry, sending }) {
  const dispatch = useDispatch();
  const { t } = useLocale();
  const header = <Requester site={entry} brief />;
  if (sending) {
    return (
      <ConsentFrame
        header={header}
        footer={
          <Busy
            label={t('consent.sending')}
            onCancel={() => dispatch(sendingCancelled(entry.id))}
          />
        }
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
  if (canRetry(entry))
    action = <Button label={t('consent.retry')} onPress={() => dispatch(retry(entry))} />;
  if (entry.outcome === 'expired') action = <Button disabled label={t('consent.approve')} />;
  return (
    <ConsentFrame header={header} footer={<WayOut action={action} />}>
      <ShareOutcome entry={entry} announce />
    </ConsentFrame>
  );
}
