import { useState } from 'react';
import { useSelector } from 'react-redux';
import Button from '@/components/Button';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import LinkButton from '@/components/LinkButton';
import Message from '@/components/Message';
import SignOutQuestion from '@/components/SignOutQuestion';
import { signOutLocked, unlock } from '@/features/Account/session';
import { useLocale } from '@/features/Settings/useLocale';
import { useOnOpen } from '@/features/useOnOpen';
import { useTask } from '@/features/useTask';
import { useKeysLost } from './useKeysLost';

export default function Unlock() {
  const { t } = useLocale();
  const [isLeaving, setLeaving] = useState(false);
  const task = useTask();
  const requestWaits = useSelector((state) => Boolean(state.consent.link));
  useKeysLost(task.error);
  const prompt = () => task.run(unlock);
  useOnOpen(prompt);

  const footer = isLeaving ? (
    <SignOutQuestion signOut={signOutLocked} onCancel={() => setLeaving(false)} />
  ) : (
    <Button label={t('auth.unlock')} disabled={task.busy} onPress={prompt} />
  );
  return (
    <Frame start={null} title={t('common.appName')} footer={footer}>
      <Message
        icon="lock-closed"
        title={t('auth.locked')}
        text={t(requestWaits ? 'auth.requestWaits' : 'auth.lockedText')}
      />
      <ErrorNotice error={task.error} />
      {!isLeaving && (
        <LinkButton
          className="self-center"
          label={t('auth.otherAccount')}
          onPress={() => setLeaving(true)}
        />
      )}
    </Frame>
  );
}
