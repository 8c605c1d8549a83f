import { useNavigation } from '@react-navigation/native';
import LinkButton from '@/components/LinkButton';
import { remedyFor } from '@/features/Consent/disclosure';
import { useLocale } from '@/features/Settings/useLocale';

/** Leads to the screen that can remove the `reason` why a field is unavailable, if there is one. */
export default function RemedyLink({ reason, disclosure, className }) {
  const navigation = useNavigation();
  const { t } = useLocale();
  const remedy = remedyFor(reason, disclosure.sources.document?.selectedId);
  if (!remedy) return null;
  return (
    <LinkButton
      className={className}
      label={t(`consent.remedies.${remedy.name}`)}
      onPress={() => navigation.navigate(remedy.route, remedy.params)}
    />
  );
}
