import { utf8 } from '@scure/base';
import { NAME_MAX_LENGTH } from '../../protocol/fields.js';
import { plainLine } from '../../protocol/text.js';
import { decodeTlv, findTag } from '../tlv.js';

export const DG11_TAG = Object.freeze({ file: 0x6b, list: 0x5c, name: 0x5f0e });
const NAME_MAX_BYTES = 4 * NAME_MAX_LENGTH;
// Chinese, Japanese and Korean names are written surname first.
const SURNAME_FIRST = /[\u3040-\u30ff\u3400-\u9fff\uac00-\ud7a3]/;

// Doc 9303-3 section 6: letters that are more than a letter with a mark, which is dropped.
const ALWAYS = {
  Æ: 'AE',
  Ð: 'D',
  Đ: 'D',
  Ħ: 'H',
  Ĳ: 'IJ',
  Ŀ: 'L',
  Ł: 'L',
  Ŋ: 'N',
  Œ: 'OE',
  Ŧ: 'T',
  Þ: 'TH',
  ẞ: 'SS',
};
/** Each issuer chooses one of these ways with the remaining letters. */
const SPELLINGS = [
  { ...ALWAYS, Ø: 'O' },
  { ...ALWAYS, Ø: 'OE' },
  { ...ALWAYS, Ø: 'OE', Ä: 'AE', Å: 'AA', Ö: 'OE', Ü: 'UE' },
];

const wordsOf = (text) => text.split(/[\s<,-]+/).filter(Boolean);

const spell = (text, letters) =>
  wordsOf(
    text
      .toUpperCase()
      .replace(/./g, (letter) => letters[letter] ?? letter)
      .normalize('NFD')
      .replace(/[\u0300-\u036f'’`´ʼ.]/g, ''),
  );

/** The name's text, or '' where there is none to read: an odd optional file fails no scan. */
function nameText(bytes) {
  try {
    const { value } = findTag(decodeTlv(bytes).children, DG11_TAG.name);
    return value.length <= NAME_MAX_BYTES ? plainLine(utf8.encode(value)).normalize('NFC') : '';
  } catch {
    return '';
  }
}

/** The ways to read the text as `[surname, givenNames]`. Some issuers put no `<<` between them. */
function splitsOf(text, zone) {
  const [surname, ...given] = text.split('<<');
  if (wordsOf(given.join(' ')).length || !zone.givenNames) return [[surname, given.join(' ')]];
  const words = wordsOf(surname);
  const count = wordsOf(zone.surname).length;
  return [
    [words.slice(0, count), words.slice(count)],
    [words.slice(-count), words.slice(0, -count)],
  ].map((parts) => parts.map((part) => part.join(' ')));
}

/** An issuer cuts any word of a long name, and drops the last ones. */
const isCutFrom = (whole, cut) =>
  whole.every((word) => /^[A-Z]+$/.test(word)) &&
  wordsOf(cut).every((word, index) => whole[index]?.startsWith(word));

/** DG11's name as an MRZ of any width would have it; null unless just one spelling agrees. */
function uncutName(text, zone) {
  const agreeing = splitsOf(text, zone)
    .flatMap((parts) => SPELLINGS.map((letters) => parts.map((part) => spell(part, letters))))
    .filter(([last, first]) => isCutFrom(last, zone.surname) && isCutFrom(first, zone.givenNames))
    .map((parts) => parts.map((words) => words.join(' ')).join('<<'));
  return new Set(agreeing).size === 1 ? agreeing[0] : null;
}

function nativeNameOf(text, zone) {
  const [surname, ...given] = text.split('<<');
  const parts = SURNAME_FIRST.test(text) ? [surname, ...given] : [...given, surname];
  const name = plainLine(parts.join(' ').replace(/</g, ' '));
  const isSurname = (letters) => spell(name, letters).join(' ') === zone.surname;
  return zone.givenNames && SPELLINGS.some(isSurname) ? null : name;
}

/**
 * What DG11 adds to the names of a `zone`: the `nativeName`, and the whole `surname` and
 * `givenNames` where the MRZ had no room for them. Nothing else of the file is read.
 */
export function namesFromDg11(bytes, zone) {
  const text = nameText(bytes);
  const nativeName = nativeNameOf(text, zone);
  const uncut = nativeName && uncutName(text, zone);
  if (!uncut || uncut.length < zone.namePlaces) return { nativeName };
  const [surname, givenNames] = uncut.split('<<');
  return { nativeName, surname, givenNames, nameMayBeCut: false };
}
