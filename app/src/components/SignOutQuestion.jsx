import { useSelector } from 'react-redux';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import Confirmation from './Confirmation';

/** `signOut(signal)` makes the thunk. */
export default function SignOutQuestion({ signOut, onCancel }) {
  const { t } = useLocale();
  const task = useTask();
  const hasNoAddress = useSelector((state) => state.session.account?.email === null);
  return (
    <Confirmation
      title={t('auth.signOutAsk')}
      text={t(hasNoAddress ? 'auth.signOutNoAddress' : 'auth.signOutText')}
      task={task}
      label={t('auth.signOut')}
      onCancel={onCancel}
      onPress={() => task.run(signOut)}
    />
  );
}
