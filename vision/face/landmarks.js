import { applyTransform, boxTransform, resample } from '../resample.js';
import { angleOf, centreOf } from './geometry.js';

const SIZE = { width: 192, height: 192 };
/** Face Mesh expects a quarter of the face's size as margin on each side. */
const MARGIN = 1.5;
const LEAST_PRESENCE = 0.5;

/** Points of Face Mesh. Left and right are the person's own. */
const POINTS = {
  rightEyeOuter: 33,
  rightEyeInner: 133,
  leftEyeInner: 362,
  leftEyeOuter: 263,
  noseTip: 1,
  mouthRight: 61,
  mouthLeft: 291,
  forehead: 10,
  chin: 152,
  rightEdge: 234,
  leftEdge: 454,
};

async function fitMesh(runtime, image, { side, ...place }) {
  const box = { ...place, width: side * MARGIN, height: side * MARGIN };
  const transform = boxTransform(box, SIZE);
  const input = await resample(runtime, image, { ...SIZE, transform, scale: 1 / 255, samples: 1 });
  const { mesh, presence } = await runtime.run('faceMesh', { image: input });
  if (presence.data[0] < LEAST_PRESENCE) return null;
  const point = (index) => {
    const [x, y, depth] = mesh.data.subarray(index * 3);
    return [...applyTransform(transform, [x, y]), (depth * box.width) / SIZE.width];
  };
  return Object.fromEntries(Object.entries(POINTS).map(([name, index]) => [name, point(index)]));
}

/** The square around a face's landmarks. */
export function squareAround({ forehead, chin, rightEdge, leftEdge, rightEyeOuter, leftEyeOuter }) {
  const [x, y] = centreOf([forehead, chin, rightEdge, leftEdge]);
  const side = Math.hypot(chin[0] - forehead[0], chin[1] - forehead[1]);
  return { x, y, side, angle: angleOf(rightEyeOuter, leftEyeOuter) };
}

/** Named points `[x, y, depth]` of the face in `square`, or null if it holds no face. */
export async function findLandmarks(runtime, image, square) {
  const rough = await fitMesh(runtime, image, square);
  // The detector's square is loose. A second fit, around the first, is steadier.
  return rough && fitMesh(runtime, image, squareAround(rough));
}
