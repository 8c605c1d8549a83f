import { boxTransform, resample } from '../resample.js';

const GRID = { width: 16, height: 16 };
// Light is judged by highlights and not by the average, which would penalise dark skin. For the same
// reason a face may be darker where the room around it is lit.
const LEAST_HIGHLIGHT = { face: 20, faceOrRoom: 40 };
const [BURNT_OUT, MOST_BURNT_OUT] = [250, 0.4];
const LEAST_FACE_PIXELS = 90;

/** Gives the grey that a `share` of the box is brighter than. */
async function levelsOf(runtime, image, box) {
  const transform = boxTransform(box, GRID);
  const { data } = await resample(runtime, image, { ...GRID, transform, samples: 1 });
  const area = GRID.width * GRID.height;
  const levels = data
    .slice(0, area)
    .map((red, at) => 0.3 * red + 0.59 * data[area + at] + 0.11 * data[2 * area + at])
    .sort();
  return (share) => levels[Math.floor(area * (1 - share))];
}

/** Whether the middle of a square `{x, y, side}` is too dark or too bright to compare. */
export async function isPoorlyLit(runtime, image, { side, ...place }) {
  const face = await levelsOf(runtime, image, { ...place, width: side * 0.7, height: side * 0.7 });
  if (face(0.05) < LEAST_HIGHLIGHT.face || face(MOST_BURNT_OUT) > BURNT_OUT) return true;
  if (face(0.05) >= LEAST_HIGHLIGHT.faceOrRoom) return false;
  const { width, height } = image;
  const room = await levelsOf(runtime, image, { x: width / 2, y: height / 2, width, height });
  return room(0.05) < LEAST_HIGHLIGHT.faceOrRoom;
}

/** `too_far` or `cut_off`, if the face is either. */
export function framingProblem(image, square, landmarks) {
  if (square.side < LEAST_FACE_PIXELS) return 'too_far';
  const isOutside = ([x, y]) => x < 0 || y < 0 || x > image.width || y > image.height;
  return Object.values(landmarks).some(isOutside) ? 'cut_off' : null;
}
