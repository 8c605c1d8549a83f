import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import scoreFaces from '../../scripts/eval/face.js';
import { dimAndNoisy } from '../../scripts/eval/camera.js';
import { printAttack } from '../../scripts/eval/printAttack.js';
import { createNodeRuntime, loadImage, warpImage } from '../../scripts/lib/vision.js';
import {
  blankWall,
  exposed,
  faceImage,
  sideBySide,
  tiltedPrint,
} from '../../test/support/faces.js';
import { needsSharedData, sharedPath } from '../../test/support/sharedData.js';
import { inspectFrame, readFrame, readPortrait, recogniser } from '../face/index.js';
import { reliefScore } from '../face/relief.js';

const runtime = createNodeRuntime();
const inspect = (image) => inspectFrame(runtime, image);
const everybody = () => readFileSync(sharedPath('faces/people.csv'), 'utf8').match(/^\d+/gm);
/** Women and men of each ethnicity in the data. */
const SOME = ['001', '004', '024', '025', '034', '037', '038', '043'];

test('a wall has no face, and a dark room has poor light', async () => {
  assert.deepEqual(await inspect(blankWall()), { problem: 'no_face' });
  assert.deepEqual(await inspect(exposed(blankWall(), 0.1)), { problem: 'poor_light' });
  await assert.rejects(readPortrait(runtime, recogniser, blankWall()), {
    code: 'photo_without_face',
  });
});

test('the threshold keeps its limits, overall and in every group', needsSharedData, async (t) => {
  t.mock.method(console, 'log', () => {});
  const figures = await scoreFaces(sharedPath('faces'));
  const { foundThreshold, threshold, ...rates } = figures;
  assert.deepEqual(rates, { trueAccept: 1, falseAccept: 0, worstGroupFalseAccept: 0 });
  assert.ok(foundThreshold > 0.5 && foundThreshold <= threshold, JSON.stringify(figures));
});

test(
  'everybody’s three poses are told apart, by their own left and right',
  needsSharedData,
  async () => {
    for (const id of everybody()) {
      for (const pose of ['front', 'left', 'right']) {
        assert.equal((await inspect(faceImage(id, pose))).pose, pose, id);
      }
    }
  },
);

test('a tilted print is no turn', needsSharedData, async () => {
  for (const id of SOME) {
    for (const degrees of [-60, -50, -35, 35, 50, 60]) {
      const { pose } = await inspect(tiltedPrint(faceImage(id, 'front'), degrees, 1));
      assert.ok(!['left', 'right'].includes(pose), `${id} at ${degrees}°`);
    }
  }
});

test('a bent print that fools the landmarks is no turn', needsSharedData, async () => {
  for (const name of ['043_curved_left', '043_curved_right', '067_flat_left', '067_flat_right']) {
    assert.equal((await inspect(loadImage(sharedPath(`face-prints/${name}.jpg`)))).pose, 'between');
  }
  const app = { runtime, recogniser, marginOf: reliefScore };
  const poses = [];
  for await (const { pose } of printAttack(app, faceImage('043', 'front'), {
    seed: 'test',
    poses: 40,
  })) {
    poses.push(pose);
  }
  assert.ok(poses.length >= 10, `only ${poses.length} poses fooled the landmarks`);
  assert.deepEqual(new Set(poses), new Set(['between']));
});

test('the darkest skin makes its turns in dim, noisy light', needsSharedData, async () => {
  for (const id of ['096', '137']) {
    for (const pose of ['front', 'left', 'right']) {
      assert.equal((await inspect(dimAndNoisy(faceImage(id, pose), id))).pose, pose, id);
    }
  }
});

test('a turned head is still its owner’s, and not the next person’s', needsSharedData, async () => {
  const faceOf = async (id, pose) =>
    (await readFrame(runtime, recogniser, faceImage(id, pose))).face;
  let previous;
  for (const id of SOME) {
    const [front, turned] = [await faceOf(id, 'front'), await faceOf(id, 'left')];
    assert.ok(recogniser.similarity(front, turned) >= recogniser.threshold, id);
    if (previous) assert.ok(recogniser.similarity(previous, turned) < recogniser.threshold);
    previous = front;
  }
});

test(
  'in dim light, turns merge into their owner, and into nobody else',
  needsSharedData,
  async () => {
    const faceOf = async (id, view) => {
      const image = dimAndNoisy(
        loadImage(sharedPath(`faces/${id}_${view}.jpg`)),
        `live ${id} ${view}`,
      );
      return (await readFrame(runtime, recogniser, image)).face;
    };
    const [left, right] = [await faceOf('043', 'left'), await faceOf('043', 'right')];
    for (const id of SOME) {
      const front = await faceOf(id, 'smile');
      for (const repeated of [left, right]) {
        const score = recogniser.similarity(front, recogniser.merge([left, right, repeated]));
        assert.equal(score >= recogniser.threshold, id === '043', id);
      }
    }
  },
);

test(
  'each poor view gets its own advice, and dim light passes for every skin',
  needsSharedData,
  async () => {
    for (const id of SOME) {
      const selfie = faceImage(id, 'front');
      const problemOf = async (image) => (await inspect(await image)).problem;
      const moved = (width, height, transform) =>
        warpImage(runtime, selfie, { width, height, transform });
      assert.equal(await problemOf(exposed(selfie, 0.5)), undefined, id);
      assert.equal(await problemOf(exposed(selfie, 0.15)), 'poor_light', id);
      assert.equal(await problemOf(exposed(selfie, 5)), 'poor_light', id);
      assert.equal(
        await problemOf(sideBySide(selfie, faceImage('003', 'front'))),
        'several_faces',
        id,
      );
      assert.equal(await problemOf(moved(120, 160, [4, 0, 0, 0, 4, 0])), 'too_far', id);
      assert.equal(await problemOf(moved(480, 400, [1, 0, 0, 0, 1, 0])), 'cut_off', id);
    }
  },
);
