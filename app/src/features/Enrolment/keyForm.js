const ZONE_FIELDS = ['documentNumber', 'birthDate', 'expiryDate'];
const FIELDS = { zone: ZONE_FIELDS, can: ['can'], licence: ['licenceKey'] };

export const EMPTY_FORM = Object.freeze({
  type: 'passport',
  byCan: false,
  ...Object.fromEntries(Object.values(FIELDS).flatMap((names) => names.map((name) => [name, '']))),
});

/** What unlocks the chip: `zone` (number and dates), an ID card's `can`, or a `licence` key. */
export function keyKind({ type, byCan }) {
  if (type === 'driving_licence') return 'licence';
  return type === 'national_id' && byCan ? 'can' : 'zone';
}

export const keyFields = (form) => FIELDS[keyKind(form)];

/** The fields on screen alone, so that a hidden one cannot change the key. */
export const typedKeyOf = (form) => ({
  type: form.type,
  otherNumbers: form.otherNumbers,
  ...Object.fromEntries(keyFields(form).map((name) => [name, form[name]])),
});

// The chip's key holds the year's digits, also where its century is unknown.
const asTyped = (value) => (value && !value.startsWith('XXXX-') ? value : '');

/** The form for scanning a saved document again. */
export const formFor = (document) => ({
  ...EMPTY_FORM,
  type: document.type,
  ...(document.type === 'driving_licence'
    ? { licenceKey: document.licenceKey ?? '' }
    : Object.fromEntries(ZONE_FIELDS.map((name) => [name, asTyped(document[name])]))),
});
