import { FILLER, UPSIDE_DOWN_FILLER } from './alphabet.js';
import { sum, textOf } from './cells.js';
import { chipKeyIn } from './chipKey.js';
import { findLines } from './findLines.js';
import { align, layoutOf } from './layouts.js';
import { weighLetterO } from './letterO.js';
import { firstLook, lookAgain } from './readLine.js';
import { likelyLines, lineAbove, turnedOver } from './stacks.js';

const FINDER_PIXELS = 640 * 480;
// Drawn wider or taller, a doubtful character is often read as another. That shows the doubt.
const CLOSER_LOOKS = [
  { pixelsPerCell: 29, tall: 1.35 },
  { pixelsPerCell: 36, tall: 1.6 },
];
// A look that fits the pattern badly is blurred or has lost its place, and counts for less.
const MISFIT_SCALE = 3;

function isUpsideDown(cells) {
  const count = (character) => textOf(cells).split(character).length;
  return count(UPSIDE_DOWN_FILLER) > count(FILLER) + 1;
}

/** The layout, with a first look at each line of it that holds the key. */
async function findZone(look, lines, tries) {
  for (const line of lines.slice(0, tries)) {
    const dates = await look(line);
    if (isUpsideDown(dates.cells)) return null;
    const layout = layoutOf(dates.cells);
    if (layout?.lines.length === 1) return { layout, looks: [dates] };
    const above = layout && lineAbove(line, lines);
    if (!above) continue;
    const number = await look(above);
    return isUpsideDown(number.cells) ? null : { layout, looks: [number, dates] };
  }
  return null;
}

/**
 * The mean `scores` of several looks at a line, by place, and the `clearest` look. Null unless two
 * fit the pattern.
 */
async function study(runtime, image, { box, cells }, pattern) {
  const first = align(cells, pattern);
  if (!first) return null;
  const fits = [{ ...first, box }];
  for (const how of CLOSER_LOOKS) {
    const closer = await lookAgain(runtime, image, { box, cells: first.cells }, how);
    const fit = align(closer.cells, pattern);
    if (fit) fits.push({ ...fit, box: closer.box });
  }
  if (fits.length < 2) return null;
  const weights = fits.map(({ misfit }) => Math.exp(-misfit / MISFIT_SCALE));
  const mean = (value) => sum(fits.map((fit, at) => value(fit) * weights[at])) / sum(weights);
  return {
    scores: first.cells.map(({ scores }, place) =>
      scores.map((_, index) => mean((fit) => fit.cells[place].scores[index])),
    ),
    clearest: fits[weights.indexOf(Math.max(...weights))],
  };
}

/** A line's scores, with O and 0 told apart in the number. Its check digit shows how tall a digit is. */
async function withLetterO(runtime, image, { scores, clearest: { box, cells } }, start) {
  const end = start + 10;
  const look = { box, cells: cells.slice(start, end) };
  const number = await weighLetterO(runtime, image, look, scores.slice(start, end));
  return [...scores.slice(0, start), ...number, ...scores.slice(end)];
}

/**
 * `{zoneSeen, key}` for one picture. `key` is null unless it was read beyond doubt, apart from O
 * and 0: for those it comes with `otherNumbers`.
 */
export async function readFrame(runtime, image) {
  const lines = likelyLines(await findLines(runtime, image, FINDER_PIXELS));
  const look = (line) => firstLook(runtime, image, line);
  // The dates stand on a zone's last line or the one above it.
  const zone =
    (await findZone(look, lines, lines.length)) ?? (await findZone(look, turnedOver(lines), 2));
  if (!zone) return { zoneSeen: false, key: null };

  const scores = [];
  for (const [at, pattern] of zone.layout.lines.entries()) {
    const line = await study(runtime, image, zone.looks[at], pattern);
    if (!line) return { zoneSeen: true, key: null };
    scores.push(
      ...(at ? line.scores : await withLetterO(runtime, image, line, zone.layout.number)),
    );
  }
  const found = chipKeyIn(scores, zone.layout);
  if (!found) return { zoneSeen: true, key: null };
  const { otherNumbers = [], ...key } = found;
  return { zoneSeen: true, key, otherNumbers };
}
