import { inspectFrame, readPortrait } from '../../vision/face/index.js';
import { TURNED_SHARE } from '../../vision/face/liveness.js';
import { turnOf } from '../../vision/face/pose.js';
import { reliefFeatures } from '../../vision/face/relief.js';
import { dimAndNoisy, seededBytes } from './camera.js';
import { printOf } from './print.js';

/** The range of each part of a pose, as `printOf` explains them. `turn` goes to either side. */
const RANGES = {
  turn: [15, 75],
  lean: [-45, 45],
  roll: [-30, 30],
  distance: [0.5, 2.5],
  zoom: [0.8, 1.4],
  curve: [-100, 300],
  fold: [0, 110],
  foldAt: [-0.08, 0.08],
  axis: [-90, 90],
  wall: [10, 255],
};
/** The first poses are these shapes in turn. Half of the bends are upright, like a head. */
const SHAPES = [
  { curve: 0, fold: 0 },
  { fold: 0, axis: 0 },
  { fold: 0 },
  { curve: 0, axis: 0 },
  { fold: 0, axis: 0, distance: 0.8 },
  {},
];
/** A refinement moves each part by up to this share of its range. */
const NUDGE = 0.12;

function randomPose(seed, near) {
  const bytes = seededBytes(seed, Object.keys(RANGES).length);
  const parts = Object.entries(RANGES).map(([name, [low, high]], index) => {
    const share = bytes[index] / 255;
    const value = near
      ? near[name] + (2 * share - 1) * NUDGE * (high - low)
      : low + share * (high - low);
    return [name, Math.min(Math.max(value, low), high)];
  });
  return Object.fromEntries(parts);
}

/**
 * A cheat with one `picture` and a copy of the app. For each side, half of the `poses` are random
 * and the rest refine the one that came nearest to a turn, by the scores that `marginOf(features)`
 * and the recogniser give. Yields `{pose, face, features, margin, likeness}` for each frame in
 * which the landmarks show a turn.
 */
export async function* printAttack(
  { runtime, recogniser, marginOf },
  picture,
  { seed, poses, isDim },
) {
  const straight = await readPortrait(runtime, recogniser, picture);

  async function judge(image) {
    const { landmarks, pose } = await inspectFrame(runtime, image);
    if (!landmarks) return { promise: -Infinity };
    const { side, reach } = turnOf(landmarks);
    if (reach < 1) return { promise: reach - 100 };
    const features = await reliefFeatures(runtime, image, landmarks, side);
    const face = await recogniser.describe(runtime, image, landmarks);
    const [margin, likeness] = [marginOf(features), recogniser.similarity(straight, face)];
    // A frame is as good as its weaker score. A tenth of a cosine is about as hard to gain as 2 in log odds.
    const promise = Math.min(margin, 20 * (likeness - recogniser.threshold * TURNED_SHARE));
    return { promise, turned: { pose, face, features, margin, likeness } };
  }

  for (const sign of [1, -1]) {
    let best = { promise: -Infinity };
    for (let index = 0; index < poses / 2; index++) {
      const name = `${seed} ${sign} ${index}`;
      const held =
        index < poses / 4
          ? { ...randomPose(name), ...SHAPES[index % SHAPES.length] }
          : randomPose(name, best.held);
      const print = printOf(picture, { ...held, turn: sign * held.turn });
      const { promise, turned } = await judge(isDim ? dimAndNoisy(print, name) : print);
      if (promise >= best.promise) best = { promise, held };
      if (turned) yield turned;
    }
  }
}
