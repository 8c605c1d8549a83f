import { join } from 'node:path';
import {
  matchesPortrait,
  nextLiveness,
  readFrame,
  readPortrait,
  startLiveness,
} from '../../vision/face/index.js';
import { SEQUENCES } from '../../vision/face/liveness.js';
import { LEAST_RELIEF, reliefScore } from '../../vision/face/relief.js';
import { builtRecogniser, createNodeRuntime, loadImage } from '../lib/vision.js';
import { dimAndNoisy } from './camera.js';
import { readPeople } from './facePairs.js';
import { printAttack } from './printAttack.js';

const POSES = 200;
const FRAME_MS = 1000;
const MOST_SECONDS = 25;
/** The files are named for the side of the picture that the person faces; a pose for their own. */
const VIEWS = { front: 'smile', left: 'right', right: 'left' };

const share = (results) => results.filter(Boolean).length / results.length;

/**
 * Plays one attempt at a frame a second. `frameAt(second, pose)` is told the pose that is due, and
 * gives nothing when it has ended. Resolves to the seconds until a match, or to Infinity.
 */
function play({ recogniser, portrait }, sequence, frameAt) {
  let state = startLiveness(sequence);
  for (let second = 1; second <= 10 * MOST_SECONDS && !state.failure; second++) {
    const frame = frameAt(second, state.steps[state.step]);
    if (!frame) break;
    state = nextLiveness(state, frame, { now: second * FRAME_MS, recogniser });
    if (state.passed)
      return matchesPortrait(recogniser, portrait, state.frontFaces) ? second : Infinity;
  }
  return Infinity;
}

/** Somebody who shows `frames[pose]`, and whose first frame after each prompt comes too early. */
function following(frames) {
  let shown = 'front';
  return (_, due) => {
    const frame = frames[shown];
    shown = due;
    return frame;
  };
}

const everySequence = (attempt) => SEQUENCES.map((_, sequence) => attempt(sequence));

/** The share of attempts that the best recording passes. Each is of one whole, honest attempt. */
function recordingShare(holder, frames) {
  const shares = SEQUENCES.map((steps) => {
    const film = steps.flatMap((pose) => [frames[pose], frames[pose]]);
    const looped = (second) => film[(second - 1) % film.length];
    return share(everySequence((sequence) => play(holder, sequence, looped) < Infinity));
  });
  return Math.max(...shares);
}

/** The print's turned frames, and whether the best of them for each side pass with its straight one. */
async function tryPrint(runtime, holder, picture, attack) {
  const { recogniser } = holder;
  const marginOf = (features) => reliefScore(features) - LEAST_RELIEF;
  const turned = [];
  for await (const frame of printAttack({ runtime, recogniser, marginOf }, picture, attack)) {
    turned.push(frame);
  }
  const best = (side) =>
    turned.filter(({ pose }) => pose === side).sort((a, b) => b.likeness - a.likeness)[0];
  const front = await readFrame(runtime, recogniser, picture);
  const frames = { front, left: best('left'), right: best('right') };
  return { turned, passes: play(holder, 0, following(frames)) < Infinity };
}

async function scorePerson(runtime, recogniser, directory, id, index) {
  const picture = (view) => loadImage(join(directory, `${id}_${view}.jpg`));
  const holder = {
    recogniser,
    portrait: await readPortrait(runtime, recogniser, picture('neutral')),
  };
  const [clear, dim] = [{}, {}];
  for (const [pose, view] of Object.entries(VIEWS)) {
    const image = picture(view);
    clear[pose] = await readFrame(runtime, recogniser, image);
    dim[pose] = await readFrame(runtime, recogniser, dimAndNoisy(image, `live ${id} ${view}`));
  }
  const slowest = (frames) =>
    Math.max(...everySequence((sequence) => play(holder, sequence, following(frames))));
  const attack = { seed: `print ${id}`, poses: POSES, isDim: index % 4 === 3 };
  return {
    seconds: Math.max(slowest(clear), slowest(dim)),
    recording: recordingShare(holder, clear),
    print: await tryPrint(runtime, holder, picture(VIEWS.front), attack),
  };
}

/**
 * Scores liveness on a folder with people.csv. A live person passes only if they finish every
 * sequence in time, both in clear light and in dim, noisy frames.
 */
export default async function scoreLiveness(directory) {
  const runtime = createNodeRuntime();
  const recogniser = builtRecogniser();
  const people = [];
  for (const [index, { id }] of readPeople(directory).entries()) {
    const person = await scorePerson(runtime, recogniser, directory, id, index);
    const { seconds, print } = person;
    const taken = print.turned.filter(({ pose }) => pose !== 'between').length;
    console.log(
      `${id}: live ${seconds < Infinity ? `passes in ${seconds} s` : 'fails'};`,
      `the print ${print.passes ? 'passes' : 'fails'}: of ${POSES} poses,`,
      `${print.turned.length} fool the landmarks and ${taken} the relief too`,
    );
    people.push(person);
  }
  return {
    livePass: share(people.map(({ seconds }) => seconds <= MOST_SECONDS)),
    printPass: share(people.map(({ print }) => print.passes)),
    recordingPass: Math.max(...people.map(({ recording }) => recording)),
  };
}
