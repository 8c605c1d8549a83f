import { isDate } from '../../protocol/fields.js';
import { cleanTyped } from '../../protocol/text.js';
import { isCenturyOpen } from '../data/birthYear.js';
import { namedMonths } from './monthNames.js';

const UNKNOWN = /^x+$/;
const RUN_TOGETHER = {
  6: [/(..)(..)(..)/],
  8: [/(....)(..)(..)/, /(..)(..)(....)/],
};

const tidy = (typed) =>
  cleanTyped(typed)
    .toLowerCase()
    .normalize('NFD')
    .replace(/\p{M}/gu, '')
    .normalize('NFC')
    .replace(/[<\u0445]/g, 'x')
    .replace(/\s+/g, ' ')
    // An unknown month in two languages.
    .replace(/xxx ?\/ ?xxx(?!x)/, 'xxx');

/** Every `[year, month, day]` that the text could mean. */
function readings(text) {
  const { months, rest } = namedMonths(text);
  const parts = rest.match(/[\dx]+/g) ?? [];
  if (months.length) {
    // Some documents give the month twice, as in 12 08/AUG 74.
    if (parts.length === 3 && Number(parts[1]) === months[0]) parts.splice(1, 1);
    if (months.length > 1 || parts.length !== 2) return [];
    // Documents print the day first, as in 12 AUG 74.
    const isYearFirst = parts[0].length === 4 || /^\d+ ?[年년]/.test(text);
    const [year, day] = isYearFirst ? parts : parts.reverse();
    return [[year, String(months[0]), day]];
  }
  if (/[^\dx\s\p{P}\u2212г]/u.test(text)) return [];

  const splits =
    parts.length === 1
      ? (RUN_TOGETHER[parts[0].length] ?? []).map((pattern) => pattern.exec(parts[0]).slice(1))
      : [parts].filter(({ length }) => length === 3);
  return splits.flatMap(([first, second, third]) => {
    if (first.length === 4) return [[first, second, third]];
    const dayFirst = [third, second, first];
    // No country puts the month first between dots.
    if (/^\d+\. ?\d+\. ?\d{4}/.test(text)) return [dayFirst];
    return [dayFirst, [third, first, second], [first, second, third]];
  });
}

/** `{yymmdd, year}` for a reading that names a real day; `year` only if typed in full. */
function toDate([year, month, day]) {
  // Spanish and Italian cards that never expire print the year 9999.
  if (
    !/^((19|20)?\d\d|9999|xx|xxxx)$/.test(year) ||
    !/^(\d\d?|x{1,3})$/.test(month) ||
    !/^(\d\d?|xx?)$/.test(day)
  )
    return null;
  const [yy, mm, dd] = [year.slice(-2), month, day].map((part) =>
    UNKNOWN.test(part) ? '<<' : part.padStart(2, '0'),
  );
  const fullYear = /^\d{4}$/.test(year) ? year : null;
  const orFirst = (part) => (Number(part) ? part : '01');
  const someDay = `${fullYear ?? `20${yy.replace('<<', '00')}`}-${orFirst(mm)}-${orFirst(dd)}`;
  return isDate(someDay) ? { yymmdd: yy + mm + dd, year: fullYear } : null;
}

/** 0 for a whole date, 1 where the day is unknown, and 2 where only the month is. */
function oddness({ yymmdd }) {
  const [, month, day] = yymmdd.match(/../g).map(Number);
  if (!day) return 1;
  return month ? 0 : 2;
}

/** The dates that the text could mean. Zeros stand for an unknown part only if nothing else fits. */
function datesIn(typed) {
  const dates = readings(tidy(typed)).map(toDate).filter(Boolean);
  const least = Math.min(...dates.map(oddness));
  return dates.filter(
    (date, at) =>
      oddness(date) === least && dates.findIndex(({ yymmdd }) => yymmdd === date.yymmdd) === at,
  );
}

/** `YYYY-MM-DD`, which reads back as this date alone. */
const spelled = ({ yymmdd }, century) =>
  `${yymmdd.startsWith('<') ? '<<' : century}${yymmdd}`
    .replace(/(....)(..)/, '$1-$2-')
    .replaceAll('<', 'X');
const centuryOf = ({ year }) => year?.slice(0, 2);

function oneOf(typed, dates, spell) {
  if (!cleanTyped(typed)) return { problem: 'required' };
  if (!dates.length) return { problem: 'date_invalid' };
  return dates.length > 1 ? { problem: 'date_ambiguous', choices: dates.map(spell) } : dates[0];
}

/**
 * A date as people type it and documents print it. Gives `{yymmdd, year}`, or rather than a guess
 * a `problem`, with the dates that it could be as `choices`.
 */
export const parseTypedDate = (typed) =>
  oneOf(typed, datesIn(typed), (date) => spelled(date, centuryOf(date) ?? '20'));

/** The same for a birth date, whose century the chip does not hold. */
export function parseBirthDate(typed, now) {
  const today = now.toISOString().slice(0, 10);
  const isPast = (text) => text.replaceAll('X', '0') <= today;
  const latest = (date) => (centuryOf(date) === '19' ? ['19'] : ['20', '19']);
  const spell = (date) =>
    latest(date)
      .map((century) => spelled(date, century))
      .find(isPast);

  const date = oneOf(typed, datesIn(typed), spell);
  if (date.problem) return date;
  const likely = spell(date);
  if (date.year && !likely.startsWith(date.year))
    return { problem: 'birth_in_future', choices: [likely] };
  if (!date.year && isCenturyOpen(likely, now))
    return { problem: 'year_needed', choices: [likely, spelled(date, '19')] };
  return date;
}

/** A document's `birthDate` as it must be typed: an unknown part as its MRZ, `yymmdd`, spells it. */
export const typedBirthDate = (birthDate, yymmdd) =>
  birthDate && spelled({ yymmdd }, birthDate.slice(0, 2));
