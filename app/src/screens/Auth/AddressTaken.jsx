import { useNavigation } from '@react-navigation/native';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import MenuRow from '@/components/MenuRow';
import Notice from '@/components/Notice';
import TaskButton from '@/components/TaskButton';
import Text from '@/components/Text';
import { sendClaimCode } from '@/features/Account/proofs';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import WaysBack from './WaysBack';

/** Most who meet a taken address made its account themselves, so the ways back come first. */
export default function AddressTaken({ email, onSent }) {
  const navigation = useNavigation();
  const { t } = useLocale();
  const task = useTask();
  return (
    <Frame title={t('auth.claim.title')}>
      <Text>{t('auth.claim.first')}</Text>
      <WaysBack email={email}>
        <MenuRow
          icon="log-in-outline"
          title={t('auth.signIn')}
          onPress={() => navigation.navigate('SignIn', { email })}
        />
      </WaysBack>
      <Notice kind="warning" title={t('auth.claim.fresh')} text={t('auth.claim.freshText')} />
      <ErrorNotice error={task.error} />
      {/* Not in the footer, where it could be tapped before the warning is read. */}
      <TaskButton
        task={task}
        kind="secondary"
        label={t('auth.newPhone.sendCode')}
        onPress={() => task.run((signal) => sendClaimCode(email, signal), onSent)}
      />
    </Frame>
  );
}
