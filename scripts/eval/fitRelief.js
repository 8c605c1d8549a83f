// Fits the weights by which vision/face/relief.js tells a turned head from a print, and writes them.
// Studio pictures alone would teach it the studio's light, so it needs LFW's press pictures too.
import { readdirSync, writeFileSync } from 'node:fs';
import { join, resolve } from 'node:path';
import { format, resolveConfig } from 'prettier';
import { dot } from '../../vision/face/geometry.js';
import { inspectFrame, recogniser } from '../../vision/face/index.js';
import { TURNED_SHARE } from '../../vision/face/liveness.js';
import { turnOf } from '../../vision/face/pose.js';
import { LEAST_RELIEF, reliefFeatures } from '../../vision/face/relief.js';
import { ROOT } from '../lib/shell.js';
import { createNodeRuntime, loadImage } from '../lib/vision.js';
import { dimAndNoisy, smallAndDim } from './camera.js';
import { readPeople } from './facePairs.js';
import { printAttack } from './printAttack.js';

const OUTPUT = join(ROOT, 'vision/face/reliefWeights.js');
const MOST_PICTURES_EACH = 10;
/** A real turn is taken only where it is clear, and a print only while it resembles its picture. */
const [LEAST_REACH, LEAST_LIKENESS] = [1.1, 0.3];
const [ROUNDS, RATE, MOMENTUM, SHRINKAGE] = [400, 1, 0.95, 2e-4];

const runtime = createNodeRuntime();
/** Each is `{features, isReal, set, isFitted}`. No person is both fitted to and reported on. */
const samples = [];
const toPrint = [];

/** Resolves to the turn that the landmarks show, and keeps it if it is a clear one. */
async function addIfTurned(image, origin, leastReach) {
  const { landmarks } = await inspectFrame(runtime, image);
  const turn = landmarks ? turnOf(landmarks) : {};
  if (turn.reach >= leastReach) {
    const features = await reliefFeatures(runtime, image, landmarks, turn.side);
    samples.push({ ...origin, features, isReal: true });
  }
  return turn;
}

async function addLfw(directory) {
  const folders = readdirSync(directory, { withFileTypes: true }).filter((each) =>
    each.isDirectory(),
  );
  for (const [index, person] of folders
    .map(({ name }) => name)
    .sort()
    .entries()) {
    const origin = { set: 'LFW', isFitted: index % 5 > 0 };
    const names = readdirSync(join(directory, person)).sort().slice(0, MOST_PICTURES_EACH);
    for (const name of names) {
      const file = join(directory, person, name);
      const image = loadImage(file);
      const { reach, isFront } = await addIfTurned(image, origin, LEAST_REACH);
      if (reach >= LEAST_REACH) await addIfTurned(dimAndNoisy(image, name), origin, 1);
      if (isFront && name === names[0] && index % 21 === 0)
        toPrint.push({ file, origin, poses: 24 });
    }
  }
}

async function addStudio(directory) {
  for (const [index, { id }] of readPeople(directory).entries()) {
    const origin = { set: 'Studio', isFitted: index % 2 === 0 };
    const fileOf = (view) => join(directory, `${id}_${view}.jpg`);
    for (const image of ['left', 'right'].map(fileOf).map(loadImage)) {
      const views = [image, dimAndNoisy(image, id), await smallAndDim(runtime, image, id)];
      for (const view of views) await addIfTurned(view, origin, 1);
    }
    const prints = origin.isFitted ? ['smile', 'neutral'] : ['smile'];
    toPrint.push(...prints.map((view) => ({ file: fileOf(view), origin, poses: 40 })));
  }
}

/** Logistic regression by gradient descent, with real turns and prints weighing the same. */
function fit() {
  const fitted = samples.filter(({ isFitted }) => isFitted);
  const reals = fitted.filter(({ isReal }) => isReal).length;
  const rows = fitted.map(({ features, isReal }) => ({
    inputs: Float64Array.of(1, ...features),
    truth: Number(isReal),
    share: 0.5 / (isReal ? reals : fitted.length - reals),
  }));
  let weights = new Float64Array(rows[0].inputs.length);
  let velocity = weights;
  for (let round = 0; round < ROUNDS; round++) {
    const slope = weights.map((weight) => SHRINKAGE * weight);
    for (const { inputs, truth, share } of rows) {
      const error = share * (1 / (1 + Math.exp(-dot(weights, inputs))) - truth);
      for (let at = 0; at < slope.length; at++) slope[at] += error * inputs[at];
    }
    velocity = velocity.map((speed, at) => MOMENTUM * speed - RATE * slope[at]);
    weights = weights.map((weight, at) => weight + velocity[at]);
  }
  const [bias, ...rest] = Array.from(weights, (weight) => Number(weight.toFixed(3)));
  return { bias, weights: rest, scoreOf: (features) => bias + dot(rest, features) };
}

/** The cheat plays against the weights so far, so each pass adds the prints that they miss. */
async function addPrints(passes) {
  let scoreOf = () => 0;
  for (let pass = 0; pass < passes; pass++) {
    const app = { runtime, recogniser, marginOf: (features) => scoreOf(features) - LEAST_RELIEF };
    for (const [index, { file, origin, poses }] of toPrint.entries()) {
      if (index % passes !== pass) continue;
      const attack = { seed: `fit ${index}`, poses, isDim: index % 3 === 0 };
      for await (const { features, likeness } of printAttack(app, loadImage(file), attack)) {
        if (likeness >= LEAST_LIKENESS)
          samples.push({ ...origin, features, likeness, isReal: false });
      }
    }
    ({ scoreOf } = fit());
  }
}

function report(scoreOf) {
  const counted = samples.filter(
    ({ likeness = 1 }) => likeness >= recogniser.threshold * TURNED_SHARE,
  );
  const groups = {};
  for (const { set, isFitted, isReal, features } of counted) {
    const name = `${isFitted ? 'Fitted' : 'Held out'}, ${set}, ${isReal ? 'real turns' : 'prints'}`;
    (groups[name] ??= []).push(scoreOf(features));
  }
  for (const [name, scores] of Object.entries(groups).sort()) {
    const taken = scores.filter((score) => score >= LEAST_RELIEF).length;
    const [low, high] = [Math.min, Math.max].map((end) => end(...scores).toFixed(1));
    console.log(`${name}: ${taken} of ${scores.length} taken as turns, scores ${low} to ${high}`);
  }
}

const folders = process.argv.slice(2).map((folder) => resolve(process.env.INIT_CWD ?? '.', folder));
if (folders.length !== 2) {
  console.error('Usage: npm run fit:relief -- LFW_DIR FACES_DIR');
  process.exit(2);
}
await addLfw(folders[0]);
await addStudio(folders[1]);
await addPrints(4);
const { bias, weights, scoreOf } = fit();
report(scoreOf);
const source = `// Written by \`npm run fit:relief\`.
export const BIAS = ${bias};
export const WEIGHTS = [${weights}];`;
writeFileSync(OUTPUT, await format(source, { ...(await resolveConfig(OUTPUT)), filepath: OUTPUT }));
