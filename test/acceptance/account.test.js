import assert from 'node:assert/strict';
import { test } from 'node:test';
import { SESSION_LIFETIME_MS } from '../../relay/accounts/sessions.js';
import { attestedPhone } from '../../relay/test/attestedPhone.js';
import {
  confirmPrompts,
  confirmSignOut,
  fillIn,
  keystoreAliases,
  logInToSite,
  look,
  SECOND,
  signOut,
  tapThrough,
  walletWithMail,
} from '../support/accounts.js';
import { CREDENTIALS, eventually, storageOf } from '../support/index.js';

const WITH_KEY = { requestedFields: ['name', 'deviceKey'] };
const OPEN_ASSURANCE = ['home.settings', 'home.phoneProof'];
const OPEN_DELETION = ['home.settings', 'home.deleteAccount'];

const atRelay = (backend, email = CREDENTIALS.email) =>
  backend.relay.stores.accounts.findByEmail(email);

async function retryProof(wallet) {
  await tapThrough(wallet, 'account.assurance.retry');
  await confirmPrompts(wallet, 'account.assurance.prompt');
}

test('a second try attests a new key and keeps the vault', async (t) => {
  const phone = attestedPhone();
  const { backend, wallet } = await walletWithMail(t, phone.settings);
  const first = await logInToSite(wallet, backend, WITH_KEY);
  await tapThrough(wallet, ...OPEN_ASSURANCE, 'account.assurance.retry');
  await wallet.cancelPrompt();
  await retryProof(wallet);
  await wallet.sees(wallet.say('account.assurance.stillNot'));
  await look(wallet, 'en-assurance');
  assert.equal((await keystoreAliases(wallet)).length, 2);

  // A browser cannot attest, so the chain is added on the way.
  await wallet.page.route('**/auth/device', async (route) => {
    const body = route.request().postDataJSON();
    const challenge = await backend.relay.stores.accounts.challenges.issue();
    const attestation = phone.attest(body.devicePublicKey, challenge);
    await route.continue({ postData: { ...body, attestation } });
  });
  await retryProof(wallet);
  await wallet.heading(wallet.say('account.assurance.attested.title')).waitFor();
  await look(wallet, 'en-assurance-attested');
  await tapThrough(wallet, 'common.done', 'common.back');
  const second = await logInToSite(wallet, backend, { ...WITH_KEY, acceptUnattested: false });
  assert.deepEqual([second.sub, second.assurance], [first.sub, 'attested']);
  assert.notEqual(second.fields.deviceKey, first.fields.deviceKey);
});

test('a second try that is cut off leaves the wallet with the key that the relay has', async (t) => {
  const { backend, wallet } = await walletWithMail(t);
  const waysBack = {
    async restart() {
      await wallet.restart();
    },
    stayOpen: () => tapThrough(wallet, 'common.back', 'common.back'),
    async signInAgain() {
      await tapThrough(wallet, 'common.back');
      await confirmSignOut(wallet);
      await wallet.signIn();
    },
  };
  const cases = [
    ['lost_reply', 'restart'],
    ['lost_reply', 'stayOpen'],
    ['lost_reply', 'signInAgain'],
    ['network', 'restart'],
  ];
  for (const [fault, wayBack] of cases) {
    const before = (await atRelay(backend)).deviceKeyId;
    await tapThrough(wallet, ...OPEN_ASSURANCE);
    backend.fail(fault, { route: 'POST /auth/device' });
    backend.fail('network', { route: 'GET /account' });
    await retryProof(wallet);
    await wallet.sees(wallet.say('errors.offline'));
    await waysBack[wayBack]();
    await wallet.atHome();

    const { fields } = await logInToSite(wallet, backend, WITH_KEY);
    assert.equal(fields.deviceKey, (await atRelay(backend)).deviceKeyId);
    assert.equal(fields.deviceKey === before, fault === 'network', `${fault}, ${wayBack}`);
  }
});

test('the address can be changed with the password, also when the reply is lost', async (t) => {
  const { backend, wallet } = await walletWithMail(t);
  await backend.addHolder(SECOND);
  async function correctTo(typed) {
    await fillIn(wallet, { 'auth.email': typed, 'auth.currentPassword': CREDENTIALS.password });
    await tapThrough(wallet, 'account.email.save');
    await confirmPrompts(wallet, 'account.email.prompt');
  }
  await tapThrough(wallet, 'home.correctAddress');
  await correctTo(SECOND.email);
  await wallet.sees(wallet.say('account.email.taken'));
  await look(wallet, 'en-email');
  await correctTo(' Anna@Example.ORG ');
  await wallet.atHome();
  await wallet.sees('anna@example.org');

  await tapThrough(wallet, 'home.correctAddress');
  const email = 'anna.right@example.org';
  backend.fail('lost_reply', { route: 'PUT /account/email' });
  await wallet.page.route('**/account/email', async (route) => {
    backend.fail('network', { route: 'GET /account' });
    await route.continue();
  });
  await correctTo(email);
  await wallet.sees(wallet.say('errors.offline'));
  await tapThrough(wallet, 'common.back');
  await signOut(wallet);
  const refreshed = ['**/contacts', '**/account'].map((url) => wallet.page.waitForResponse(url));
  await wallet.signIn({ ...CREDENTIALS, email });
  await Promise.all(refreshed);
  await wallet.atHome();
  assert.equal(await wallet.score(), 40);

  const { id } = await atRelay(backend, email);
  await backend.relay.stores.contacts.addVerified(id, { kind: 'email', value: email });
  await wallet.page.unrouteAll();
  await tapThrough(wallet, 'home.settings', 'account.email.title');
  await correctTo(CREDENTIALS.email);
  await wallet.sees(wallet.say('account.email.saved'));
  await eventually(async () => assert.equal((await atRelay(backend)).id, id));
});

async function confirmDeletion(wallet) {
  await tapThrough(wallet, 'account.delete.confirm');
  await confirmPrompts(wallet, 'account.delete.title');
}

async function assertNothingLeft({ backend, wallet }, profileId) {
  await wallet.sees(wallet.say('account.delete.done'));
  assert.equal(await atRelay(backend), undefined);
  assert.deepEqual(await keystoreAliases(wallet), []);
  const stored = (await storageOf(wallet.page)).map(({ bytes }) => String(bytes));
  assert.deepEqual(
    stored.filter((text) => text.includes(profileId) || /^vault\//.test(text)),
    [],
  );
}

const profileIdOf = async (wallet) => JSON.parse(await wallet.storage.get('profiles')).signedInId;

test('deleting needs a confirmation and the relay, and then leaves nothing', async (t) => {
  const { backend, wallet } = await walletWithMail(t);
  await logInToSite(wallet, backend, WITH_KEY);
  const profileId = await profileIdOf(wallet);
  await tapThrough(wallet, ...OPEN_DELETION);
  await wallet.sees(wallet.say('account.delete.final'));
  await look(wallet, 'en-delete');
  await tapThrough(wallet, 'account.delete.confirm');
  await wallet.cancelPrompt();
  backend.fail('network');
  await confirmDeletion(wallet);
  await wallet.sees(wallet.say('errors.offline'));
  await wallet.restart();
  assert.equal(await wallet.score(), 40);
  assert.ok(await atRelay(backend));

  await tapThrough(wallet, ...OPEN_DELETION);
  await confirmDeletion(wallet);
  await assertNothingLeft({ backend, wallet }, profileId);
  await look(wallet, 'en-deleted');
});

for (const fault of ['lost_reply', 'network']) {
  test(`a deletion cut off by ${fault} is finished at the next launch`, async (t) => {
    const { backend, wallet } = await walletWithMail(t, { documents: [] });
    const profileId = await profileIdOf(wallet);
    await tapThrough(wallet, ...OPEN_DELETION);
    backend.fail(fault, { route: 'DELETE /account' });
    await confirmDeletion(wallet);
    await wallet.button(wallet.say('common.tryAgain')).waitFor();
    await look(wallet, 'en-deleting');
    assert.equal((await keystoreAliases(wallet)).length, 2);
    assert.equal(Boolean(await atRelay(backend)), fault === 'network');
    await wallet.relaunch();
    await assertNothingLeft({ backend, wallet }, profileId);
  });
}

test('a deletion whose session has ended erases nothing, and says so', async (t) => {
  const { backend, wallet } = await walletWithMail(t);
  await wallet.setLanguage('ar');
  await tapThrough(wallet, ...OPEN_DELETION);
  backend.fail('network', { route: 'DELETE /account' });
  await confirmDeletion(wallet);
  await wallet.button(wallet.say('common.tryAgain')).waitFor();
  await backend.advance(SESSION_LIFETIME_MS);
  await tapThrough(wallet, 'common.tryAgain');
  await wallet.button(wallet.say('auth.signIn')).waitFor();
  assert.ok(await atRelay(backend));
  assert.equal((await keystoreAliases(wallet)).length, 2);
  await wallet.sees(wallet.say('account.delete.notDone'));
  await look(wallet, 'ar-not-deleted');

  await wallet.relaunch();
  await wallet.signIn();
  await wallet.atHome();
  assert.equal(await wallet.score(), 40);
});

test('a refusal tells the wallet that its key is no longer attested', async (t) => {
  const { backend, wallet } = await walletWithMail(t);
  const { accounts } = backend.relay.stores;
  const saved = () => wallet.vault.get('account', 'self');
  const { id } = await saved();
  await accounts.setAssurance(id, 'attested');
  await wallet.restart();
  await eventually(async () => assert.equal((await saved()).assurance, 'attested'));
  await accounts.setAssurance(id, 'self_asserted');
  await wallet.open(await backend.ask({ ...WITH_KEY, acceptUnattested: false }));
  await wallet.approve();
  await eventually(async () => assert.equal((await saved()).assurance, 'self_asserted'));
});

test('the account screens in Arabic', async (t) => {
  const { backend, wallet } = await walletWithMail(t, { documents: [] });
  await wallet.setLanguage('ar');
  const screens = [
    ['email', ['home.correctAddress'], 'account.email.text'],
    ['assurance', ['common.back', ...OPEN_ASSURANCE], 'account.assurance.retryText'],
    ['delete', ['common.back', 'home.deleteAccount'], 'account.delete.final'],
  ];
  for (const [name, way, text] of screens) {
    await tapThrough(wallet, ...way);
    await wallet.sees(wallet.say(text));
    await look(wallet, `ar-${name}`);
  }
  backend.fail('network', { route: 'DELETE /account' });
  await confirmDeletion(wallet);
  await wallet.button(wallet.say('common.tryAgain')).waitFor();
  await look(wallet, 'ar-deleting');
  await tapThrough(wallet, 'common.tryAgain');
  await wallet.sees(wallet.say('account.delete.done'));
});
