import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import Button from '@/components/Button';
import Message from '@/components/Message';
import RepairLink from '@/components/RepairLink';
import { OUTCOME_LOOKS } from '@/components/ShareOutcome';
import SignOutQuestion from '@/components/SignOutQuestion';
import { signOut } from '@/features/Account/session';
import { openAgain } from '@/features/Consent/consentSlice';
import { canOpenAgain } from '@/features/Consent/opening';
import { useLocale } from '@/features/Settings/useLocale';
import ConsentFrame from './ConsentFrame';
import WayOut from './WayOut';

function wordsFor(error, { t, errorText }) {
  const outcome = (name) => ({
    ...OUTCOME_LOOKS[name],
    title: t(`outcomes.${name}.title`),
    text: t(`outcomes.${name}.text`),
  });
  switch (error.code) {
    case 'request_expired':
      return outcome('expired');
    case 'request_withdrawn':
      return outcome('withdrawn');
    case 'already_answered':
      return {
        icon: 'checkmark-done',
        title: t('consent.answered'),
        text: t('consent.answeredText'),
      };
    case 'wrong_holder':
      return { icon: 'person-outline', title: t('consent.otherHolder'), text: errorText(error) };
    case 'offline':
      return {
        icon: 'cloud-offline-outline',
        title: errorText(error),
        text: t('consent.offlineText'),
      };
    default:
      return { ...OUTCOME_LOOKS.failed, title: t('consent.notOpened'), text: errorText(error) };
  }
}

/** A request that could not be shown at all. */
export default function NotOpened() {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const locale = useLocale();
  const { t } = locale;
  const error = useSelector((state) => state.consent.error);
  const [isLeaving, setLeaving] = useState(false);
  let action = canOpenAgain(error) && (
    <Button label={t('common.tryAgain')} onPress={() => dispatch(openAgain())} />
  );
  if (error.code === 'link_expired') {
    action = <Button label={t('home.scan')} onPress={() => navigation.replace('Scanner')} />;
  }
  // The link outlasts the sign-out, and opens again under the next account.
  if (error.code === 'wrong_holder') {
    action = <Button label={t('auth.otherAccount')} onPress={() => setLeaving(true)} />;
  }
  const footer = isLeaving ? (
    <SignOutQuestion signOut={signOut} onCancel={() => setLeaving(false)} />
  ) : (
    <WayOut action={action} />
  );
  return (
    <ConsentFrame title={t('consent.title')} footer={footer}>
      <Message announce {...wordsFor(error, locale)} />
      <RepairLink error={error} />
    </ConsentFrame>
  );
}
