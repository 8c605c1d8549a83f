import { CodedError } from '../../protocol/errors.js';
import { detectFaces } from './detect.js';
import { findLandmarks, squareAround } from './landmarks.js';
import { poseOf } from './pose.js';
import { framingProblem, isPoorlyLit } from './quality.js';

/** A face smaller than this share of the main one is in the background. */
const BYSTANDER = 0.4;

const middleOf = ({ width, height }) => ({
  x: width / 2,
  y: height / 2,
  side: Math.min(width, height),
});

/** The landmarks of the largest and most central face, and whether another one competes with it. */
async function findMainFace(runtime, image) {
  const middle = middleOf(image);
  const prominence = ({ x, y, side }) => side - Math.hypot(x - middle.x, y - middle.y);
  const faces = await detectFaces(runtime, image);
  const [main, ...others] = faces.sort((a, b) => prominence(b) - prominence(a));
  return {
    landmarks: main && (await findLandmarks(runtime, image, main)),
    hasCompany: others.some(({ side }) => side > main.side * BYSTANDER),
  };
}

/** A camera frame's face as `{pose, landmarks, square}`, or what is wrong with it as `{problem}`. */
export async function inspectFrame(runtime, image) {
  const { landmarks, hasCompany } = await findMainFace(runtime, image);
  if (hasCompany) return { problem: 'several_faces' };
  const square = landmarks ? squareAround(landmarks) : middleOf(image);
  if (await isPoorlyLit(runtime, image, square)) return { problem: 'poor_light' };
  const problem = landmarks ? framingProblem(image, square, landmarks) : 'no_face';
  if (problem) return { problem };
  return { pose: await poseOf(runtime, image, landmarks), landmarks, square };
}

/** What the liveness rules need of a frame: `{pose, face}`, or `{problem}`. */
export async function readFrame(runtime, recogniser, image) {
  const { problem, pose, landmarks } = await inspectFrame(runtime, image);
  if (problem) return { problem };
  // A head in mid-turn is blurred and proves nothing, so it is not described.
  if (pose === 'between') return { pose };
  return { pose, face: await recogniser.describe(runtime, image, landmarks) };
}

/** Describes the face in a photo that cannot be taken again, so at any quality. */
export async function readPortrait(runtime, recogniser, image) {
  const { landmarks } = await findMainFace(runtime, image);
  if (!landmarks) throw new CodedError('photo_without_face');
  return recogniser.describe(runtime, image, landmarks);
}
