import { useDispatch } from 'react-redux';
import FieldRow, { FieldText } from '@/components/FieldRow';
import SwitchRow from '@/components/SwitchRow';
import { optionalSwitched } from '@/features/Consent/consentSlice';
import { fieldLabel, glossOf, reasonText, shownValue } from '@/features/Consent/wording';
import { useLocale } from '@/features/Settings/useLocale';

const SENSITIVE = ['documentNumber', 'deviceKey'];

function UnavailableRow({ row, request }) {
  const locale = useLocale();
  return (
    <FieldRow
      label={fieldLabel(row.name, locale)}
      value={locale.t('consent.unavailable')}
      gloss={reasonText(row.unavailable, request, locale)}
      tone={row.optional ? 'muted' : 'danger'}
    />
  );
}

/** One field of the disclosure: the exact value, and a switch only if it is optional. */
export default function Row({ frozen, sendsBirthDate, ...props }) {
  const dispatch = useDispatch();
  const locale = useLocale();
  const { t } = locale;
  const { name, value, sent, optional, unavailable } = props.row;
  if (unavailable) return <UnavailableRow {...props} />;

  const isAge = typeof value === 'boolean';
  const state = t(sent ? 'consent.willBeSent' : 'consent.notSent');
  const label = [fieldLabel(name, locale), SENSITIVE.includes(name) && t('consent.sensitive')]
    .filter(Boolean)
    .join(' · ');
  const text = {
    value: shownValue(value, locale),
    gloss: isAge ? !sendsBirthDate && t('consent.birthDateNotSent') : glossOf(props.row, locale),
    verbatim: !isAge,
    testID: `${sent ? 'value' : 'withheld'}-${name}`,
  };
  if (!optional) return <FieldRow {...text} label={label} state={state} />;
  return (
    <SwitchRow
      label={[label, text.value, text.gloss, state].filter(Boolean).join(', ')}
      value={sent}
      disabled={frozen}
      onChange={(on) => dispatch(optionalSwitched({ name, on }))}
    >
      <FieldText {...text} label={`${label} · ${state}`} tone={sent ? 'body' : 'muted'} />
    </SwitchRow>
  );
}
