import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createNodeRuntime, loadImage, warpImage } from '../../scripts/lib/vision.js';
import { boxTransform } from '../../vision/index.js';
import { filmImages, liveCamera } from '../support/fakeCamera.js';
import { assertAccessible, passport, readyWallet, screenshot } from '../support/index.js';
import { needsSharedData, sharedPath } from '../support/sharedData.js';

const WEBCAM = { width: 640, height: 480 };
const VISION_FILE = /onnx/;
const FIELDS = ['documentNumber', 'birthDate', 'expiryDate'];
// What pass-uto.jpg prints.
const PRINTED = { documentNumber: 'L898902C3', birthDate: '1974-08-12', expiryDate: '2012-04-15' };

/** A picture as a webcam sees it when it is held up a little aslant. */
function heldUp(name) {
  const image = loadImage(sharedPath(`mrz-images/${name}`));
  const width = image.width * 1.1;
  const box = { x: image.width / 2, y: image.height / 2, width, height: width * 0.75, angle: 0.05 };
  const transform = boxTransform(box, WEBCAM);
  return warpImage(createNodeRuntime(), image, { ...WEBCAM, transform, outside: 70 });
}

const fieldOf = ({ textbox, say }, name) => textbox(say(`enrolment.fields.${name}`));
const typed = async (wallet) =>
  Object.fromEntries(
    await Promise.all(FIELDS.map(async (name) => [name, await fieldOf(wallet, name).inputValue()])),
  );

test(
  'the camera fills in the key, which opens the chip, and no frame leaves',
  needsSharedData,
  async (t) => {
    const { wallet } = await readyWallet(t, { documents: [] });
    const { page, requests, say, sees, tap } = wallet;
    const specimen = passport(PRINTED);
    await page.route('**/specimens/documents.json', (route) => route.fulfill({ json: [specimen] }));
    filmImages(wallet.film, [await heldUp('pass-uto.jpg')]);

    await tap(say('home.addFirst'));
    await wallet.pickSpecimen({ name: specimen.name });
    for (const name of FIELDS) await fieldOf(wallet, name).fill('');
    assert.deepEqual(
      requests.filter(({ path }) => VISION_FILE.test(path)),
      [],
    );

    const before = requests.length;
    await tap(say('mrz.scan'));
    await sees(say('mrz.holdStill'));
    await wallet.button(say('mrz.typeInstead')).waitFor({ state: 'hidden' });
    assert.deepEqual(await typed(wallet), PRINTED);
    assert.equal(await page.locator('video').count(), 0);
    assert.deepEqual(wallet.calls(before), []);
    assert.deepEqual(
      requests.slice(before).filter(({ body, url }) => body || url.includes('?')),
      [],
    );

    await tap(say('enrolment.read'));
    await sees(say('enrolment.results.passed'));
  },
);

test('advice follows a failure to load or to read, in Arabic too', needsSharedData, async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const { page, say, sees, tap } = wallet;
  const card = await heldUp('id-che.jpg');
  const withoutZone = { ...card, height: 280 };

  for (const language of ['en', 'ar']) {
    await wallet.setLanguage(language);
    const camera = await liveCamera(page);
    await camera.show(withoutZone);
    await wallet.context.route('**/textFinder*', (route) => route.abort(), { times: 1 });
    await tap(say('home.addFirst'));
    await fieldOf(wallet, 'documentNumber').fill('');
    await tap(say('mrz.scan'));
    await sees(say('errors.models_unavailable'));
    await tap(say('common.tryAgain'));
    await sees(say('mrz.help'));
    await assertAccessible(page);
    await screenshot(page, `mrz/help-${language}`);

    await camera.show(card);
    await wallet.button(say('mrz.typeInstead')).waitFor({ state: 'hidden' });
    assert.deepEqual(await typed(wallet), {
      documentNumber: 'S0002068',
      birthDate: '1981-02-28',
      expiryDate: '2013-01-01',
    });
    await screenshot(page, `mrz/filled-${language}`);
  }
});

test('with the camera denied, the reason shows and typing goes on', async (t) => {
  const { wallet } = await readyWallet(t, { documents: [], permissions: [] });
  const { page, say, sees, tap } = wallet;
  await tap(say('home.addFirst'));
  await fieldOf(wallet, 'documentNumber').fill('L898');
  await tap(say('mrz.scan'));
  await sees(say('mrz.whyCamera'));
  await assertAccessible(page);
  await screenshot(page, 'mrz/denied-en');
  await tap(say('mrz.typeInstead'));
  assert.equal(await fieldOf(wallet, 'documentNumber').inputValue(), 'L898');
});
