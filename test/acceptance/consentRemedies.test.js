import assert from 'node:assert/strict';
import { test } from 'node:test';
import { attestedPhone } from '../../relay/test/attestedPhone.js';
import { confirmPrompts, tapThrough, walletWithMail } from '../support/accounts.js';
import { NAME } from '../support/consentCases.js';
import { walletWithMessages } from '../support/contactScreens.js';
import { faceCheckOf, passportOf } from '../support/faceCheck.js';
import { liveCamera } from '../support/fakeCamera.js';
import { readyWallet, screenshot, SPECIMENS } from '../support/index.js';
import { enlargeText } from '../support/layout.js';
import { needsSharedData } from '../support/sharedData.js';

/** Opens a request that cannot be approved, takes `remedy`, and ends with what the site got. */
async function remedied({ backend, wallet }, terms, remedy, mend) {
  const request = await backend.ask({ requestedFields: ['name'], ...terms });
  await wallet.open(request);
  assert.deepEqual(await wallet.shownValues(), {});
  assert.ok(await wallet.approveButton().isDisabled());
  await tapThrough(wallet, `consent.remedies.${remedy}`);
  await mend();
  const shown = await wallet.shownValues();
  await wallet.approve();
  await wallet.outcome('sent');
  await wallet.done();
  const { fields } = await backend.site.waitForResult(request);
  assert.deepEqual(fields, shown);
  return fields;
}

test('the face check leads back to Consent with the name', needsSharedData, async (t) => {
  const ready = await readyWallet(t, { documents: [passportOf('043')] });
  const check = faceCheckOf(ready.wallet, await liveCamera(ready.wallet.page));
  const fields = await remedied(ready, { requireFaceMatch: true }, 'faceCheck', async () => {
    await check.follow('043');
    await check.outcome('match');
    await ready.wallet.done();
  });
  assert.deepEqual(fields, NAME);
});

test('verifying a contact leads back to Consent with it', async (t) => {
  const ready = await walletWithMessages(t);
  for (const [kind, remedy, value] of [
    ['email', 'verifyEmail', 'anna@example.org'],
    ['phone', 'verifyPhone', '+46701740605'],
  ]) {
    const fields = await remedied(ready, { requestedFields: [kind] }, remedy, async () => {
      await ready.tapKey(`contacts.${kind}.add`);
      await ready.askForCode(kind, value);
      await ready.wallet.sees(ready.wallet.say('code.sentTo'));
      await ready.enterCode(ready.messages.codeFor(value));
      await ready.wallet.heading(ready.wallet.say('contacts.title')).waitFor();
      await ready.wallet.button(ready.wallet.say('consent.resume')).waitFor();
      await ready.look(`consent/en-${kind}-verified`);
      await ready.tapKey('consent.resume');
    });
    assert.deepEqual(fields, { [kind]: value });
  }
});

test('a second try at attestation leads back to Consent, which signs with the new key', async (t) => {
  const phone = attestedPhone();
  const ready = await walletWithMail(t, phone.settings);
  const { backend, wallet } = ready;
  // A browser cannot attest, so the chain is added on the way.
  await wallet.page.route('**/auth/device', async (route) => {
    const body = route.request().postDataJSON();
    const challenge = await backend.relay.stores.accounts.challenges.issue();
    const attestation = phone.attest(body.devicePublicKey, challenge);
    await route.continue({ postData: { ...body, attestation } });
  });
  const fields = await remedied(ready, { acceptUnattested: false }, 'assurance', async () => {
    await tapThrough(wallet, 'account.assurance.retry');
    await confirmPrompts(wallet, 'account.assurance.prompt');
    await wallet.done();
  });
  assert.deepEqual(fields, NAME);
});

test('scanning an unverified document again leads back to Consent with the name', async (t) => {
  const ready = await readyWallet(t);
  const { wallet } = ready;
  // As if it had been read before its issuer was trusted.
  const [document] = await wallet.vault.list('documents');
  await wallet.vault.put('documents', document.id, { ...document, chipAuth: 'unsupported' });
  await wallet.restart();
  const fields = await remedied(ready, {}, 'scanAgain', async () => {
    await wallet.heading(wallet.say('documents.scanAgain')).waitFor();
    await wallet.pickSpecimen(SPECIMENS.eriksson);
    await tapThrough(wallet, 'enrolment.read', 'common.done');
  });
  assert.deepEqual(fields, NAME);
});

test('on the smallest phone, a licence added after Change answers the request', async (t) => {
  const { backend, wallet } = await readyWallet(t, {
    documents: [SPECIMENS.eriksson, SPECIMENS.stevenson],
  });
  const { page, say } = wallet;
  await page.setViewportSize({ width: 320, height: 568 });
  const terms = { requestedFields: ['documentType'], documentTypes: ['driving_licence'] };
  const request = await backend.ask(terms);
  await wallet.open(request);
  await wallet.heading(say('consent.asked')).waitFor();
  assert.equal(await wallet.heading(say('consent.exactly')).count(), 0);

  const remedy = wallet.button(say('consent.remedies.addDocument'));
  async function assertInView(locator) {
    const { y, height } = await locator.boundingBox();
    assert.ok(y >= 0 && y + height <= 568, `at ${y}`);
  }
  await screenshot(page, 'consent/en-small-blocked');
  await assertInView(page.getByText(/You cannot approve.*takes only: Driving licence/));
  await assertInView(remedy);
  const restore = await enlargeText(page);
  await assertInView(remedy);
  await assertInView(wallet.button(say('consent.showMore')));
  await restore();

  await wallet.tap(say('consent.change.document'));
  await page.getByRole('radio', { checked: false }).click();
  await remedy.click();
  await wallet.pickSpecimen(SPECIMENS.licence);
  await tapThrough(wallet, 'enrolment.specimens.fill', 'enrolment.read', 'common.done');
  await wallet.approve();
  const { fields } = await backend.site.waitForResult(request);
  assert.deepEqual(fields, { documentType: 'driving_licence' });
});
