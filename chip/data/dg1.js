import { isFieldValue, STATED_FIELDS } from '../../protocol/fields.js';
import { ensure, parser } from '../errors.js';
import { decodeTlv, findTag } from '../tlv.js';
import { namesFromDg11 } from './dg11.js';
import { LICENCE_TAG, readLicence } from './licence.js';
import { nameRoom, readZone } from './mrz.js';

export const DG1_TAG = Object.freeze({ file: 0x61, zone: 0x5f1f });
const ZONE_MAX_LENGTH = 90;
const EXPIRY_MAX_YEARS_AHEAD = 50;
// No chip is old enough to have expired in 1999. Cards that never expire print the year 9999.
const NEVER_EXPIRES = /^99/;
const PERMIT_OR_CREW = ['AC', 'AR', 'CR', 'IR'];
/** The kinds of British nationality, which have codes of their own. */
const BRITISH = /^GB[DNOPS]$/;

/** DG1 of a passport, an ID card or an EU driving licence. The signed bytes say which it is. */
export const parseDg1 = parser((bytes) => {
  const file = decodeTlv(bytes);
  ensure(file.tag === DG1_TAG.file);
  if (findTag(file.children, LICENCE_TAG.holder)) return readLicence(file.children);
  const { value } = findTag(file.children, DG1_TAG.zone);
  ensure(value.length <= ZONE_MAX_LENGTH);
  const zone = String.fromCharCode(...value);
  return { ...readZone(zone, 'chip_data_invalid'), ...nameRoom(zone) };
});

/** `YYMMDD` as the last such date up to `latest`, with X for each unknown digit. */
function fullDate(yymmdd, latest) {
  // The rule is `<<` for an unknown part, but some issuers write a month or day as 00.
  const known = (part, index) =>
    /\d\d/.test(part) && (index === 0 || part !== '00') ? part : null;
  const [yy, mm, dd] = yymmdd.match(/../g).map(known);
  const rest = `-${mm ?? 'XX'}-${dd ?? 'XX'}`;
  if (!yy) return `XXXX${rest}`;
  const year = Number(latest.slice(0, 2) + yy);
  return `${`${year}-${mm ?? '00'}-${dd ?? '00'}` > latest ? year - 100 : year}${rest}`;
}

const isPassport = ({ documentCode }) => documentCode.startsWith('P');

/**
 * Whether a card is its holder's national ID, and no residence permit or crew card. Each state
 * chooses its own codes, but none gives its national ID to a foreigner.
 */
export function isNationalId({ documentCode = 'I', issuingCountry, nationality }) {
  const isOwn = !nationality || nationality.replace(BRITISH, 'GBR') === issuingCountry;
  return isOwn && /^[ACI]/.test(documentCode) && !PERMIT_OR_CREW.includes(documentCode);
}

export const isAccepted = (parsed) =>
  parsed.format === 'licence' || isPassport(parsed) || isNationalId(parsed);

const zoneFields = (zone, { now, dg11 }) => ({
  ...zone,
  ...(dg11 && namesFromDg11(dg11, zone)),
  type: isPassport(zone) ? 'passport' : 'national_id',
  // A zone has no century, so the holder is taken to be under 100.
  birthDate: fullDate(zone.dateOfBirth, now.toISOString().slice(0, 10)),
  expiryDate: NEVER_EXPIRES.test(zone.dateOfExpiry)
    ? null
    : fullDate(zone.dateOfExpiry, `${now.getUTCFullYear() + EXPIRY_MAX_YEARS_AHEAD}-12-31`),
  // On a card the filler can mean that no sex is stated at all (Germany).
  sex: zone.sex === '<' && isPassport(zone) ? 'X' : zone.sex,
});

/**
 * What `parseDg1` gave as a stored document's fields. One that is absent or malformed is null.
 * `options` is `{now, dg11?}`.
 */
export function documentFields(parsed, options) {
  const fields =
    parsed.format === 'licence'
      ? { ...parsed, type: 'driving_licence' }
      : zoneFields(parsed, options);
  const checked = (name) => (isFieldValue(name, fields[name]) ? fields[name] : null);
  return {
    type: fields.type,
    ...Object.fromEntries(STATED_FIELDS.map((name) => [name, checked(name)])),
    // A date that is known in part is shown as such, and never disclosed.
    birthDate: fields.birthDate?.includes('X') ? fields.birthDate : checked('birthDate'),
    nameMayBeCut: fields.nameMayBeCut ?? false,
    categories: fields.categories ?? [],
  };
}
