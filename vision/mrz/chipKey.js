import { ALPHABET, FILLER, LETTERS } from './alphabet.js';
import { sum } from './cells.js';
import { cheapestChecked, cheapestFirst } from './checkDigits.js';
import { ALLOWED } from './layouts.js';

// A cost is minus the logarithm of a chance, so a lead of 3 is odds of 20 to 1.
const DEAREST_FIELD = 4;
const DEAREST_COMPOSITE = 3;
const LEAD = 3;
/** The chance left to every character, however sure the reader is of another. */
const NEVER_SURE = 0.002;
/** Among digits the reader takes a blurred letter for one more, far oftener than the reverse. */
const LETTER_WEIGHT = 2;
const READ_FOR_DIGIT = { 0: 'ODQ', 1: 'IL', 2: 'Z', 5: 'S', 6: 'G', 8: 'B' };

/** The chip is given this many numbers at most. */
const MOST_NUMBERS = 3;

const withZeros = (text) => text.replaceAll('O', '0');
const range = (start, end) => Array.from({ length: end - start }, (_, at) => start + at);

/** What a cell may hold, each with its cost. */
function choices(cell, sign) {
  const allowed = ALLOWED[sign];
  const total = Math.max(sum(cell), 0.2);
  return [...allowed].map((character) => {
    // Where no letter can stand, a letter is its look-alike digit.
    const alike = [...(READ_FOR_DIGIT[character] ?? '')].filter(
      (letter) => !allowed.includes(letter),
    );
    const score = sum([character, ...alike].map((seen) => cell[ALPHABET.indexOf(seen)]));
    const weight = LETTERS.includes(character) ? LETTER_WEIGHT : 1;
    return { character, cost: -Math.log(Math.min((score * weight) / total, 1) + NEVER_SURE) };
  });
}

const costOf = (cell, sign) => Math.min(...choices(cell, sign).map(({ cost }) => cost));

/**
 * The readings of a field that differ in more than O and 0, each with the `places` that its
 * characters come from and the `options` there.
 */
function readings(cells, places, signs) {
  const options = places.map((place, at) => choices(cells[place], signs[at]));
  return cheapestChecked(options, { fold: withZeros }).map((reading) => ({
    ...reading,
    places,
    options,
  }));
}

/** The likely texts that pass the same check digit with O and 0 swapped in places, `text` first. */
function spellingsOf({ text, cost, options }) {
  const alike = options.map((place, at) =>
    place.filter(({ character }) => withZeros(character) === withZeros(text[at])),
  );
  const others = cheapestChecked(alike, { most: MOST_NUMBERS }).filter(
    (other) => other.text !== text && other.cost - cost < 2 * LEAD,
  );
  return [text, ...others.map((other) => other.text)].slice(0, MOST_NUMBERS);
}

/** A number of over nine characters has a filler for its check digit, and runs on elsewhere. */
function numberReadings(cells, { number, overflow }) {
  const short = readings(cells, range(number, number + 10), 'nxxxxxxxx9');
  const marker = costOf(cells[number + 9], FILLER);
  if (!overflow || marker > DEAREST_FIELD + LEAD) return short;
  const [start, limit] = overflow;
  const long = range(start + 2, limit).flatMap((end) => {
    const places = [...range(number, number + 9), ...range(start, end)];
    const fillers = marker + costOf(cells[end], FILLER);
    const found = readings(cells, places, `${'n'.repeat(places.length - 1)}9`);
    return found.map((reading) => ({ ...reading, cost: reading.cost + fillers }));
  });
  return [...short, ...long].sort(cheapestFirst);
}

/**
 * A check digit misses one mistake in ten, and always misses 6 for G, 8 for S or K for a filler.
 * So a reading must also be close to what was seen, and well ahead of the next that would pass.
 */
const beyondDoubt = ([best, next]) => best.cost <= DEAREST_FIELD && next.cost - best.cost >= LEAD;

/**
 * Faint print spreads the scores thin, so no reading gets far ahead. A date still counts if it
 * passes exactly as seen, and the next that would pass needs two mistakes.
 */
function isDateAsSeen([best, next]) {
  const seen = best.options.map((place) => [...place].sort(cheapestFirst)[0].character).join('');
  const mistakes = [...next.text].filter((character, at) => character !== seen[at]).length;
  return best.text === seen && mistakes >= 2 && next.cost - best.cost >= LEAD / 2;
}

function compositeHolds(cells, layout, fields) {
  const pattern = layout.lines.join('');
  const known = new Map(
    fields.flatMap(({ text, places }) => places.map((place, at) => [place, text[at]])),
  );
  const places = [...layout.composite.flatMap((span) => range(...span)), pattern.length - 1].map(
    (place) =>
      known.has(place)
        ? [{ character: known.get(place), cost: 0 }]
        : choices(cells[place], pattern[place]),
  );
  const asSeen = sum(places.map((place) => Math.min(...place.map(({ cost }) => cost))));
  return cheapestChecked(places)[0].cost - asSeen <= DEAREST_COMPOSITE;
}

/**
 * The key in the cells of a layout's lines, or null if there is doubt. Doubt between O and 0 is
 * left to the chip, as `otherNumbers`.
 */
export function chipKeyIn(cells, layout) {
  const date = (start, signs) => readings(cells, range(start, start + 7), signs);
  const number = numberReadings(cells, layout);
  const dates = [date(layout.birth, 'dddddd9'), date(layout.expiry, '9999999')];
  if (!beyondDoubt(number) || !dates.every((each) => beyondDoubt(each) || isDateAsSeen(each)))
    return null;
  const fields = [number, ...dates].map(([best]) => best);
  if (!compositeHolds(cells, layout, fields)) return null;
  const [documentNumber, ...otherNumbers] = spellingsOf(fields[0]).map((text) =>
    text.replace(/<*.$/, ''),
  );
  const [, dateOfBirth, dateOfExpiry] = fields.map(({ text }) => text.slice(0, -1));
  return {
    documentNumber,
    dateOfBirth,
    dateOfExpiry,
    ...(otherNumbers.length > 0 && { otherNumbers }),
  };
}
