import { parse } from 'mrz';
import { cleanTyped } from '../../protocol/text.js';
import { ensure } from '../errors.js';

const TYPED_MAX_LENGTH = 1000;
const LINE_BY_LENGTH = { 90: /.{30}/g, 72: /.{36}/g, 88: /.{44}/g };
const NAME_FIELD_BY_LENGTH = { 90: [60, 90], 72: [5, 36], 88: [5, 44] };
const WEIGHTS = [7, 3, 1];

/** Doc 9303-3 section 4.9. */
export function withCheckDigit(text) {
  const values = [...text].map((character) => (character === '<' ? 0 : parseInt(character, 36)));
  const sum = values.reduce((total, value, index) => total + value * WEIGHTS[index % 3], 0);
  return `${text}${sum % 10}`;
}

const words = (text) => text.replace(/<+/g, ' ').trim();
// Germany writes `D` for itself.
const country = (text) => (text === 'D<<' ? 'DEU' : words(text));

/** The fields of a zone without line breaks. Countries are alpha-3 and dates `YYMMDD`. */
export function readZone(zone, errorCode = 'mrz_invalid') {
  // Any code but a visa's, whose layout differs: Estonia has RP and Georgia TR.
  ensure(/^[A-UW-Z][A-Z0-9<]+$/.test(zone) && LINE_BY_LENGTH[zone.length], errorCode);
  const { format, details } = parse(zone.match(LINE_BY_LENGTH[zone.length]));
  ensure(format.startsWith('TD'), errorCode);
  const detail = (name) => details.find(({ field }) => field === name);
  // Raw text, as the library drops state codes it does not know and repeats a name with no `<<`.
  const raw = (name) => detail(name).ranges[0].raw;
  const [surname, ...givenNames] = raw('lastName').split('<<');
  return {
    format,
    documentCode: words(raw('documentCode')),
    issuingCountry: country(raw('issuingState')),
    documentNumber: detail('documentNumber').value,
    surname: words(surname),
    givenNames: words(givenNames.join('<')),
    nationality: country(raw('nationality')),
    dateOfBirth: raw('birthDate'),
    sex: raw('sex'),
    dateOfExpiry: raw('expirationDate'),
    checkDigitsValid: details.every(({ field, valid }) => valid || !field?.endsWith('CheckDigit')),
  };
}

/** The room for a zone's name. An issuer that cuts one fills it to the end (Doc 9303-4 section 4.2.3). */
export function nameRoom(zone) {
  const field = zone.slice(...NAME_FIELD_BY_LENGTH[zone.length]);
  return { namePlaces: field.length, nameMayBeCut: !field.endsWith('<') };
}

/** A zone as typed or pasted, with or without line breaks. */
export function parseMrz(text) {
  ensure(typeof text === 'string' && text.length <= TYPED_MAX_LENGTH, 'mrz_invalid');
  const zone = readZone(cleanTyped(text).replace(/\s/g, '').toUpperCase());
  ensure(zone.checkDigitsValid, 'mrz_check_digit');
  return zone;
}
