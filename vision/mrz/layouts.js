import { ALPHABET, DIGITS, FILLER, LETTERS } from './alphabet.js';
import { sum } from './cells.js';

/** What may stand in a place, by the sign that the patterns below use for it. */
export const ALLOWED = {
  9: DIGITS,
  d: DIGITS + FILLER,
  a: LETTERS + FILLER,
  n: DIGITS + LETTERS,
  x: DIGITS + LETTERS + FILLER,
  s: 'FMX<',
  '<': FILLER,
};

const DATES = 'dddddd9s9999999';
const numberThenDates = (rest) => `nxxxxxxxxdaaa${DATES}${rest}9`;

/**
 * The lines of each format that hold the chip's key (Doc 9303, parts 4 to 6), and where its fields
 * start when those lines are joined. `composite` lists the spans under the last check digit.
 */
export const LAYOUTS = [
  {
    lines: [`aaaaanxxxxxxxxd${'x'.repeat(15)}`, `${DATES}aaa${'x'.repeat(11)}9`],
    number: 5,
    birth: 30,
    expiry: 38,
    overflow: [15, 30],
    composite: [
      [5, 37],
      [38, 45],
      [48, 59],
    ],
  },
  {
    lines: [numberThenDates('x'.repeat(7))],
    number: 0,
    birth: 13,
    expiry: 21,
    overflow: [28, 35],
    composite: [
      [0, 10],
      [13, 20],
      [21, 35],
    ],
  },
  {
    lines: [numberThenDates(`${'x'.repeat(14)}d`)],
    number: 0,
    birth: 13,
    expiry: 21,
    composite: [
      [0, 10],
      [13, 20],
      [21, 43],
    ],
  },
];

// A date's digits say most about where a line lies. The reader leans to digits where letters stand.
const MISFIT = { notDigit: 3, notAllowed: 1.5, empty: 0.6, outside: 2, limit: 18 };

function misfitOf({ scores, ink }, sign) {
  const seen = Math.min(ink, 1);
  if (!sign) return seen * MISFIT.outside;
  const allowed = sum([...ALLOWED[sign]].map((character) => scores[ALPHABET.indexOf(character)]));
  const wrong = ink ? seen * (1 - allowed / ink) : 0;
  return wrong * (sign === '9' ? MISFIT.notDigit : MISFIT.notAllowed) + (1 - seen) * MISFIT.empty;
}

/**
 * The run of `cells` that looks most like `pattern`, with its `misfit`, or undefined if none does.
 * No check digit has a say here, so that trying many places cannot pass one by luck.
 */
export function align(cells, pattern) {
  let best;
  for (let start = 0; start + pattern.length <= cells.length; start++) {
    const misfit = sum(cells.map((cell, at) => misfitOf(cell, pattern[at - start])));
    if (misfit < (best?.misfit ?? MISFIT.limit)) {
      best = { misfit, cells: cells.slice(start, start + pattern.length) };
    }
  }
  return best;
}

/** The layout whose line of dates this is, if any. */
export function layoutOf(cells) {
  const fits = LAYOUTS.map((layout) => ({ layout, ...align(cells, layout.lines.at(-1)) }));
  return fits.filter(({ cells }) => cells).sort((a, b) => a.misfit - b.misfit)[0]?.layout;
}
