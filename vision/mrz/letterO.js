import { boxTransform, resample } from '../resample.js';
import { ALPHABET, DIGITS } from './alphabet.js';
import { sum } from './cells.js';
import { partOf } from './findLines.js';
import { pitchOf } from './readLine.js';

const CELL = { width: 12, height: 32 };
const TALL = 1.5;
/** In OCR-B an O measures about 0.93 of the tallest digits, and a zero about 1. */
const HEIGHT = { evenOdds: 0.952, spread: 0.008 };
/** The log odds that the reader adds by seeing an O itself, which it seldom does. */
const READERS_SAY = 3;
/** Below this share, a cell holds some other character. */
const FAINT = 0.25;
const [ZERO, LETTER] = ['0', 'O'].map((character) => ALPHABET.indexOf(character));

/** The rows from the top of the cell's ink to its foot, to a fraction of a row. */
function inkHeight(green, stride, left) {
  const rows = Array.from({ length: CELL.height }, (_, row) =>
    Math.min(...green.subarray(row * stride + left, row * stride + left + CELL.width)),
  );
  const edge = (Math.min(...rows) + Math.max(...rows)) / 2;
  const [top, foot] = [
    rows.findIndex((row) => row < edge),
    rows.findLastIndex((row) => row < edge),
  ];
  const beyond = (inked, paper = inked) => (edge - inked) / (paper - inked || Infinity);
  return foot - top + beyond(rows[top], rows[top - 1]) + beyond(rows[foot], rows[foot + 1]);
}

async function heightsOf(runtime, image, { box, cells }) {
  const pitch = pitchOf(cells);
  const strip = partOf(box, cells[0].along - pitch / 2, cells.at(-1).along + pitch / 2);
  const size = { width: CELL.width * cells.length, height: CELL.height };
  const transform = boxTransform({ ...strip, height: TALL * pitch }, size);
  const { data } = await resample(runtime, image, { ...size, transform, outside: 200 });
  const green = data.subarray(size.width * size.height);
  return cells.map((_, at) => inkHeight(green, size.width, at * CELL.width));
}

/**
 * The reader takes the letter O for a zero. This shares the `scores` of the two anew, by how tall
 * each of the cells in `look` is printed.
 */
export async function weighLetterO(runtime, image, look, scores) {
  const heights = await heightsOf(runtime, image, look);
  const isDigit = (at) => sum(scores[at].slice(0, DIGITS.length)) + scores[at][LETTER] > 0.5;
  const digits = heights.filter((_, at) => isDigit(at)).sort((a, b) => b - a);
  // Among six or more, the tallest may be a smudge.
  const tall = digits[Math.floor(digits.length / 6)];
  return scores.map((cell, at) => {
    const either = cell[ZERO] + cell[LETTER];
    if (either < FAINT * sum(cell) || !either || !tall) return cell;
    const byHeight = (HEIGHT.evenOdds - heights[at] / tall) / HEIGHT.spread;
    const letter = either / (1 + Math.exp(-byHeight - (READERS_SAY * cell[LETTER]) / either));
    return Object.assign([...cell], { [LETTER]: letter, [ZERO]: either - letter });
  });
}
