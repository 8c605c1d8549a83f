import { FILLER } from './alphabet.js';

// Doc 9303-3 section 4.9. A check digit counts nine times, so that a right sum ends in 0.
const WEIGHTS = [7, 3, 1];
const CHECK_WEIGHT = 9;

const valueOf = (character) => (character === FILLER ? 0 : parseInt(character, 36));
export const cheapestFirst = (a, b) => a.cost - b.cost;

/**
 * The `most` cheapest texts whose last character is the check digit of the rest, as `{text, cost}`.
 * Each place is a list of `{character, cost}`. Of texts that `fold` makes equal, one is kept.
 */
export function cheapestChecked(places, { most = 2, fold = (text) => text } = {}) {
  let bySum = [[{ text: '', cost: 0 }]];
  places.forEach((choices, at) => {
    const weight = at === places.length - 1 ? CHECK_WEIGHT : WEIGHTS[at % WEIGHTS.length];
    const next = Array.from({ length: 10 }, () => []);
    for (const { character, cost } of choices) {
      const step = valueOf(character) * weight;
      bySum.forEach((readings, total) => {
        const kept = next[(total + step) % 10];
        for (const reading of readings) {
          if (reading.cost + cost >= kept[most - 1]?.cost) continue;
          const longer = { text: reading.text + character, cost: reading.cost + cost };
          const twin = kept.findIndex(({ text }) => fold(text) === fold(longer.text));
          if (twin === -1) kept.push(longer);
          else if (longer.cost < kept[twin].cost) kept[twin] = longer;
          kept.sort(cheapestFirst).splice(most);
        }
      });
    }
    bySum = next;
  });
  return bySum[0];
}
