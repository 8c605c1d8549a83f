import { useState } from 'react';
import { useSelector } from 'react-redux';
import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import Message from '@/components/Message';
import Notice from '@/components/Notice';
import TaskButton from '@/components/TaskButton';
import Text from '@/components/Text';
import { retryAttestation } from '@/features/Account/changes';
import { CAN_RETRY_ATTESTATION, unattestedCause } from '@/features/Account/assurance';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';

export default function Assurance({ navigation }) {
  const { t } = useLocale();
  const task = useTask();
  const account = useSelector((state) => state.session.account);
  const [retried, setRetried] = useState(false);
  const { assurance } = account;
  const isAttested = assurance === 'attested';
  const canRetry = !isAttested && CAN_RETRY_ATTESTATION;

  async function retry() {
    setRetried(false);
    setRetried(await task.run(retryAttestation));
  }

  const footer = canRetry ? (
    <TaskButton task={task} label={t('account.assurance.retry')} onPress={retry} />
  ) : (
    <Button label={t('common.done')} onPress={() => navigation.goBack()} />
  );
  return (
    <Frame title={t('home.phoneProof')} footer={footer}>
      <ErrorNotice error={task.error} />
      {retried && !isAttested && (
        <Notice kind="warning" announce text={t('account.assurance.stillNot')} />
      )}
      <Message
        announce={retried && isAttested}
        kind={isAttested ? 'good' : 'warning'}
        icon={isAttested ? 'shield-checkmark' : 'shield-outline'}
        title={t(`account.assurance.${assurance}.title`)}
        text={t(`account.assurance.${assurance}.text`)}
      />
      {!isAttested && <Notice text={t(`account.assurance.causes.${unattestedCause(account)}`)} />}
      {canRetry && (
        <Text variant="label" tone="muted">
          {t('account.assurance.retryText')}
        </Text>
      )}
    </Frame>
  );
}
