import { concatBytes, hexToBytes, numberToBytesBE } from '@noble/curves/utils.js';
import { utf8 } from '@scure/base';
import { DG1_TAG } from '../../chip/data/dg1.js';
import { DG11_TAG } from '../../chip/data/dg11.js';
import { DG2_TAG, FACE_RECORD } from '../../chip/data/dg2.js';
import { CATEGORY_TAG, LICENCE_TAG } from '../../chip/data/licence.js';
import { withCheckDigit } from '../../chip/data/mrz.js';
import { encodeTlv } from '../../chip/tlv.js';
import { integer, latin1, text } from './der.js';

// ICAO header 1.1; format owner ISO/IEC JTC 1 SC 37; format type face image.
const BIOMETRIC_HEADER = hexToBytes('a10c800201018702010188020008');
const NUMBER_PLACES = 9;

const fill = (value, places) => value.replaceAll(' ', '<').padEnd(places, '<').slice(0, places);
const state = (alpha3) => fill(alpha3 === 'DEU' ? 'D' : alpha3, 3);
const date = (iso) => withCheckDigit(iso.slice(2).replaceAll('-', '').replaceAll('X', '<'));
const names = (holder, places) =>
  fill(`${holder.surname}<<${holder.givenNames}`.toUpperCase(), places);
const sex = (holder) => (holder.sex === 'X' ? '<' : holder.sex);
const checkDigit = (value) => withCheckDigit(value).slice(-1);
const zoneFile = (zone) => encodeTlv(DG1_TAG.file, text(DG1_TAG.zone, zone));

/** TD3. */
function passportZone(holder) {
  const number = withCheckDigit(fill(holder.documentNumber, NUMBER_PLACES));
  const birth = date(holder.birthDate);
  const rest = date(holder.expiryDate) + withCheckDigit(fill('', 14));
  const upper = `P<${state(holder.issuingCountry)}${names(holder, 39)}`;
  const lower = number + state(holder.nationality) + birth + sex(holder) + rest;
  return zoneFile(upper + lower + checkDigit(number + birth + rest));
}

/** TD1. A long number runs on after a filler in its check digit's place. */
function cardZone(holder) {
  const checked = withCheckDigit(holder.documentNumber.padEnd(NUMBER_PLACES, '<'));
  const runsOn = holder.documentNumber.length > NUMBER_PLACES ? '<' : '';
  const number = fill(checked.slice(0, NUMBER_PLACES) + runsOn + checked.slice(NUMBER_PLACES), 25);
  const [birth, expiry, optional] = [date(holder.birthDate), date(holder.expiryDate), fill('', 11)];
  const middle = birth + sex(holder) + expiry + state(holder.nationality) + optional;
  const composite = checkDigit(number + birth + expiry + optional);
  return zoneFile(
    `${holder.documentCode ?? 'I<'}${state(holder.issuingCountry)}${number}${middle}${composite}${names(holder, 30)}`,
  );
}

const packed = (iso) => hexToBytes((iso ?? '').split('-').reverse().join(''));

function categoryList(categories) {
  const entries = categories.map(({ category, since, until }) =>
    encodeTlv(
      CATEGORY_TAG.entry,
      latin1(`${category};`),
      packed(since),
      latin1(';'),
      packed(until),
      latin1(';;;'),
    ),
  );
  return encodeTlv(CATEGORY_TAG.list, integer(entries.length), ...entries);
}

function licenceDetails({ categories = [], ...holder }) {
  const details = Object.entries(LICENCE_TAG)
    .filter(([name]) => name in holder)
    .map(([name, tag]) => encodeTlv(tag, (name.endsWith('Date') ? packed : latin1)(holder[name])));
  return encodeTlv(
    DG1_TAG.file,
    encodeTlv(LICENCE_TAG.holder, ...details),
    categoryList(categories),
  );
}

const DG1_BY_TYPE = {
  passport: passportZone,
  national_id: cardZone,
  driving_licence: licenceDetails,
};
export const encodeDg1 = (holder) => DG1_BY_TYPE[holder.type ?? 'passport'](holder);

/** DG11 with only the holder's name, written as `SURNAME<<GIVEN<NAMES` in any script. */
export const encodeDg11 = (fullName) =>
  encodeTlv(
    DG11_TAG.file,
    encodeTlv(DG11_TAG.list, numberToBytesBE(DG11_TAG.name, 2)),
    encodeTlv(DG11_TAG.name, utf8.decode(fullName)),
  );

/** The line at the foot of a licence, in the Dutch layout. */
export const licenceLine = ({ issuingCountry, documentNumber }) =>
  withCheckDigit(`D1${issuingCountry}2${documentNumber}K4T7M2XW9B5RC`);

/** DG2, or a licence's DG6, with one ISO/IEC 19794-5 record of a JPEG portrait. */
export function encodeDg2({ bytes, width, height }) {
  const { header, face, image } = FACE_RECORD;
  const length = header + face + image + bytes.length;
  const record = concatBytes(
    latin1('FAC\x00010\x00'),
    numberToBytesBE(length, 4),
    numberToBytesBE(1, 2),
    numberToBytesBE(length - header, 4),
    new Uint8Array(face - 4 + 2),
    numberToBytesBE(width, 2),
    numberToBytesBE(height, 2),
    new Uint8Array(image - 6),
    bytes,
  );
  const entry = encodeTlv(DG2_TAG.entry, BIOMETRIC_HEADER, encodeTlv(DG2_TAG.face, record));
  return encodeTlv(DG2_TAG.file, encodeTlv(DG2_TAG.group, integer(1), entry));
}
