import { readPortrait, recogniser } from '../../vision/face/index.js';
import { readFaceSettings } from '../build/faceModels/settings.js';
import { createNodeRuntime, loadImage } from '../lib/vision.js';
import { pairsIn } from './facePairs.js';

/** The shares of impostors that may be accepted, and what is added for people who were not seen. */
const [MOST_OVERALL, MOST_IN_GROUP, MARGIN] = [0.001, 0.004, 0.02];
const ENOUGH_IMPOSTORS = 100_000;

const highestFirst = (pairs) =>
  pairs
    .map(({ score }) => score)
    .filter(Number.isFinite)
    .sort((a, b) => b - a);

function byGroup(pairs) {
  const names = [...new Set(pairs.map(({ group }) => group).filter(Boolean))].sort();
  return names.map((name) => [name, pairs.filter(({ group }) => group === name)]);
}

function findThreshold(impostors) {
  const scoreAt = (pairs, share) => highestFirst(pairs)[Math.floor(pairs.length * share)] ?? 0;
  const inGroups = byGroup(impostors).map(([, pairs]) => scoreAt(pairs, MOST_IN_GROUP));
  const least = Math.max(scoreAt(impostors, MOST_OVERALL), ...inGroups);
  return Math.ceil((least + MARGIN) * 100) / 100;
}

/** Prints how many of the pairs are accepted, and gives their share: null if there are none. */
function report(name, pairs, threshold) {
  if (!pairs.length) return null;
  const scores = highestFirst(pairs);
  const accepted = scores.filter((score) => score >= threshold).length;
  const range = scores.length
    ? `, scores ${scores.at(-1).toFixed(3)} to ${scores[0].toFixed(3)}`
    : '';
  console.log(`${name}: ${accepted} of ${pairs.length} accepted${range}`);
  return accepted / pairs.length;
}

/** Each picture's face, or null where none is found. Such a picture matches nothing. */
async function describeAll(files) {
  const runtime = createNodeRuntime();
  const faces = new Map();
  for (const file of new Set(files)) {
    const face = await readPortrait(runtime, recogniser, loadImage(file)).catch((error) => {
      if (error.code !== 'photo_without_face') throw error;
      console.log(`No face in ${file}`);
      return null;
    });
    faces.set(file, face);
  }
  return faces;
}

/** Scores the app's comparison, and finds the threshold that the folder's impostors call for. */
export default async function scoreFaces(directory) {
  const listed = pairsIn(directory);
  const faces = await describeAll(listed.flatMap(({ files }) => files));
  const pairs = listed.map((pair) => {
    const [portrait, selfie] = pair.files.map((file) => faces.get(file));
    return portrait && selfie ? { ...pair, score: recogniser.similarity(portrait, selfie) } : pair;
  });
  const genuine = pairs.filter(({ isSame }) => isSame);
  const impostors = pairs.filter(({ isSame, isFitted }) => !isSame && !isFitted);
  const fitted = pairs.filter(({ isFitted }) => isFitted);

  const foundThreshold = findThreshold(fitted.length ? fitted : impostors);
  const own = readFaceSettings();
  const threshold = own.threshold ?? (own.file ? foundThreshold : recogniser.threshold);
  console.log(
    `Threshold: ${threshold}. These pictures call for IDV_FACE_THRESHOLD=${foundThreshold}.`,
  );
  if (impostors.length < ENOUGH_IMPOSTORS) {
    console.log('So few impostors call for too low a threshold. Find it on UTKFace as well.');
  }
  const trueAccept = report('The same person', genuine, threshold);
  const falseAccept = report('Another person', impostors, threshold);
  const inGroups = byGroup(impostors).map(([name, group]) =>
    report(`Another person, both ${name}`, group, threshold),
  );
  const worstGroupFalseAccept = inGroups.length ? Math.max(...inGroups) : falseAccept;
  return { trueAccept, falseAccept, worstGroupFalseAccept, threshold, foundThreshold };
}
