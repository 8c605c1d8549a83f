import { CATEGORY_SINCE_NAMES, isFieldValue, STATED_FIELDS } from '@protocol';
import Card from '@/components/Card';
import FieldRow from '@/components/FieldRow';
import { fieldLabel, glossOf } from '@/features/Consent/wording';
import { useToday } from '@/features/Documents/useIsExpired';
import { documentValue, isNameInDoubt } from '@/features/Documents/values';
import { useLocale } from '@/features/Settings/useLocale';

const SHOWN = [...STATED_FIELDS, 'licenceCategories', ...CATEGORY_SINCE_NAMES];

/** What the chip says, in the form that a site would get. */
export default function DocumentFields({ document }) {
  const locale = useLocale();
  const today = useToday();
  const rows = SHOWN.map((name) => ({
    name,
    value: documentValue(document, name, today),
    mayBeCut: isNameInDoubt(document, name),
  })).filter(({ value }) => value);
  return (
    <Card>
      {rows.map((row) => (
        <FieldRow
          key={row.name}
          verbatim
          label={fieldLabel(row.name, locale)}
          value={row.value}
          gloss={
            isFieldValue(row.name, row.value) ? glossOf(row, locale) : locale.t('documents.inPart')
          }
        />
      ))}
    </Card>
  );
}
