import { bytesToHex } from '@noble/curves/utils.js';
import { isDate, isFieldValue } from '../../protocol/fields.js';
import { plainLine } from '../../protocol/text.js';
import { ensure } from '../errors.js';
import { decodeTlvList, findTag } from '../tlv.js';

/** DG1 of an EU driving licence, after Regulation (EU) 383/2012, Annex I. */
export const LICENCE_TAG = Object.freeze({
  holder: 0x5f02,
  issuingCountry: 0x5f03,
  surname: 0x5f04,
  givenNames: 0x5f05,
  birthDate: 0x5f06,
  expiryDate: 0x5f0b,
  documentNumber: 0x5f0e,
});
export const CATEGORY_TAG = Object.freeze({ list: 0x7f63, entry: 0x87 });
const CATEGORIES_MAX = 40;
const SEMICOLON = 0x3b;
const TEXT_MAX_LENGTH = 1000;

// ISO 8859-1, whose bytes are their code points.
function textOf(bytes) {
  ensure(bytes.length <= TEXT_MAX_LENGTH);
  return plainLine(String.fromCharCode(...bytes));
}

// Packed decimal DDMMYYYY. A zero part is one that the issuer does not know.
function dateOf(bytes) {
  const parts = /^(\d\d)(\d\d)(\d{4})$/.exec(bytesToHex(bytes))?.slice(1).reverse();
  return parts?.map((part) => (Number(part) ? part : 'X'.repeat(part.length))).join('-') ?? null;
}

/** An entry is `category;issued;expires;` and then a restriction. No packed digit is a semicolon. */
function categoryOf({ value }) {
  const parts = [[], [], []];
  let index = 0;
  for (const byte of value) {
    if (byte === SEMICOLON) index += 1;
    else parts[index]?.push(byte);
  }
  const category = textOf(parts[0]);
  const [since, until] = parts.slice(1).map((part) => dateOf(Uint8Array.from(part)));
  const neverEnds = !parts[2].some(Boolean);
  // An entry with neither date states only a restriction, or a category that is not held.
  const isHeld = parts[1].some(Boolean) ? neverEnds || isDate(until) : isDate(until);
  if (!isHeld || category.includes(',') || !isFieldValue('licenceCategories', category)) return [];
  return [{ category, since: isDate(since) ? since : null, until: neverEnds ? null : until }];
}

const categoriesOf = (list) =>
  (list?.children ?? [])
    .filter(({ tag }) => tag === CATEGORY_TAG.entry)
    .flatMap(categoryOf)
    .slice(0, CATEGORIES_MAX);

/** The details in DG1's elements, with dates as `YYYY-MM-DD`. Only what the wallet keeps is read. */
export function readLicence(fileElements) {
  // Its tag says primitive, yet it holds elements.
  const elements = decodeTlvList(findTag(fileElements, LICENCE_TAG.holder).value);
  const read = (name, decode) =>
    decode(findTag(elements, LICENCE_TAG[name])?.value ?? new Uint8Array());
  return {
    format: 'licence',
    issuingCountry: read('issuingCountry', textOf),
    documentNumber: read('documentNumber', textOf),
    surname: read('surname', textOf),
    givenNames: read('givenNames', textOf),
    birthDate: read('birthDate', dateOf),
    expiryDate: read('expiryDate', dateOf),
    categories: categoriesOf(findTag(fileElements, CATEGORY_TAG.list)),
  };
}
