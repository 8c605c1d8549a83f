import assert from 'node:assert/strict';
import { test } from 'node:test';
import { loadAuthority, signSpecimen } from '../../demo/specimens/index.js';
import {
  assertAccessible,
  passport,
  readyWallet,
  screenshot,
  SPECIMENS,
} from '../support/index.js';
import { assertNothingCut, enlargeText } from '../support/layout.js';
import { needsSharedData, sharedJson } from '../support/sharedData.js';

const summary = async ({ vault }) =>
  (await vault.list('documents')).map((each) => [each.type, each.documentNumber, each.chipAuth]);

async function look({ page }, name) {
  await assertAccessible(page);
  await screenshot(page, `document-${name}`);
}

async function pick({ say, button, pickSpecimen }, { note }) {
  await button(say('home.addFirst'))
    .or(button(say('home.addDocument')))
    .click();
  await pickSpecimen({ note });
}

/** The colour at the middle of the photo, as the browser draws it. */
async function photoColour({ page, say }) {
  const photo = page.getByRole('img', { name: say('documents.photo') });
  return photo.evaluate(async (image) => {
    await image.decode();
    const context = new OffscreenCanvas(1, 1).getContext('2d');
    context.drawImage(
      image,
      -Math.floor(image.naturalWidth / 2),
      -Math.floor(image.naturalHeight / 2),
    );
    return [...context.getImageData(0, 0, 1, 1).data];
  });
}
const isSkin = ([red, green, blue]) => red > 150 && red > green && green > blue;

test('an ID card opens with its long number, or with its access number', async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const { say, sees, tap } = wallet;
  await pick(wallet, SPECIMENS.card);
  await tap(say('enrolment.specimens.fill'));
  await look(wallet, 'card');
  await tap(say('enrolment.read'));
  await sees(say('enrolment.original'));
  await look(wallet, 'passed');
  await wallet.done();

  await pick(wallet, SPECIMENS.card);
  await tap(say('enrolment.useCan'));
  const can = wallet.textbox(say('enrolment.fields.can'));
  for (const [typed, answer] of [
    ['', 'enrolment.problems.required'],
    ['12345', 'enrolment.problems.can_invalid'],
    ['654321', 'errors.wrong_key'],
    ['١٢٣ ٤٥٦', 'enrolment.results.passed'],
  ]) {
    await can.fill(typed);
    await tap(say('enrolment.read'));
    await sees(say(answer));
  }
  assert.deepEqual(await summary(wallet), [['national_id', 'D23145890734', 'passed']]);
});

test('a licence is read, and scanned again from its detail with its face match kept', async (t) => {
  const { wallet } = await readyWallet(t, { documents: [SPECIMENS.licence] });
  const { say, sees, tap } = wallet;
  await wallet.setFaceMatch('match');
  const [before] = await wallet.vault.list('documents');

  await tap(say('documentTypes.driving_licence'));
  await tap(say('documents.scanAgain'));
  const field = wallet.textbox(say('enrolment.fields.licenceKey'));
  assert.equal(await field.inputValue(), SPECIMENS.licence.printed.licenceKey);
  await tap(say('enrolment.read'));
  await wallet.done();
  for (const text of [say('documents.faces.match'), 'AM,B', '17 February 1993']) await sees(text);

  const [after, ...others] = await wallet.vault.list('documents');
  assert.deepEqual([{ ...after, verifiedAt: before.verifiedAt }, others], [before, []]);
  assert.ok(after.verifiedAt > before.verifiedAt);
  assert.deepEqual(await summary(wallet), [['driving_licence', '5094962111', 'passed']]);
});

test('each card names its holder and its state, and Scan again takes no other document', async (t) => {
  const permit = passport({ type: 'national_id', documentCode: 'IR', nationality: 'FRA' });
  const documents = [SPECIMENS.eriksson, SPECIMENS.expired, SPECIMENS.tampered];
  const { wallet } = await readyWallet(t, { documents });
  const { say, sees, tap, button } = wallet;
  const before = await summary(wallet);

  for (const language of ['en', 'ar']) {
    if (language === 'ar') await wallet.setLanguage(language);
    const [valid, expired, failed] = [
      /ANNA MARIA ERIKSSON.*…2C3/,
      /ERIKSSON.*…02C/,
      /STEVENSON.*…891/,
    ];
    const linesOf = async (name) => (await button(name).innerText()).split('\n');
    assert.ok((await linesOf(valid)).includes(say('common.verified')));
    assert.ok((await linesOf(expired)).includes(say('common.expired')));
    assert.ok(!(await linesOf(expired)).includes(say('common.verified')));
    await look(wallet, `home-${language}`);

    await tap(failed);
    await button(say('documents.scanAgain')).waitFor();
    await sees(say('enrolment.reasons.data_changed'));
    await look(wallet, `failed-detail-${language}`);
    await tap(say('documents.scanAgain'));
    await wallet.pickSpecimen(SPECIMENS.stevenson);
    await tap(say('enrolment.specimens.fill'));
    await tap(say('enrolment.read'));
    await sees(say('errors.other_document'));
    await look(wallet, `other-${language}`);

    await tap(say('enrolment.addAsAnother'));
    await wallet.heading(say('enrolment.title')).waitFor();
    await tap(say('common.back'));
    await tap(say('common.back'));
    const offer = (route) => route.fulfill({ json: [permit] });
    await wallet.page.route('**/specimens/documents.json', offer, { times: 1 });
    await wallet.readChip(permit);
    await sees(say('errors.document_not_accepted'));
    await look(wallet, `permit-${language}`);
    await tap(say('common.back'));
  }
  assert.deepEqual(await summary(wallet), before);
});

test('cut and native names and licence categories reach the site as shown', async (t) => {
  const long = {
    type: 'national_id',
    surname: 'EXEMPLO DA PROVA FICTICIA',
    givenNames: 'MARIANA ISABEL',
  };
  const card = passport({ ...long, fullName: 'المثال<<ماريانا<إيزابيل' });
  const { backend, wallet } = await readyWallet(t, { documents: [card, SPECIMENS.licence] });
  const { say, sees, tap, vault } = wallet;
  async function share(expected, whileOpen) {
    const request = await backend.ask({ requestedFields: Object.keys(expected) });
    await wallet.open(request);
    await whileOpen();
    assert.deepEqual(await wallet.shownValues(), expected);
    await wallet.approve();
    assert.deepEqual((await backend.site.waitForResult(request)).fields, expected);
    await wallet.done();
  }

  const stored = (await vault.list('documents')).find(({ type }) => type === 'driving_licence');
  const added = ['nativeName', 'nameMayBeCut', 'categories', 'licenceKey', 'reason'];
  const asOf020 = Object.fromEntries(
    Object.entries(stored).filter(([name]) => !added.includes(name)),
  );
  for (const language of ['en', 'ar']) {
    await vault.put('documents', stored.id, asOf020);
    await wallet.restart();
    if (language === 'ar') await wallet.setLanguage(language);
    await share({ givenNames: 'MAR', nativeName: 'ماريانا إيزابيل المثال' }, async () => {
      await sees(say('consent.mayBeCut'));
      await look(wallet, `names-${language}`);
    });
    await share({ licenceCategories: 'AM,B', categoryBSince: '1993-02-17' }, async () => {
      await sees(say('consent.reasons.scan_again'));
      await look(wallet, `earlier-licence-${language}`);
      await tap(say('consent.remedies.scanAgain'));
      const field = wallet.textbox(say('enrolment.fields.licenceKey'));
      assert.equal(await field.inputValue(), '');
      await field.fill(SPECIMENS.licence.printed.licenceKey);
      await tap(say('enrolment.read'));
      await wallet.done();
      await wallet.atConsent();
      await look(wallet, `categories-${language}`);
    });
  }
});

test('NFC that is off is explained; a cut read saves nothing, and can be tried again', async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const { page, say, sees, tap, vault } = wallet;
  const flip = (name) =>
    page.getByRole('switch', { name: say(`enrolment.specimens.${name}`) }).click();
  await tap(say('home.addFirst'));
  await wallet.unfoldSpecimens();
  await flip('isOn');
  await sees(say('errors.nfc_off'));
  await look(wallet, 'nfc-off');
  await tap(say('common.openSettings'));

  await flip('slips');
  await tap(say('enrolment.specimens.fill'));
  await tap(say('enrolment.read'));
  await sees(say('errors.read_interrupted'));
  await look(wallet, 'interrupted');
  assert.deepEqual([await vault.list('documents'), await vault.list('photos')], [[], []]);

  await tap(say('common.tryAgain'));
  await tap(say('documents.checkFace'));
  await wallet.heading(say('face.title')).waitFor();
  await tap(say('common.back'));
  assert.equal(await wallet.score(), 40);
});

test('the detail shows photo and fields; a confirmed delete leaves nothing', async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const { say, sees, tap, storage } = wallet;
  const entries = async () => (await storage.keys()).sort();
  const before = await entries();
  await wallet.enrol();

  await tap(say('documentTypes.passport'));
  assert.ok(isSkin(await photoColour(wallet)));
  for (const text of ['ERIKSSON', '12 August 1974', /^Read on \d+ \w+ \d{4} at \d\d:\d\d$/])
    await sees(text);
  await look(wallet, 'detail');
  const restoreText = await enlargeText(wallet.page);
  await assertNothingCut(wallet.page);
  await restoreText();

  await wallet.button(say('documents.delete')).dblclick();
  assert.equal((await entries()).length, before.length + 2);
  await tap(say('documents.delete'));
  await look(wallet, 'delete');
  await tap(say('documents.confirmDelete'));
  await wallet.button(say('home.addFirst')).waitFor();
  assert.equal(await wallet.score(), 0);
  assert.deepEqual(await entries(), before);
});

test('a JPEG 2000 photo is shown', needsSharedData, async (t) => {
  const { files } = sharedJson('chip/specimen-bsi-2013.json');
  const [dg1, dg2] = [files.dg1, files.dg2].map((file) => Buffer.from(file, 'hex'));
  const specimen = signSpecimen(await loadAuthority(), { dg1, dg2 });
  const { wallet } = await readyWallet(t, { documents: [specimen] });
  await wallet.tap('Germany');
  assert.ok(isSkin(await photoColour(wallet)));
  await look(wallet, 'jpeg2000');
});

test('an unreadable photo and a partial birth date are named as such', async (t) => {
  const portrait = { bytes: Uint8Array.of(0xff, 0x4f, 0xff, 0x51, 0), width: 1, height: 1 };
  const specimen = passport({ birthDate: '1974-XX-XX', portrait });
  const { wallet } = await readyWallet(t, { documents: [specimen] });
  await wallet.tap(wallet.say('documentTypes.passport'));
  await wallet.sees(wallet.say('errors.photo_unreadable'));
  await wallet.sees(wallet.say('documents.inPart'));
});

test('in Arabic: the read, an expired passport with its tag, and a tampered one', async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const { page, say, sees, tap } = wallet;
  await wallet.setLanguage('ar');
  await pick(wallet, SPECIMENS.expired);
  await look(wallet, 'specimens-ar');
  await tap(say('enrolment.specimens.fill'));
  await look(wallet, 'form-ar');

  // Left unanswered, so that the read stays on screen.
  await page.route('**/specimens/anchors.json', () => {}, { times: 1 });
  await Promise.all([page.waitForRequest('**/specimens/anchors.json'), tap(say('enrolment.read'))]);
  await sees(say('enrolment.steps.copyCheck'));
  await look(wallet, 'reading-ar');
  await tap(say('common.cancel'));
  await tap(say('enrolment.read'));
  await sees(say('enrolment.warnings.expired'));
  assert.equal(await wallet.button(say('documents.checkFace')).count(), 0);
  await wallet.done();
  await tap(say('common.expired'));
  await photoColour(wallet);
  await look(wallet, 'detail-ar');
  await tap(say('common.back'));

  await wallet.readChip(SPECIMENS.tampered);
  await sees(say('enrolment.reasons.data_changed'));
  await look(wallet, 'failed-ar');
});
