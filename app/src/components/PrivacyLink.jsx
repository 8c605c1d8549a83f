import { useDispatch } from 'react-redux';
import { useLocale } from '@/features/Settings/useLocale';
import { toastError } from '@/features/toast';
import { openLink } from '@/services/links';
import { relayUrl } from '@/services/relayUrl';
import LinkButton from './LinkButton';

export default function PrivacyLink() {
  const { t } = useLocale();
  const dispatch = useDispatch();
  const open = () => openLink(`${relayUrl}/privacy`).catch((error) => dispatch(toastError(error)));
  return <LinkButton label={t('common.privacyPolicy')} onPress={open} />;
}
