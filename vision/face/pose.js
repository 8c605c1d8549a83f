import { centreOf } from './geometry.js';
import { LEAST_RELIEF, reliefFeatures, reliefScore } from './relief.js';

// Both measures are positive when the head turns to its own left, which is a picture's right.
const FRONT = { yaw: 15 };
const TURNED = { yaw: 25, noseShift: 0.22 };

function yawOf({ rightEdge, leftEdge }) {
  const [across, down, depth] = leftEdge.map((value, axis) => value - rightEdge[axis]);
  return (Math.atan2(depth, Math.hypot(across, down)) * 180) / Math.PI;
}

/**
 * How far the nose's tip lies beside the line from between the eyes to the mouth, in eye spans.
 * A real nose leaves that line as the head turns.
 */
function noseShiftOf({ rightEyeOuter, leftEyeOuter, mouthRight, mouthLeft, noseTip }) {
  const eyes = centreOf([rightEyeOuter, leftEyeOuter]);
  const [mouthX, mouthY] = centreOf([mouthRight, mouthLeft]);
  const beside = ([x, y]) =>
    (x - eyes[0]) * (mouthY - eyes[1]) - (y - eyes[1]) * (mouthX - eyes[0]);
  return beside(noseTip) / (beside(leftEyeOuter) - beside(rightEyeOuter));
}

/** The `side` that the landmarks turn to, and how far: a `reach` of 1 is enough for a turn. */
export function turnOf(landmarks) {
  const yaw = yawOf(landmarks);
  const noseShift = Math.sign(yaw) * noseShiftOf(landmarks);
  return {
    side: yaw > 0 ? 'left' : 'right',
    isFront: Math.abs(yaw) <= FRONT.yaw,
    reach: Math.min(Math.abs(yaw) / TURNED.yaw, noseShift / TURNED.noseShift),
  };
}

/** `front`, `left`, `right` (the person's own) or `between`, in a picture that is not mirrored. */
export async function poseOf(runtime, image, landmarks) {
  const { side, isFront, reach } = turnOf(landmarks);
  if (isFront) return 'front';
  if (reach < 1) return 'between';
  const features = await reliefFeatures(runtime, image, landmarks, side);
  return reliefScore(features) >= LEAST_RELIEF ? side : 'between';
}
