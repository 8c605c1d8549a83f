// The field catalogue in OpenID Connect's words: scopes and claims in, claims out.
import {
  AGE_OVER,
  CATEGORY_SINCE_NAMES,
  CodedError,
  FIELD_NAMES,
  fieldSource,
} from '../../protocol/index.js';

export const snakeCase = (name) =>
  name.replace(/(?<=[a-z])(?=[A-Z\d])|(?=Since$)/g, '_').toLowerCase();

const STANDARD_CLAIMS = {
  givenNames: 'given_name',
  surname: 'family_name',
  birthDate: 'birthdate',
  phone: 'phone_number',
};
const claimOf = (field) => STANDARD_CLAIMS[field] ?? snakeCase(field);

const AGE_FIELDS = Array.from(
  { length: AGE_OVER.max - AGE_OVER.min + 1 },
  (_, index) => `ageOver${AGE_OVER.min + index}`,
);
const FIELD_OF_CLAIM = new Map(
  [...FIELD_NAMES, ...CATEGORY_SINCE_NAMES, ...AGE_FIELDS].map((field) => [claimOf(field), field]),
);
const FIELDS_OF_SCOPE = new Map([
  ['openid', []],
  ['profile', ['name', 'givenNames', 'surname']],
  ['phone', ['phone']],
  ...[...FIELD_OF_CLAIM].map(([claim, field]) => [claim, [field]]),
]);

/** What a result says beside its fields. */
const CHECKS = ['purpose', 'documentTypes', 'faceMatchRequired', 'proof'];

export const SCOPES = [...FIELDS_OF_SCOPE.keys()];
export const CLAIMS = [
  'sub',
  'acr',
  'auth_time',
  'email_verified',
  'phone_number_verified',
  ...CHECKS.map(snakeCase),
  ...FIELD_OF_CLAIM.keys(),
];

const MISSPELT = new Set(Object.keys(STANDARD_CLAIMS).map(snakeCase));
const isMisspelt = (scope) =>
  !FIELDS_OF_SCOPE.has(scope) &&
  (fieldSource(scope) || MISSPELT.has(scope) || /^(age_?over|category_)/i.test(scope));

/** The standard has unknown scopes ignored. A misspelt field would then become a mere login. */
export function checkSpelling(scope) {
  const misspelt = scope.split(' ').filter(isMisspelt);
  if (misspelt.length) {
    throw new CodedError('invalid_fields', `Unknown scopes: ${misspelt.join(', ')}.`);
  }
}

/** The `claims` parameter as `[claim, wish]` pairs. Both of its members get the same claims. */
export function namedClaims({ claims = '{}' }) {
  const { id_token: idToken = {}, userinfo = {} } = JSON.parse(claims);
  return [...Object.entries(idToken), ...Object.entries(userinfo)];
}

/** A scope's fields are required. The `claims` parameter makes one optional, unless essential. */
export function fieldsAskedBy(params) {
  const scopes = params.scope?.split(' ') ?? [];
  if (!scopes.includes('openid')) throw new CodedError('invalid_fields', 'Ask for openid too.');
  const named = namedClaims(params).filter(([claim]) => FIELD_OF_CLAIM.has(claim));
  const fieldsOf = (pairs) => pairs.map(([claim]) => FIELD_OF_CLAIM.get(claim));
  const essential = fieldsOf(named.filter(([, wish]) => wish?.essential === true));
  const optional = new Set(fieldsOf(named).filter((field) => !essential.includes(field)));
  const asked = new Set([
    ...scopes.flatMap((scope) => FIELDS_OF_SCOPE.get(scope) ?? []),
    ...essential,
  ]);
  return {
    mode: asked.size || optional.size ? 'disclose' : 'login_only',
    requestedFields: [...asked].filter((field) => !optional.has(field)),
    optionalFields: [...optional],
  };
}

/** The claims of a result. It holds only what the holder approved, so all of it goes. */
export function claimsOf(result) {
  const { sub, assurance, fields } = result;
  return {
    sub,
    acr: assurance,
    ...(fields.email && { email_verified: true }),
    ...(fields.phone && { phone_number_verified: true }),
    ...Object.fromEntries(CHECKS.map((name) => [snakeCase(name), result[name] ?? undefined])),
    ...Object.fromEntries(Object.entries(fields).map(([field, value]) => [claimOf(field), value])),
  };
}
