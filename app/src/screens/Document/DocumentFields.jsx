import { isFieldValue, STATED_FIELDS } from '@protocol';
import Card from '@/components/Card';
import FieldRow from '@/components/FieldRow';
import { glossOf } from '@/features/Consent/wording';
import { useLocale } from '@/features/Settings/useLocale';

/** What the chip says, in the form that a site would get. */
export default function DocumentFields({ document }) {
  const locale = useLocale();
  const gloss = (name, value) =>
    isFieldValue(name, value) ? glossOf({ name, value }, locale) : locale.t('documents.inPart');
  return (
    <Card>
      {STATED_FIELDS.filter((name) => document[name]).map((name) => (
        <FieldRow
          key={name}
          verbatim
          label={locale.t(`fields.${name}`)}
          value={document[name]}
          gloss={gloss(name, document[name])}
        />
      ))}
    </Card>
  );
}
