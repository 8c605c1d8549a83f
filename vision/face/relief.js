import { resample } from '../resample.js';
import { centreOf, dot } from './geometry.js';
import { BIAS, WEIGHTS } from './reliefWeights.js';

// Face Mesh gives any face a solid head's shape, so its landmarks show a turn on a bent print too.
// The pixels do not: only a real turn shows the nose from the side, and hides the far cheek behind it.

/** The score from which a turn is real. `npm run fit:relief` shows the scores on either side. */
export const LEAST_RELIEF = 0;

/** The middle of the face is read as 6 by 6 cells of 6 by 6 pixels, with a border of one pixel. */
const [CELLS, CELL] = [6, 6];
const SIDE = CELLS * CELL + 2;
/** Where the outer corners of the eyes and the middle of the mouth are put, in those pixels. */
const [EYES_Y, EYE_SPAN, EYES_TO_MOUTH] = [7, 32, 24];
const DIRECTIONS = Array.from({ length: 8 }, (_, at) => (at * Math.PI) / 4).map((angle) => [
  Math.cos(angle),
  Math.sin(angle),
]);
/** These keep a dark pixel's noise, and a cell without edges, from being magnified. */
const [DARKEST, FAINTEST] = [8, 0.01];

/** The face in logarithmic greys, stretched to one shape and mirrored to turn to one side. */
async function patchOf(runtime, image, landmarks, side) {
  const { rightEyeOuter, leftEyeOuter, mouthRight, mouthLeft } = landmarks;
  const eyes = centreOf([rightEyeOuter, leftEyeOuter]);
  const mouth = centreOf([mouthRight, mouthLeft]);
  const transform = [0, 1].flatMap((axis) => {
    const across =
      (leftEyeOuter[axis] - rightEyeOuter[axis]) / (side === 'left' ? EYE_SPAN : -EYE_SPAN);
    const down = (mouth[axis] - eyes[axis]) / EYES_TO_MOUTH;
    return [across, down, eyes[axis] - (across * SIDE) / 2 - down * EYES_Y];
  });
  const { data } = await resample(runtime, image, {
    width: SIDE,
    height: SIDE,
    transform,
    samples: 3,
  });
  const area = SIDE * SIDE;
  return data
    .slice(0, area)
    .map((red, at) => Math.log((red + data[area + at] + data[2 * area + at]) / 3 + DARKEST));
}

/** How strongly the greys rise in each direction, over the cell that starts at the pixel `first`. */
function gradientsOf(greys, first) {
  const sums = DIRECTIONS.map(() => 0);
  for (let pixel = 0; pixel < CELL * CELL; pixel++) {
    const at = first + Math.floor(pixel / CELL) * SIDE + (pixel % CELL);
    const x = (greys[at + 1] - greys[at - 1]) / 2;
    const y = (greys[at + SIDE] - greys[at - SIDE]) / 2;
    const cubed = Math.hypot(x, y) ** 3;
    DIRECTIONS.forEach(([cos, sin], direction) => {
      const along = x * cos + y * sin;
      if (along > 0) sums[direction] += along ** 4 / cubed;
    });
  }
  const length = Math.hypot(...sums) + FAINTEST * CELL * CELL;
  return sums.map((sum) => sum / length);
}

/** A histogram of oriented gradients (HOG) of a face that is turned to `side`. */
export async function reliefFeatures(runtime, image, landmarks, side) {
  const greys = await patchOf(runtime, image, landmarks, side);
  const starts = Array.from({ length: CELLS }, (_, cell) => 1 + cell * CELL);
  return starts.flatMap((y) => starts.flatMap((x) => gradientsOf(greys, y * SIDE + x)));
}

/** The log odds that a turned face is a solid head, and not a picture that is held at an angle. */
export const reliefScore = (features) => BIAS + dot(WEIGHTS, features);
