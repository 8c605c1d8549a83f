import { signInAddress } from '@protocol';
import { useState } from 'react';
import { useSelector } from 'react-redux';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Frame from '@/components/Frame';
import Isolated from '@/components/Isolated';
import LanguageChoice from '@/components/LanguageChoice';
import MenuRow from '@/components/MenuRow';
import PrivacyLink from '@/components/PrivacyLink';
import SignOutQuestion from '@/components/SignOutQuestion';
import Text from '@/components/Text';
import { signOut } from '@/features/Account/session';
import { usePasskeyOffer } from '@/features/Account/usePasskeyOffer';
import { useLocale } from '@/features/Settings/useLocale';
import LockSwitch from '../Lock/LockSwitch';

export default function Settings({ navigation }) {
  const { t } = useLocale();
  const account = useSelector((state) => state.session.account);
  const offersPasskey = usePasskeyOffer();
  const [isLeaving, setLeaving] = useState(false);
  const open = (route) => () => navigation.navigate(route);
  const footer = isLeaving ? (
    <SignOutQuestion signOut={signOut} onCancel={() => setLeaving(false)} />
  ) : (
    <Button kind="secondary" label={t('auth.signOut')} onPress={() => setLeaving(true)} />
  );
  return (
    <Frame title={t('home.settings')} footer={footer}>
      <Text variant="strong" heading={2}>
        {t('account.account')}
      </Text>
      <Card>
        <MenuRow
          icon="mail-outline"
          title={t(account.email ? 'account.email.title' : 'account.email.needed')}
          onPress={open('AccountEmail')}
        >
          <Text variant="label">
            <Isolated>{signInAddress(account)}</Isolated>
          </Text>
        </MenuRow>
        <MenuRow
          icon="lock-closed-outline"
          title={t('account.password.title')}
          onPress={open('ChangePassword')}
        />
        {offersPasskey && (
          <MenuRow
            icon="key-outline"
            title={t('account.passkey.title')}
            onPress={open('AddPasskey')}
          />
        )}
      </Card>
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
          detail={t(`home.assurance.${account.assurance}`)}
          onPress={open('Assurance')}
        />
        <MenuRow
          icon="trash-outline"
          title={t('home.deleteAccount')}
          onPress={open('DeleteAccount')}
        />
      </Card>
      <PrivacyLink />
    </Frame>
  );
}
