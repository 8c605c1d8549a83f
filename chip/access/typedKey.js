import { cleanTyped } from '../../protocol/text.js';
import { LICENCE_TYPE } from '../applications.js';
import { withCheckDigit } from '../data/mrz.js';
import { parseBirthDate, parseTypedDate } from './typedDate.js';

const TYPED_MAX_LENGTH = 100;
/** An ID card's number can run on from its 9 places into 13 more (Belgium). */
const DOCUMENT_NUMBER = /^[A-Z0-9][A-Z0-9<]{0,21}$/;
const CAN = /^\d{6}$/;
const LICENCE_NUMBER = /^[A-Z0-9]{10}$/;
/** `D`, a configuration, the state, a version, the number, 13 more places and a check digit. */
const LICENCE_LINE = /^D[A-Z0-9<]{5}([A-Z0-9<]{10})[A-Z0-9<]{13}\d$/;

/** Doc 9303 writes an unknown month or day as `<<`. Issuers also write 00 or XX, whatever they print. */
const UNKNOWN_PARTS = ['<<', '00', 'XX'];

const compact = (typed) =>
  cleanTyped(typed)
    .toUpperCase()
    .replace(/[\s\p{Pd}./]/gu, '');

function parseNumber(typed) {
  const number = compact(typed).replace(/<+$/, '');
  if (!number) return { problem: 'required' };
  return DOCUMENT_NUMBER.test(number) ? { number } : { problem: 'number_invalid' };
}

function parseCan(typed) {
  const can = compact(typed);
  return CAN.test(can) ? { can } : { problem: 'can_invalid' };
}

// Newer Dutch licences take their number as PACE's card access number.
function parseLicenceKey(typed) {
  const text = compact(typed);
  if (!text) return { problem: 'required' };
  if (LICENCE_NUMBER.test(text)) return { can: text };
  const [line, can] = LICENCE_LINE.exec(text) ?? [];
  if (!line) return { problem: 'licence_key_invalid' };
  const isIntact = withCheckDigit(line.slice(0, -1)) === line;
  return isIntact ? { can, line } : { problem: 'licence_check_digit' };
}

function otherSpellings(yymmdd) {
  const [year, ...rest] = yymmdd.match(/../g);
  const spell = (sign) => year + rest.map((part) => (Number(part) ? part : sign)).join('');
  return UNKNOWN_PARTS.map(spell).filter((spelling) => spelling !== yymmdd);
}

function zoneKey({ documentNumber, birthDate, expiryDate }, { otherNumbers = [] }) {
  const alternatives = [
    ...otherNumbers.map((other) => ({ documentNumber: other })),
    ...otherSpellings(birthDate.yymmdd).map((other) => ({ dateOfBirth: other })),
  ];
  return {
    documentNumber: documentNumber.number,
    dateOfBirth: birthDate.yymmdd,
    dateOfExpiry: expiryDate.yymmdd,
    birthYear: birthDate.year,
    ...(alternatives.length > 0 && { alternatives }),
  };
}

// Each way to open a chip: a parser for each of its fields, and the key that their results make.
const BY_ZONE = {
  fields: {
    documentNumber: parseNumber,
    birthDate: parseBirthDate,
    expiryDate: parseTypedDate,
  },
  toKey: zoneKey,
};
const BY_CAN = { fields: { can: parseCan }, toKey: ({ can }) => can };
const BY_LICENCE = {
  fields: { licenceKey: parseLicenceKey },
  toKey: ({ licenceKey }) => licenceKey,
};

function wayFor(type, { can }) {
  if (type === LICENCE_TYPE) return BY_LICENCE;
  return cleanTyped(can ?? '') ? BY_CAN : BY_ZONE;
}

/**
 * The chip's access key from what the holder typed: `{key}`, or `{problems}` by field, with the
 * `choices` by field that would settle a date. `otherNumbers` are what the camera may also have seen.
 */
export function parseTypedKey({ type = 'passport', ...typed }, { now = new Date() } = {}) {
  const { fields, toKey } = wayFor(type, typed);
  const parsed = Object.entries(fields).map(([field, parse]) => {
    const text = typed[field] ?? '';
    return [field, text.length > TYPED_MAX_LENGTH ? { problem: 'too_long' } : parse(text, now)];
  });
  const byField = (part) =>
    Object.fromEntries(parsed.flatMap(([field, of]) => (of[part] ? [[field, of[part]]] : [])));
  if (parsed.some(([, { problem }]) => problem))
    return { problems: byField('problem'), choices: byField('choices') };
  return { key: { type, ...toKey(Object.fromEntries(parsed), typed) } };
}
