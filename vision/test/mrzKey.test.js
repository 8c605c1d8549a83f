import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { withCheckDigit } from '../../chip/data/mrz.js';
import { parseTypedKey } from '../../chip/index.js';
import { ALPHABET, DIGITS, LETTERS } from '../mrz/alphabet.js';
import { toCells } from '../mrz/cells.js';
import { chipKeyIn } from '../mrz/chipKey.js';
import { createMrzScan, typedFields } from '../mrz/index.js';
import { align, LAYOUTS, layoutOf } from '../mrz/layouts.js';

const [TD1, TD2, TD3] = LAYOUTS;
const RUNS = { seed: 1, numRuns: 150 };

/** The lines that hold `key`, as Doc 9303 prints them. */
function print(layout, { documentNumber, dateOfBirth, dateOfExpiry }) {
  const checked = withCheckDigit(documentNumber.padEnd(9, '<'));
  const [number, overflow] =
    checked.length > 10 ? [`${checked.slice(0, 9)}<`, checked.slice(9)] : [checked, ''];
  const [birth, expiry] = [dateOfBirth, dateOfExpiry].map(withCheckDigit);
  const optional = overflow.padEnd(layout === TD2 ? 7 : 15, '<');
  const composite = (...parts) => withCheckDigit(parts.join('')).at(-1);
  if (layout !== TD1) {
    return [
      `${number}UTO${birth}F${expiry}${optional}${composite(number, birth, expiry, optional)}`,
    ];
  }
  const last = composite(number, optional, birth, expiry);
  return [`I<UTO${number}${optional}`, `${birth}F${expiry}UTO${'<'.repeat(11)}${last}`];
}

const scoresOf = (chances) => Array.from(ALPHABET, (character) => chances[character] ?? 0);
/** A reader that is sure of `text`, but for the `{character: chance}` at some places. */
const seen = (text, doubts = {}) =>
  [...text].map((character, at) => scoresOf(doubts[at] ?? { [character]: 1 }));

const yymmdd = (min, max) =>
  fc
    .date({ min: new Date(min), max: new Date(max), noInvalidDate: true })
    .map((date) => date.toISOString().slice(2, 10).replaceAll('-', ''));
const keys = (maxLength) =>
  fc.record(
    {
      documentNumber: fc.string({
        unit: fc.constantFrom(...DIGITS, ...LETTERS),
        minLength: 5,
        maxLength,
        size: 'max',
      }),
      dateOfBirth: yymmdd('1930', '2026').chain((date) =>
        fc.constantFrom(date, date, `${date.slice(0, 2)}<<<<`),
      ),
      dateOfExpiry: yymmdd('1995', '2060'),
    },
    { noNullPrototype: true },
  );
const zones = fc.oneof(
  ...[
    [TD1, 22],
    [TD2, 14],
    [TD3, 9],
  ].map(([layout, longest]) =>
    keys(longest).map((key) => ({ layout, key, lines: print(layout, key) })),
  ),
);

const KEY = { documentNumber: 'L898902C3', dateOfBirth: '740812', dateOfExpiry: '120415' };
const TODAY = new Date('2027-01-06');
const [LINE] = print(TD3, KEY);

test('every format gives its key, long numbers and part dates included, and the form takes it', () => {
  fc.assert(
    fc.property(zones, ({ layout, key, lines }) => {
      assert.deepEqual(chipKeyIn(seen(lines.join('')), layout), key);
      const filled = typedFields(key, TODAY);
      const birthDate = filled.birthDate || `20${key.dateOfBirth}`.replace(/(....)(..)/, '$1-$2-');
      const typed = parseTypedKey({ ...filled, birthDate });
      for (const field in key) assert.equal(typed.key[field], key[field]);
    }),
    RUNS,
  );
});

test("a birth year that could be a child's or a centenarian's is left to the holder", () => {
  const filled = (dateOfBirth) => typedFields({ ...KEY, dateOfBirth }, TODAY).birthDate;
  assert.deepEqual(['240304', '140107', '140106'].map(filled), ['', '', '2014-01-06']);
});

test('doubt between a character and any other never gives a wrong key', () => {
  const doubt = fc.tuple(
    fc.nat(),
    fc.constantFrom(...ALPHABET),
    fc.double({ min: 0.1, max: 0.9, noNaN: true }),
  );
  fc.assert(
    fc.property(zones, doubt, ({ layout, key, lines }, [place, other, chance]) => {
      const text = lines.join('');
      const at = place % text.length;
      const read = chipKeyIn(
        seen(text, { [at]: { [other]: 1 - chance, [text[at]]: chance } }),
        layout,
      );
      if (!read) return;
      const { otherNumbers = [], ...first } = read;
      assert.deepEqual(
        otherNumbers.includes(key.documentNumber)
          ? { ...first, documentNumber: key.documentNumber }
          : first,
        key,
      );
    }),
    { ...RUNS, numRuns: 500 },
  );
});

test('a check digit that does not hold refuses the key', () => {
  for (const at of [9, 19, 27, 43]) {
    assert.equal(chipKeyIn(seen(LINE, { [at]: { [(Number(LINE[at]) + 1) % 10]: 1 } }), TD3), null);
  }
});

test('a doubt that the check digit can settle is settled, and one that it cannot is refused', () => {
  assert.deepEqual(chipKeyIn(seen(LINE, { 1: { B: 0.6, 8: 0.4 } }), TD3), KEY);
  assert.equal(chipKeyIn(seen(LINE, { 1: { S: 0.8, 8: 0.2 } }), TD3), null);
  assert.equal(chipKeyIn(seen(LINE, { 0: { 1: 0.8, L: 0.2 } }), TD3), null);
});

test('doubt between O and 0 gives the numbers that pass, and the form hands them to the chip', () => {
  const key = { ...KEY, documentNumber: 'OO4628048' };
  const unsure = { 0: 0.7, O: 0.3 };
  const { otherNumbers, ...read } = chipKeyIn(
    seen(print(TD3, key)[0], { 0: unsure, 1: unsure }),
    TD3,
  );
  assert.deepEqual([read.documentNumber, otherNumbers], ['004628048', ['OO4628048']]);
  const { alternatives } = parseTypedKey(typedFields(read, TODAY, otherNumbers)).key;
  assert.deepEqual(alternatives, [{ documentNumber: 'OO4628048' }]);

  const single = { ...KEY, documentNumber: 'O14628048' };
  assert.deepEqual(chipKeyIn(seen(print(TD3, single)[0], { 0: unsure }), TD3), single);
});

test('a number of all zeros is read, however unsure the reader is of each', () => {
  const key = { ...KEY, documentNumber: '00000000' };
  const doubts = Array(8).fill({ 0: 0.8, O: 0.2 });
  const { otherNumbers, ...read } = chipKeyIn(seen(print(TD3, key)[0], doubts), TD3);
  assert.deepEqual([read, otherNumbers.length], [key, 2]);
});

test('a faint date is read if it passes as seen, whatever the codes around it', () => {
  const key = { documentNumber: '099991001', dateOfBirth: '660607', dateOfExpiry: '080727' };
  const [upper, lower] = print(TD1, key).map((line) => line.replace('UTO', 'SI<'));
  const thin = Object.fromEntries([...DIGITS].map((digit) => [digit, 0.07]));
  const faint = Object.fromEntries(
    [30, 31, 32, 33, 34, 35, 36].map((at) => [at, { ...thin, [lower[at - 30]]: 0.25 }]),
  );
  assert.deepEqual(chipKeyIn(seen(upper + lower, faint), TD1), key);

  for (const code of ['I<', 'RP', 'TR']) {
    const cells = seen(code + upper.slice(2)).map((scores) => ({ scores, ink: 1 }));
    assert.equal(align(cells, TD1.lines[0]).misfit, 0);
  }
});

test('a letter in a date is taken for the digit that it looks like', () => {
  assert.deepEqual(chipKeyIn(seen(LINE, { 15: { O: 1 }, 16: { B: 1 }, 17: { I: 1 } }), TD3), KEY);
});

test('characters are counted by place, so one that the reader skips moves no other', () => {
  fc.assert(
    fc.property(
      zones,
      fc.nat(),
      fc.double({ min: 3, max: 4.5, noNaN: true }),
      ({ layout, lines }, skip, pitch) => {
        const text = lines.at(-1);
        const skipped = 1 + (skip % (text.length - 2));
        const steps = Array.from({ length: 220 }, () => scoresOf({}));
        seen(text).forEach((scores, at) => {
          steps[Math.round((at + 3) * pitch)] =
            at === skipped ? scores.map((score) => score / 10) : scores;
        });
        const cells = toCells(steps);
        assert.equal(layoutOf(cells), layout);
        const read = align(cells, layout.lines.at(-1)).cells.map(
          ({ scores }) => ALPHABET[scores.indexOf(Math.max(...scores))],
        );
        assert.equal(read.join(''), text);
      },
    ),
    RUNS,
  );
});

test('a scan gives a key only when two frames agree on it', async () => {
  const other = { ...KEY, documentNumber: 'LS98902C3' };
  const scan = createMrzScan(null, async (_, key) => ({ zoneSeen: true, key }));
  const given = [];
  for (const frame of [other, KEY, null, { ...KEY }]) given.push((await scan(frame)).key);
  assert.deepEqual(given, [null, null, null, KEY]);
});
