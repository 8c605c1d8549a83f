import { normalizeEmail } from './account.js';
import { hasUnsafeCharacters } from './text.js';

export const DOCUMENT_TYPES = Object.freeze(['passport', 'national_id', 'driving_licence']);
export const MODES = Object.freeze(['login_only', 'disclose']);
export const AGE_OVER = Object.freeze({ min: 13, max: 99, perRequest: 2 });
/** Directive 2006/126/EC, Article 4. */
export const LICENCE_CATEGORIES = Object.freeze(
  'AM A1 A2 A B1 B BE C1 C1E C CE D1 D1E D DE'.split(' '),
);
export const NAME_MAX_LENGTH = 200;

const matches = (pattern) => (value) => typeof value === 'string' && pattern.test(value);
const oneOf = (values) => (value) => values.includes(value);
const isCountry = matches(/^[A-Z]{3}$/);

const isName = (value) =>
  typeof value === 'string' &&
  value.length > 0 &&
  value.length <= NAME_MAX_LENGTH &&
  value === value.trim() &&
  !hasUnsafeCharacters(value);

/** True for a `YYYY-MM-DD` string that names a real day. */
export const isDate = (value) =>
  matches(/^\d{4}-\d\d-\d\d$/)(value) && new Date(value).toJSON()?.startsWith(value) === true;

const field = (source, accepts) => Object.freeze({ source, accepts });

const isCategoryList = matches(/^[A-Za-z0-9]{1,5}(?:,[A-Za-z0-9]{1,5}){0,39}$/);

// What a document states itself, in the order in which the wallet shows it.
const STATED = {
  surname: isName,
  givenNames: isName,
  nativeName: isName,
  birthDate: isDate,
  sex: oneOf(['M', 'F', 'X']),
  nationality: isCountry,
  documentNumber: matches(/^[A-Za-z0-9](?:[A-Za-z0-9 ./-]{0,28}[A-Za-z0-9])?$/),
  issuingCountry: isCountry,
  expiryDate: isDate,
};

/** The fields that a stored document holds under their own names. The rest are worked out. */
export const STATED_FIELDS = Object.freeze(Object.keys(STATED));

const CATALOGUE = new Map(
  Object.entries({
    name: field('document', isName),
    ...Object.fromEntries(STATED_FIELDS.map((name) => [name, field('document', STATED[name])])),
    documentType: field('document', oneOf(DOCUMENT_TYPES)),
    licenceCategories: field('document', isCategoryList),
    email: field(
      'contact',
      (value) => typeof value === 'string' && normalizeEmail(value) === value,
    ),
    phone: field('contact', matches(/^\+[1-9]\d{6,14}$/)),
    deviceKey: field('device', matches(/^[\w-]{43}$/)),
  }),
);
const AGE_OVER_FIELD = field('document', (value) => typeof value === 'boolean');
const CATEGORY_SINCE_FIELD = field('document', isDate);

/** The catalogue's names, apart from the `ageOverNN` and `categoryBSince` families. */
export const FIELD_NAMES = Object.freeze([...CATALOGUE.keys()]);

/** 25 for `ageOver25`; null for any name that is not an age-over field. */
export function ageOverYears(name) {
  const years = Number(/^ageOver(\d\d)$/.exec(name)?.[1]);
  return years >= AGE_OVER.min && years <= AGE_OVER.max ? years : null;
}

const lastDayOf = (year, month) => new Date(Date.UTC(year, month, 0)).getUTCDate();

/**
 * Whether someone born on `birthDate` is `years` old on `today`; null without a birth year.
 * An unknown month or day (`XX`) counts as the latest that it could be.
 */
export function isAgeOver(birthDate, years, today) {
  const parts = /^(\d{4})-(\d\d|XX)-(\d\d|XX)$/.exec(birthDate);
  if (!parts) return null;
  const year = Number(parts[1]);
  const month = parts[2] === 'XX' ? '12' : parts[2];
  const day = parts[3] === 'XX' ? lastDayOf(year, Number(month)) : parts[3];
  // Compared as text, a 29 February that the year lacks is passed on 1 March.
  return `${year + years}-${month}-${day}` <= today;
}

/** `categoryAMSince` to `categoryDESince`: the day from which a licence's category has been held. */
export const CATEGORY_SINCE_NAMES = Object.freeze(
  LICENCE_CATEGORIES.map((category) => `category${category}Since`),
);

/** `B` for `categoryBSince`; null for any name outside that family. */
export const sinceCategory = (name) =>
  LICENCE_CATEGORIES[CATEGORY_SINCE_NAMES.indexOf(name)] ?? null;

function lookUp(name) {
  if (ageOverYears(name)) return AGE_OVER_FIELD;
  return sinceCategory(name) ? CATEGORY_SINCE_FIELD : CATALOGUE.get(name);
}

/** Where a value comes from: `document`, `contact` or `device`; null for an unknown name. */
export const fieldSource = (name) => lookUp(name)?.source ?? null;

export const isFieldValue = (name, value) => lookUp(name)?.accepts(value) ?? false;

/** Why a request's field lists are not allowed, as a sentence that names them; or null. */
export function fieldListProblem({ mode, requestedFields, optionalFields }) {
  const names = [...requestedFields, ...optionalFields];
  const unknown = names.filter((name) => !fieldSource(name));
  const repeated = names.filter((name, index) => names.indexOf(name) !== index);
  const ages = names.filter(ageOverYears);
  if (unknown.length) return `Unknown fields: ${unknown.join(', ')}.`;
  if (repeated.length) return `Fields named more than once: ${repeated.join(', ')}.`;
  if (ages.length > AGE_OVER.perRequest) {
    return `At most ${AGE_OVER.perRequest} age-over fields are allowed: ${ages.join(', ')}.`;
  }
  if (mode === 'login_only' && names.length) return `A login takes no fields: ${names.join(', ')}.`;
  if (mode === 'disclose' && !names.length) return 'A disclosure needs at least one field.';
  return null;
}
