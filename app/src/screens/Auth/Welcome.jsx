import { View } from 'react-native';
import { useSelector } from 'react-redux';
import Button from '@/components/Button';
import Frame from '@/components/Frame';
import Icon from '@/components/Icon';
import LanguageChoice from '@/components/LanguageChoice';
import LinkButton from '@/components/LinkButton';
import Notice from '@/components/Notice';
import PrivacyLink from '@/components/PrivacyLink';
import Text from '@/components/Text';
import { useLeftWallets } from '@/features/Account/leftWallets';
import { useLocale } from '@/features/Settings/useLocale';
import PendingDeletion from './PendingDeletion';

const PROMISES = { read: 'card-outline', see: 'eye-outline', send: 'shield-checkmark-outline' };

/** Drawn only once any deletion is over, so that it reads what that has left. */
function RemoveLink({ onPress }) {
  const { t } = useLocale();
  return (
    useLeftWallets().length > 0 && <LinkButton label={t('auth.remove.title')} onPress={onPress} />
  );
}

export default function Welcome({ navigation }) {
  const { t } = useLocale();
  const { rejected, deletion } = useSelector((state) => state.session);
  const requestWaits = useSelector((state) => Boolean(state.consent.link));
  if (deletion === 'pending') return <PendingDeletion />;
  return (
    <Frame
      start={null}
      title={t('common.appName')}
      header={<Text tone="mutedOnInk">{t('auth.tagline')}</Text>}
      footer={
        <>
          <Button label={t('auth.signUp')} onPress={() => navigation.navigate('SignUp')} />
          <Button
            kind="secondary"
            label={t('auth.signIn')}
            onPress={() => navigation.navigate('SignIn')}
          />
        </>
      }
    >
      {rejected && <Notice kind="warning" announce text={t('errors.unauthorized')} />}
      {deletion && (
        <Notice
          kind={deletion === 'done' ? 'good' : 'warning'}
          announce
          text={t(`account.delete.${deletion}`)}
        />
      )}
      {requestWaits && <Notice kind="good" text={t('auth.requestWaits')} />}
      <RemoveLink onPress={() => navigation.navigate('RemoveWallet')} />
      {Object.entries(PROMISES).map(([promise, icon]) => (
        <View key={promise} className="flex-row items-center gap-3">
          <View className="h-11 w-11 items-center justify-center rounded-full bg-mint">
            <Icon name={icon} color="ink" />
          </View>
          <Text>{t(`auth.promises.${promise}`)}</Text>
        </View>
      ))}
      <Text variant="strong" heading={2} className="mt-2">
        {t('common.language')}
      </Text>
      <LanguageChoice />
      <PrivacyLink />
    </Frame>
  );
}
