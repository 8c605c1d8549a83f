// How each month begins, once accents are dropped. A document that prints another language prints
// English or French beside it (Doc 9303-3), so a word that is not listed does no harm.
const LATIN = [
  'jan|ene|gen|ian|oca',
  'feb|fev|sub',
  'mar(?!r)|mrt|mrz|maa|maerz',
  'apr|avr|abr|nis',
  'may|mai|maj|mag|mei(?!t)',
  'jun|juin|giu|iun|haz',
  'jul|juil|lug|iul|tem',
  'aug|aou|ago|agu',
  'sep|set|eyl',
  'oct|okt|ott|out|eki',
  'nov|noi|kas',
  'dec|dez|dic|des|ara',
];
const RUSSIAN_AND_ARABIC = [
  'янв|يناير|جانفي|كانون الثاني',
  'фев|فبراير|فيفري|شباط',
  'мар|مارس|اذار',
  'апр|ابريل|افريل|نيسان',
  'ма[ия]|ماي|ايار',
  'июн|يوني|جوان|حزيران',
  'июл|يولي|جويلي|تموز',
  'авг|اغسطس|غشت|اوت|اب(?!ر)',
  'сен|سبتمبر|شتنبر|ايلول',
  'окт|اكتوبر|تشرين الاول',
  'ноя|نوفمبر|نونبر|تشرين الثاني',
  'дек|ديسمبر|دجنبر|كانون الاول',
];
const MONTHS = LATIN.map(
  (latin, at) => new RegExp(`(?:^|[^a-zа-я\u0621-\u064a])(?:${latin}|${RUSSIAN_AND_ARABIC[at]})`),
);

const ROMAN = 'i ii iii iv v vi vii viii ix x xi xii'.split(' ');
/** Chinese, Japanese and Korean number the month and add a sign. Some of Europe writes 12 VIII 74. */
const NUMBERED = /(\d\d?) ?[月월]|(?<=^\d\d?[ ./-]+)([ivx]+)(?=[ ./-]+\d+$)/u;

/** The `months`, from 1, that lower-case `text` names, and the `rest` without a numbered one. */
export function namedMonths(text) {
  const months = MONTHS.flatMap((name, at) => (name.test(text) ? [at + 1] : []));
  const [, digits, roman] = NUMBERED.exec(text) ?? [];
  const numbered = digits ? Number(digits) : ROMAN.indexOf(roman) + 1;
  if (!numbered) return { months, rest: text };
  return { months: [...new Set([...months, numbered])], rest: text.replace(NUMBERED, ' ') };
}
