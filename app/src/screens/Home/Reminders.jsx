import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { useSelector } from 'react-redux';
import Card from '@/components/Card';
import Isolated from '@/components/Isolated';
import LinkButton from '@/components/LinkButton';
import MenuRow from '@/components/MenuRow';
import Text from '@/components/Text';
import { selectIsEmailVerified } from '@/features/Session/sessionSlice';
import { useLocale } from '@/features/Settings/useLocale';

/** A new phone needs a code sent to the account's address, so a mistyped one must show early. */
function AddressReminder({ email }) {
  const navigation = useNavigation();
  const { t } = useLocale();
  return (
    <>
      <MenuRow
        icon="mail-unread-outline"
        title={t('home.verifyAddress')}
        detail={t('home.verifyAddressText')}
        onPress={() => navigation.navigate('Contacts', { verify: 'account' })}
      />
      <View className="flex-row flex-wrap items-center gap-x-3 ps-[34px]">
        <Text variant="label">
          <Isolated>{email}</Isolated>
        </Text>
        <LinkButton
          label={t('home.correctAddress')}
          onPress={() => navigation.navigate('AccountEmail')}
        />
      </View>
    </>
  );
}

/** Stands first on Home, since the account has lost one of its ways back. */
export function AddressNeeded() {
  const navigation = useNavigation();
  const { t } = useLocale();
  if (useSelector((state) => state.session.account.email)) return null;
  return (
    <Card tinted>
      <MenuRow
        icon="alert-circle-outline"
        title={t('account.email.needed')}
        detail={t('account.email.neededText')}
        onPress={() => navigation.navigate('AccountEmail')}
      />
    </Card>
  );
}

export default function Reminders() {
  const navigation = useNavigation();
  const { t } = useLocale();
  const { isNew, account } = useSelector((state) => state.session);
  const isUnverified = !useSelector(selectIsEmailVerified) && Boolean(account.email);
  // Said once, after the phone is set up and before a site has to.
  const isNewlyUnattested = isNew && account.assurance !== 'attested';
  if (!isUnverified && !isNewlyUnattested) return null;
  return (
    <>
      <Text variant="strong" heading={2}>
        {t('home.reminders')}
      </Text>
      <Card>
        {isUnverified && <AddressReminder email={account.email} />}
        {isNewlyUnattested && (
          <MenuRow
            icon="shield-outline"
            title={t('account.assurance.self_asserted.title')}
            detail={t('account.assurance.reminder')}
            onPress={() => navigation.navigate('Assurance')}
          />
        )}
      </Card>
    </>
  );
}
