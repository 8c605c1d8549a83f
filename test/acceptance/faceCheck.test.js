import assert from 'node:assert/strict';
import { test } from 'node:test';
import { loadImage } from '../../scripts/lib/vision.js';
import { STEP_MS } from '../../vision/face/liveness.js';
import { tapThrough } from '../support/accounts.js';
import { faceCheckOf, passportOf } from '../support/faceCheck.js';
import { blankWall, exposed, faceImage, sideBySide, tiltedPrint } from '../support/faces.js';
import { liveCamera } from '../support/fakeCamera.js';
import {
  assertAccessible,
  readyWallet,
  screenshot,
  SPECIMENS,
  storageOf,
} from '../support/index.js';
import { assertNothingCut, enlargeText } from '../support/layout.js';
import { needsSharedData, sharedPath } from '../support/sharedData.js';

const MINUTE = 60_000;
// The two men are of one ethnicity, which is the hard case.
const [HOLDER, OTHER] = ['043', '137'];

/** A wallet at Home with `specimen` enrolled. `open` leads from Home to its face check. */
async function setUp(t, { specimen = passportOf(HOLDER), ...options } = {}) {
  const { wallet } = await readyWallet(t, { documents: [specimen], ...options });
  async function open() {
    const camera = await liveCamera(wallet.page);
    await tapThrough(wallet, 'documentTypes.passport', 'documents.checkFace');
    return { camera, ...faceCheckOf(wallet, camera) };
  }
  const saved = async () => (await wallet.vault.list('documents'))[0].faceMatch;
  return { wallet, open, saved };
}

/** The outside data's faces may not appear in screenshots, so the picture is hidden. */
async function look({ page }, name) {
  await assertAccessible(page);
  await page.addStyleTag({ content: 'video { opacity: 0 }' });
  await screenshot(page, `face/${name}`);
}

test('check 3: the holder’s live face matches, and the score is 70', needsSharedData, async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const specimen = passportOf(HOLDER);
  await wallet.page.route('**/specimens/documents.json', (route) =>
    route.fulfill({ json: [specimen] }),
  );
  const check = faceCheckOf(wallet, await liveCamera(wallet.page));
  await wallet.readChip(specimen);
  await wallet.tap(wallet.say('documents.checkFace'));
  await wallet.button(wallet.say('face.start')).waitFor();
  await look(wallet, 'intro');
  const storedBytes = async () =>
    (await storageOf(wallet.page)).reduce((sum, { bytes }) => sum + bytes.length, 0);
  const before = { requests: wallet.requests.length, bytes: await storedBytes() };

  await check.follow(HOLDER);
  await check.outcome('match');
  await look(wallet, 'match');
  assert.deepEqual(wallet.calls(before.requests), []);
  assert.deepEqual(
    wallet.requests.slice(before.requests).filter(({ body }) => body),
    [],
  );
  assert.ok((await storedBytes()) <= before.bytes, 'nothing but the verdict is stored');

  await wallet.done();
  assert.equal(await wallet.score(), 70);
  await wallet.restart();
  assert.equal(await wallet.score(), 70);
  const [{ faceCheck, ...document }] = await wallet.vault.list('documents');
  assert.deepEqual([document.faceMatch, faceCheck], ['match', 2]);

  // As release 0.2.0 saved it.
  await wallet.vault.put('documents', document.id, document);
  await wallet.restart();
  await wallet.tap(wallet.say('documentTypes.passport'));
  await wallet.sees(wallet.say('face.outdated'));
  await wallet.button(wallet.say('documents.checkFace')).waitFor();
});

test('checks that do not pass', needsSharedData, async (t) => {
  const { wallet, open, saved } = await setUp(t, { fakeClock: true });
  const selfie = faceImage(HOLDER, 'front');
  const seesWait = (count) => wallet.sees(wallet.say('face.wait', { count }));
  let check = await open();

  await t.test('a poor view gets advice, and can be left for later at no cost', async () => {
    const alert = (key) => wallet.page.getByRole('alert').filter({ hasText: wallet.say(key) });
    const views = {
      no_face: blankWall(),
      several_faces: sideBySide(selfie, faceImage(OTHER, 'front')),
      poor_light: exposed(selfie, 0.15),
    };
    await wallet.tap(wallet.say('face.start'));
    for (const [problem, image] of Object.entries(views)) {
      await check.camera.show(image);
      await alert(`face.advice.${problem}`).waitFor();
    }
    await look(wallet, 'advice');
    const restore = await enlargeText(wallet.page);
    await assertNothingCut(wallet.page).finally(restore);
    await check.camera.show(selfie);
    await alert('face.prompts.left').or(alert('face.prompts.right')).waitFor();
    await look(wallet, 'turn');
    await wallet.tap(wallet.say('face.later'));
    await wallet.tap(wallet.say('documents.checkFace'));
    assert.equal(await saved(), 'not_done');
    assert.deepEqual(await wallet.vault.list('faceTries'), []);
  });

  await t.test('a still, a tilted print and a curved one make no turn', async () => {
    const curved = (side) => loadImage(sharedPath(`face-prints/${HOLDER}_curved_${side}.jpg`));
    await check.begin(selfie);
    const tilted = [50, -50].map((degrees) => tiltedPrint(selfie, degrees));
    for (const image of [selfie, ...tilted, curved('left'), curved('right')]) {
      await check.camera.show(image);
      await check.camera.judged();
    }
    await check.camera.show(selfie);
    await check.camera.judged();
    await wallet.sees(/Step 2 of 8/);
    await wallet.advance(STEP_MS);
    await check.outcome('timed_out');
  });

  await t.test('leaving after the first turn is the second failure', async () => {
    const [turn] = await check.begin(selfie);
    await check.move(HOLDER, turn);
    await tapThrough(wallet, 'face.later', 'documents.checkFace');
  });

  await t.test(
    'a swap is the third failure, and its wait outlasts a restart and a changed clock',
    async () => {
      const [turn] = await check.begin(selfie);
      await check.camera.show(faceImage(OTHER, turn));
      await check.outcome('changed_person');
      await seesWait(1);
      await look(wallet, 'wait');
      assert.equal(await saved(), 'not_done');

      await wallet.page.clock.setSystemTime(
        (await wallet.page.evaluate(() => Date.now())) + 10 * MINUTE,
      );
      await wallet.setLanguage('ar');
      check = await open();
      await seesWait(1);
      assert.ok(await wallet.button(wallet.say('face.start')).isDisabled());
      await wallet.advance(MINUTE);
    },
  );

  await t.test(
    'in Arabic, another person gives no_match, which only the holder’s face clears',
    async () => {
      await check.begin(selfie);
      await look(wallet, 'turn-ar');
      await tapThrough(wallet, 'face.later', 'documents.checkFace');
      await check.follow(OTHER);
      await check.outcome('no_match');
      await look(wallet, 'no-match');
      assert.equal(await saved(), 'no_match');

      await tapThrough(wallet, 'face.later', 'documents.delete', 'documents.confirmDelete');
      await wallet.atHome();
      await wallet.enrol(passportOf(HOLDER));
      assert.equal(await saved(), 'no_match');
      check = await open();
      assert.ok(await wallet.button(wallet.say('face.start')).isDisabled());
      await wallet.advance(5 * MINUTE);
      await check.follow(HOLDER);
      await check.outcome('match');
      assert.equal(await saved(), 'match');
      assert.deepEqual(await wallet.vault.list('faceTries'), []);
    },
  );
});

test('a drawn specimen says that it is one, and gives no mismatch', needsSharedData, async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const check = faceCheckOf(wallet, await liveCamera(wallet.page));
  await wallet.readChip(SPECIMENS.eriksson);
  await wallet.sees(wallet.say('face.drawing'));
  await look(wallet, 'drawing-read');
  await wallet.tap(wallet.say('documents.checkFace'));
  await wallet.button(wallet.say('face.start')).waitFor();
  await look(wallet, 'drawing-intro');
  await check.follow(HOLDER);
  await check.outcome('drawing');
  await look(wallet, 'drawing');
  assert.equal((await wallet.vault.list('documents'))[0].faceMatch, 'not_done');
  assert.deepEqual(await wallet.vault.list('faceTries'), []);
});

test('a denied camera is explained, and an unreadable chip photo is no mismatch', async (t) => {
  const { wallet, saved } = await setUp(t, { specimen: SPECIMENS.eriksson, permissions: [] });
  await tapThrough(wallet, 'documentTypes.passport', 'documents.checkFace', 'face.start');
  await wallet.sees(wallet.say('face.whyCamera'));
  assert.equal(await wallet.heading(wallet.say('face.prompts.front')).count(), 0);
  await look(wallet, 'denied');

  const [{ id }] = await wallet.vault.list('documents');
  const photo = await wallet.vault.get('photos', id);
  await wallet.vault.put('photos', id, { ...photo, base64: photo.base64.slice(0, 400) });
  await tapThrough(wallet, 'face.later', 'documents.checkFace');
  await wallet.heading(wallet.say('face.photo_unreadable.title')).waitFor();
  await look(wallet, 'unreadable');
  assert.equal(await saved(), 'not_done');
});
