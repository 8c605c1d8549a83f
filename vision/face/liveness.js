import { average } from './geometry.js';

export const STEP_MS = 20_000;
export const TURNS = 6;
/** Two turns to one side need a look at the camera between them, which takes time. */
const MOST_REPEATS = 2;
/** A camera's first frame is often still finding its exposure. */
const SETTLING_FRAMES = 2;
/** One blurred frame can look like somebody else. It counts for nothing, but is forgiven. */
const MOST_STRANGE_FRAMES = 2;
/** One turned frame may score this share of the threshold. Merged, they have to reach all of it. */
export const TURNED_SHARE = 0.8;

const isTurn = (pose) => pose === 'left' || pose === 'right';

function stepsOf(bits) {
  const turns = Array.from({ length: TURNS }, (_, at) => ((bits >> at) & 1 ? 'right' : 'left'));
  const moves = turns.flatMap((turn, at) => (turn === turns[at - 1] ? ['front', turn] : [turn]));
  return ['front', ...moves, 'front'];
}

/** The 32 sequences of poses that an attempt can ask for. */
export const SEQUENCES = Array.from({ length: 2 ** TURNS }, (_, bits) => stepsOf(bits)).filter(
  (steps) => steps.length <= TURNS + MOST_REPEATS + 2,
);

/**
 * The state of one attempt, whose sequence a `randomByte` picks. `steps` are the poses asked for and
 * `step` the one that is due. `advice` is the last frame's problem. It ends with `passed` or with a
 * `failure`.
 */
export const startLiveness = (randomByte) => ({
  steps: SEQUENCES[randomByte % SEQUENCES.length],
  step: 0,
  deadline: Infinity,
  steadyFrames: 0,
  strangeFrames: 0,
  heldTurn: null,
  frontFaces: [],
  turnedFaces: [],
  advice: null,
  failure: null,
  passed: false,
});

export const turnsMade = ({ steps, step }) => steps.slice(0, step).filter(isTurn).length;

/** Whether `faces`, all of one person, are on average close enough to the portrait. */
export const matchesPortrait = (recogniser, portrait, faces) =>
  average(faces.map((face) => recogniser.similarity(portrait, face))) >= recogniser.threshold;

function completeStep(earlier, { pose, face }, { now, recogniser }) {
  const faces = isTurn(pose) ? 'turnedFaces' : 'frontFaces';
  const state = { ...earlier, [faces]: [...earlier[faces], face] };
  if (state.step < state.steps.length - 1) {
    const heldTurn = isTurn(pose) ? pose : null;
    return { ...state, step: state.step + 1, deadline: now + STEP_MS, heldTurn };
  }
  // Otherwise somebody of some likeness could make the turns for a picture of the holder.
  const turned = recogniser.merge(state.turnedFaces);
  const passed = recogniser.similarity(state.frontFaces[0], turned) >= recogniser.threshold;
  return { ...state, passed, failure: passed ? null : 'changed_person' };
}

function settle(state, frame, context) {
  const steadyFrames = frame.pose === 'front' ? state.steadyFrames + 1 : 0;
  if (steadyFrames < SETTLING_FRAMES) return { ...state, steadyFrames };
  return completeStep(state, frame, context);
}

/**
 * The state after a frame of `readFrame`, at the time `now`. One frame is enough for a turn, since
 * a phone gives as few as one a second. The first step has no time limit.
 */
export function nextLiveness(earlier, frame, context) {
  const { now, recogniser } = context;
  if (earlier.passed || earlier.failure) return earlier;
  const state = { ...earlier, advice: frame.problem ?? null };
  if (now > state.deadline) return { ...state, failure: 'timed_out' };
  if (state.step === 0) return settle(state, frame, context);
  if (!frame.face) return state;

  const least = recogniser.threshold * (isTurn(frame.pose) ? TURNED_SHARE : 1);
  if (recogniser.similarity(state.frontFaces[0], frame.face) < least) {
    const strangeFrames = state.strangeFrames + 1;
    const failure = strangeFrames > MOST_STRANGE_FRAMES ? 'changed_person' : null;
    return { ...state, strangeFrames, failure };
  }
  if (frame.pose === state.steps[state.step]) return completeStep(state, frame, context);
  if (frame.pose === 'front') return { ...state, heldTurn: null };
  // Any new turn that was not asked for ends the attempt, so a recording fits one sequence at most.
  return frame.pose === state.heldTurn ? state : { ...state, failure: 'wrong_way' };
}
