import { ageOverYears, fieldSource, plainLine, sinceCategory } from '@protocol';

/** A field's name in the holder's language. A name that this app does not know is shown as it is. */
export function fieldLabel(name, { t }) {
  const years = ageOverYears(name);
  if (years) return t('fields.ageOver', { count: years });
  const category = sinceCategory(name);
  if (category) return t('fields.categorySince', { category });
  return fieldSource(name) ? t(`fields.${name}`) : plainLine(name);
}

export const fieldLabels = (names, locale) =>
  names.map((name) => fieldLabel(name, locale)).join(locale.t('consent.comma'));

/** The string that is sent, unchanged; only a boolean is put into words. */
export const shownValue = (value, { t }) =>
  typeof value === 'boolean' ? t(value ? 'consent.yes' : 'consent.no') : value;

/** Readable words to stand beside a value. */
export function glossOf({ name, value, mayBeCut }, { t, documentDate, country }) {
  if (mayBeCut) return t('consent.mayBeCut');
  if (sinceCategory(name)) return documentDate(value);
  switch (name) {
    case 'birthDate':
    case 'expiryDate':
      return documentDate(value);
    case 'nationality':
    case 'issuingCountry':
      return country(value);
    case 'documentType':
      return t(`documentTypes.${value}`);
    case 'sex':
      return t(`sexes.${value}`);
    case 'deviceKey':
      return t('consent.deviceKeyGloss');
    default:
      return undefined;
  }
}

const documentTypeNames = (types, { t }) =>
  types.map((type) => t(`documentTypes.${type}`)).join(t('consent.comma'));

export const reasonText = (reason, request, locale) =>
  locale.t(`consent.reasons.${reason}`, {
    types: documentTypeNames(request.documentTypes ?? [], locale),
  });

/** Everything else that the site learns, as sentences. */
export function footnotes(disclosure, request, locale) {
  const { t } = locale;
  const types = documentTypeNames(request.documentTypes ?? [], locale);
  const facts = disclosure.alsoLearned.map((fact) => t(`consent.learns.${fact}`, { types }));
  if (request.mode === 'login_only') return facts;
  const { retentionDays: count } = request;
  const retention =
    count === null ? 'retentionUnstated' : count === 0 ? 'retentionNone' : 'retention';
  return [t('consent.learns.id'), ...facts, t(`consent.${retention}`, count ? { count } : {})];
}
