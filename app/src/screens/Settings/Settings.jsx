import { useSelector } from 'react-redux';
import Busy from '@/components/Busy';
import Button from '@/components/Button';
import Card from '@/components/Card';
import ErrorNotice from '@/components/ErrorNotice';
import Frame from '@/components/Frame';
import LanguageChoice from '@/components/LanguageChoice';
import MenuRow from '@/components/MenuRow';
import PrivacyLink from '@/components/PrivacyLink';
import Text from '@/components/Text';
import { signOut } from '@/features/Account/session';
import { useLocale } from '@/features/Settings/useLocale';
import { useTask } from '@/features/useTask';
import LockSwitch from '../Lock/LockSwitch';

export default function Settings({ navigation }) {
  const { t } = useLocale();
  const task = useTask();
  const { assurance } = useSelector((state) => state.session.account);
  const footer = task.busy ? (
    <Busy label={t('common.working')} />
  ) : (
    <>
      <Text variant="label" center>
        {t('auth.signOutText')}
      </Text>
      <Button kind="secondary" label={t('auth.signOut')} onPress={() => task.run(signOut)} />
    </>
  );
  return (
    <Frame title={t('home.settings')} footer={footer}>
      <ErrorNotice error={task.error} />
      <Text variant="strong" heading={2}>
        {t('common.language')}
      </Text>
      <LanguageChoice />
      <Text variant="strong" heading={2}>
        {t('home.security')}
      </Text>
      <LockSwitch />
      <Card>
        <MenuRow
          icon="shield-checkmark-outline"
          title={t('home.phoneProof')}
          detail={t(`home.assurance.${assurance}`)}
          onPress={() => navigation.navigate('Assurance')}
        />
        <MenuRow
          icon="trash-outline"
          title={t('home.deleteAccount')}
          onPress={() => navigation.navigate('DeleteAccount')}
        />
      </Card>
      <PrivacyLink />
    </Frame>
  );
}
