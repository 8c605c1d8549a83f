import { useState } from 'react';
import { useDispatch } from 'react-redux';
import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import LinkButton from '@/components/LinkButton';
import Message from '@/components/Message';
import Notice from '@/components/Notice';
import { confirmHolder, finishLockSetup } from '@/features/Lock/lock';
import { useHasBiometrics } from '@/features/Lock/useHasBiometrics';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import LockSwitch from './LockSwitch';

export default function LockSetup() {
  const { t } = useLocale();
  const dispatch = useDispatch();
  const task = useTask();
  const hasBiometrics = useHasBiometrics();
  const [worked, setWorked] = useState(false);
  return (
    <Frame
      start={null}
      title={t('lock.setup')}
      footer={<Button label={t('lock.continue')} onPress={() => dispatch(finishLockSetup())} />}
    >
      <Message
        kind="good"
        icon="finger-print"
        title={t('lock.onlyYou')}
        text={t(hasBiometrics ? 'lock.how' : 'lock.pinOnly')}
      />
      <LockSwitch />
      <Notice kind="warning" text={t('lock.keepScreenLock')} />
      <ErrorNotice error={task.error} />
      {worked ? (
        <Notice kind="good" announce text={t('lock.worked')} />
      ) : (
        <LinkButton
          className="self-center"
          label={t('lock.try')}
          onPress={async () => setWorked(await task.run(confirmHolder))}
        />
      )}
    </Frame>
  );
}
