import { useNavigation } from '@react-navigation/native';
import { useDispatch, useSelector } from 'react-redux';
import Button from '@/components/Button';
import ButtonPair from '@/components/ButtonPair';
import Text from '@/components/Text';
import { backToSite, isSiteElsewhere } from '@/features/Consent/opening';
import { finishUrlOf } from '@/features/Consent/returnUrl';
import { useLocale } from '@/features/Settings/useLocale';

/** The foot of every outcome. `action` is the outcome's own button, if it has one. */
export default function WayOut({ action, entry }) {
  const dispatch = useDispatch();
  const navigation = useNavigation();
  const { t } = useLocale();
  // A scanned request belongs to another screen, so this phone's browser is left alone.
  const byLink = useSelector((state) => state.consent.link?.via === 'link');
  const wayBack = useSelector((state) => byLink && state.consent.returnUrl);
  const returnUrl = finishUrlOf(entry) ?? wayBack;
  const canReturn = Boolean(returnUrl);
  const leads = !action || action.props.disabled;

  function goToSite() {
    dispatch(backToSite(returnUrl));
    navigation.goBack();
  }

  return (
    <>
      {canReturn && (
        <Button
          kind={leads ? 'primary' : 'secondary'}
          label={t('consent.backToSite')}
          onPress={goToSite}
        />
      )}
      {byLink && !canReturn && isSiteElsewhere && (
        <Text variant="label" center>
          {t('consent.switchBack')}
        </Text>
      )}
      <ButtonPair>
        <Button
          kind={leads && !canReturn ? 'primary' : 'secondary'}
          label={t('common.done')}
          onPress={() => navigation.goBack()}
        />
        {action}
      </ButtonPair>
    </>
  );
}
