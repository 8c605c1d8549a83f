import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { applyTransform } from '../resample.js';
import { fitTransform } from '../face/geometry.js';
import {
  matchesPortrait,
  nextLiveness,
  SEQUENCES,
  startLiveness,
  STEP_MS,
} from '../face/liveness.js';

const SEEDED = { seed: 9303, numRuns: 500 };
const PROBLEMS = ['no_face', 'several_faces', 'poor_light', 'too_far', 'cut_off'];

// A face is a name here.
const SCORES = { holder: 1, sibling: 0.7, lookalike: 0.5, stranger: 0 };
const recogniser = {
  similarity: (a, b) => (a === b ? 1 : Math.min(SCORES[a], SCORES[b])),
  merge: (faces) => faces.toSorted((a, b) => SCORES[a] - SCORES[b])[0],
  threshold: 0.8,
};
const seen = (pose, face = 'holder') => ({ pose, face });

const play = (sequence, frames, gapMs = 500) =>
  frames.reduce(
    (state, frame, index) => nextLiveness(state, frame, { now: index * gapMs, recogniser }),
    startLiveness(sequence),
  );
const stepsOf = (sequence) => startLiveness(sequence).steps;
/** The frames of somebody who follows the prompts at once, with `turner` making the turns. */
const followed = (sequence, turner) =>
  ['front', ...stepsOf(sequence)].map((pose) => seen(pose, pose === 'front' ? 'holder' : turner));

const useless = fc.constantFrom({ pose: 'between' }, ...PROBLEMS.map((problem) => ({ problem })));
const framesOf = (poses, faces) =>
  fc.array(
    fc.oneof(useless, {
      weight: 4,
      arbitrary: fc.record({ pose: fc.constantFrom(...poses), face: fc.constantFrom(...faces) }),
    }),
    { maxLength: 40, size: 'max' },
  );
const holds = (...parts) => fc.assert(fc.property(fc.nat(255), ...parts), SEEDED);

test('a holder who follows the prompts passes at 1 to 3 frames a second, through poor frames', () => {
  const pauses = fc.array(fc.array(useless, { maxLength: 8 }), { minLength: 10, maxLength: 10 });
  holds(
    pauses,
    fc.integer({ min: 333, max: 1000 }),
    fc.integer({ min: 1, max: 5 }),
    (sequence, poor, gapMs, held) => {
      const frames = stepsOf(sequence).flatMap((pose, step) => [
        ...poor[step],
        ...Array(step ? held : held + 1).fill(seen(pose)),
      ]);
      const { passed, failure, frontFaces } = play(sequence, frames, gapMs);
      assert.deepEqual([passed, failure, new Set(frontFaces)], [true, null, new Set(['holder'])]);
    },
  );
});

test('nothing passes without both turns', () => {
  const oneSided = fc
    .constantFrom('left', 'right')
    .chain((side) => framesOf(['front', side], ['holder']));
  holds(oneSided, (sequence, frames) => !play(sequence, frames).passed);
});

test('every byte picks one of 32 sequences evenly, and each is over in 21 frames', () => {
  const picks = Array.from({ length: 256 }, (_, byte) => stepsOf(byte).join());
  for (const steps of SEQUENCES) {
    assert.equal(picks.filter((pick) => pick === steps.join()).length, 8);
    assert.ok(2 * steps.length <= 21);
  }
});

test('one person’s picture and another person’s turns never pass', () => {
  holds(fc.constantFrom('sibling', 'lookalike', 'stranger'), (sequence, turner) => {
    assert.equal(play(sequence, followed(sequence, turner)).failure, 'changed_person');
  });
});

test('no recording passes two sequences, and the faces compared are of one person', () => {
  let passes = 0;
  const anybody = ['holder', 'holder', 'holder', 'lookalike', 'stranger'];
  const extras = framesOf(['front', 'left', 'right'], anybody);
  const places = fc.array(fc.nat(11), { maxLength: 5 });
  // An honest attempt with other frames cut in, and then whatever else.
  holds(extras, places, (sequence, extra, at) => {
    const cut = at.reduce(
      (frames, place, index) => frames.toSpliced(place, 0, ...extra.slice(index, index + 1)),
      followed(sequence),
    );
    const passed = SEQUENCES.map((_, other) => play(other, [...cut, ...extra])).filter(
      (state) => state.passed,
    );
    assert.ok(passed.length <= 1);
    passes += passed.length;
    for (const { frontFaces } of passed) assert.equal(new Set(frontFaces).size, 1);
  });
  assert.ok(passes > 100, `only ${passes} recordings passed`);
});

test('each failure has its own name, and is final', () => {
  const sequence = SEQUENCES.findIndex((steps) => steps[1] === 'left' && steps[2] === 'right');
  const honest = followed(sequence);
  const failureOf = (frames, at = 2) => play(sequence, honest.toSpliced(at, 0, ...frames)).failure;
  const strangers = (count) => Array(count).fill(seen('left', 'stranger'));
  assert.equal(failureOf([seen('right')]), 'wrong_way');
  assert.equal(
    failureOf([seen('left'), { pose: 'between' }, seen('left'), seen('front')], 3),
    null,
  );
  assert.equal(failureOf([seen('front'), seen('left')], 3), 'wrong_way');
  assert.equal(failureOf(strangers(2)), null);
  assert.equal(failureOf(strangers(3)), 'changed_person');
  assert.equal(failureOf(Array(STEP_MS / 500).fill(seen('front'))), 'timed_out');
});

test('before a face is seen there is advice and no time limit', () => {
  for (const problem of PROBLEMS) {
    const { advice, failure } = play(0, [{ problem }, { problem }], 10 * STEP_MS);
    assert.deepEqual([advice, failure], [problem, null]);
  }
});

test('one good frame does not carry a poor one over the threshold', () => {
  assert.equal(matchesPortrait(recogniser, 'holder', ['holder', 'holder']), true);
  assert.equal(matchesPortrait(recogniser, 'holder', ['holder', 'lookalike']), false);
});

test('alignment recovers any shift, turn and scaling', () => {
  const number = fc.integer({ min: -500, max: 500 });
  const points = [
    [0, 0],
    [4, 1],
    [2, 5],
  ];
  holds(number, number, number, number, (_, cos, sin, x, y) => {
    const transform = [cos, -sin, x, sin, cos, y];
    const found = fitTransform(
      points,
      points.map((point) => applyTransform(transform, point)),
    );
    return found.every((value, index) => Math.abs(value - transform[index]) < 1e-9);
  });
});
