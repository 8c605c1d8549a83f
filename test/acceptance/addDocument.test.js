import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  passport,
  readyWallet,
  screenshot,
  SPECIMENS,
} from '../support/index.js';

const ANCHORS = '**/specimens/anchors.json';

test('an ambiguous date or a cancelled read saves nothing and keeps what was typed', async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const { page, say, sees, tap, vault } = wallet;
  const birthDate = wallet.textbox(say('enrolment.fields.birthDate'));

  await wallet.readChip(SPECIMENS.eriksson, {
    documentNumber: ' l898 902c٣',
    birthDate: '12/08/1974',
  });
  await sees(say('enrolment.problems.date_ambiguous'));
  await assertAccessible(page);
  await tap(say('common.back'));
  await tap(say('home.addFirst'));
  assert.equal(await birthDate.inputValue(), '12/08/1974');

  // Left unanswered, so that the read cannot finish before it is cancelled.
  await page.route(ANCHORS, () => {});
  await tap(say('enrolment.read'));
  await wallet.button('8 December 1974').waitFor();
  await screenshot(page, 'enrolment/readings-en');
  await tap('12 August 1974');
  assert.equal(await birthDate.inputValue(), '1974-08-12');
  await tap(say('enrolment.read'));
  await tap(say('common.cancel'));
  await birthDate.waitFor();
  assert.deepEqual(await vault.list('documents'), []);

  await page.unroute(ANCHORS);
  await tap(say('enrolment.read'));
  await sees(say('enrolment.results.passed'));
  await assertAccessible(page);
});

test('a tampered passport is saved as not verified, and scores nothing', async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  await wallet.readChip(SPECIMENS.tampered);
  await wallet.sees(wallet.say('enrolment.reasons.data_changed'));
  await wallet.tap(wallet.say('common.done'));
  await wallet.sees(wallet.say('common.notVerified'));
  assert.equal(await wallet.score(), 0);
});

test('scanning again clears no face mismatch and loses no passed scan', async (t) => {
  const { wallet } = await readyWallet(t);
  await wallet.setFaceMatch('no_match');
  await wallet.enrol();
  const saved = await wallet.vault.list('documents');
  assert.deepEqual(
    saved.map(({ chipAuth, faceMatch }) => [chipAuth, faceMatch]),
    [['passed', 'no_match']],
  );

  await wallet.page.route(ANCHORS, (route) => route.fulfill({ json: [] }));
  await wallet.readChip(SPECIMENS.eriksson);
  await wallet.sees(wallet.say('enrolment.warnings.keptEarlier'));
  assert.deepEqual(await wallet.vault.list('documents'), saved);
});

test("a child's year is asked for before the read, and 00.00.1965 opens its chip", async (t) => {
  const { wallet } = await readyWallet(t, { documents: [] });
  const { page, say, sees, tap } = wallet;
  const offer = (json) =>
    page.route('**/specimens/documents.json', (route) => route.fulfill({ json }));
  const child = passport({ birthDate: '2018-05-20', protocols: {} });
  const elder = passport({ birthDate: '1965-00-00', documentNumber: 'L1', protocols: {} });

  await offer([elder]);
  await wallet.readChip(elder, { birthDate: '00.00.1965' });
  await sees('1965-XX-XX');
  await wallet.done();

  await offer([child]);
  await wallet.setLanguage('ar');
  await wallet.readChip(child, { birthDate: '20 MAY 18' });
  await sees(say('enrolment.problems.year_needed'));
  await screenshot(page, 'enrolment/year-ar');
  await tap(/2018/);
  await tap(say('enrolment.read'));
  await sees('2018-05-20');
});
