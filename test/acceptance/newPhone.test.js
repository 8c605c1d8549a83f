import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  confirmPrompts,
  confirmSignOut,
  fillCredentials,
  keystoreAliases,
  logInToSite,
  look,
  SECOND,
  signOut,
  tapThrough,
  throughLockSetup,
  walletWithMail,
} from '../support/accounts.js';
import { CREDENTIALS, eventually, openWallet } from '../support/index.js';
import { bundleForPage } from '../support/vault.js';

const OPEN_FORM = ['auth.signIn', 'auth.newPhone.link'];
const DAMAGE_VAULT_KEY = `
  import { signedInProfileId } from './vault/profileIndex';
  import { changeProfile } from './vault/profiles';

  const damage = ({ wrappedKey }) => ({ wrappedKey: wrappedKey.slice(4) });
  globalThis.damaged = signedInProfileId().then((id) => changeProfile(id, damage));
`;

async function askForCode(wallet, messages, credentials = CREDENTIALS) {
  await fillCredentials(wallet, credentials);
  await tapThrough(wallet, 'auth.newPhone.sendCode');
  await wallet.sees(wallet.say('code.sentTo'));
  return messages.codeFor(credentials.email);
}

async function sendCode(wallet, code) {
  await wallet.textbox(wallet.say('code.label')).fill(code);
  await tapThrough(wallet, 'auth.newPhone.move');
}

test('an account moves to a new phone, and back to the vault on the old one', async (t) => {
  const { backend, messages, wallet: old } = await walletWithMail(t);
  const { sub } = await logInToSite(old, backend);

  const { id } = await backend.relay.stores.accounts.findByEmail(CREDENTIALS.email);
  await backend.relay.stores.contacts.addVerified(id, { kind: 'phone', value: '+46701740605' });

  const next = await openWallet(t, backend);
  await tapThrough(next, 'auth.signIn');
  await fillCredentials(next);
  await tapThrough(next, 'auth.signIn');
  await next.sees(next.say('errors.not_on_this_phone'));
  await look(next, 'en-sign-in');
  await tapThrough(next, 'auth.newPhone.link');
  await fillCredentials(next, { ...CREDENTIALS, password: 'not the password' });
  await tapThrough(next, 'auth.newPhone.sendCode');
  await next.sees(next.say('errors.wrong_credentials'));
  await look(next, 'en-new-phone');
  const code = await askForCode(next, messages);
  await sendCode(next, code === '000000' ? '000001' : '000000');
  await next.confirmPrompt();
  await next.sees(next.say('errors.wrong_code'));
  await look(next, 'en-new-phone-code');
  assert.deepEqual(await keystoreAliases(next), []);
  const inArabicDigits = code.replace(/\d/g, (digit) => '٠١٢٣٤٥٦٧٨٩'[digit]);
  await sendCode(next, `${inArabicDigits.slice(0, 3)} ${inArabicDigits.slice(3)}`);
  await next.confirmPrompt();
  await throughLockSetup(next);
  // The contact comes along, and the document does not.
  await eventually(async () => assert.equal(await next.score(), 15));
  assert.equal((await logInToSite(next, backend)).sub, sub);

  await old.open(await backend.ask());
  await old.sees(old.say('errors.unauthorized'));
  await eventually(async () =>
    assert.match(await old.storage.get('profiles'), /"signedInId":null/),
  );
  await old.relaunch();
  await old.signIn();
  await old.sees(old.say('errors.invalid_credentials'));
  await backend.advance(60_000);
  await tapThrough(old, 'auth.newPhone.link');
  await sendCode(old, await askForCode(old, messages));
  await old.cancelPrompt();
  const before = await keystoreAliases(old);
  await tapThrough(old, 'auth.newPhone.move');
  await confirmPrompts(old, 'auth.unlockPrompt');
  await old.atHome();
  await eventually(async () => assert.equal(await old.score(), 55));
  assert.equal((await logInToSite(old, backend)).sub, sub);
  const after = await keystoreAliases(old);
  assert.deepEqual([before.length, after.length], [2, 2]);
  assert.equal(after.filter((alias) => before.includes(alias)).length, 1);
});

test('lost keys are explained, and a lost reply on the way back still ends at Home', async (t) => {
  const { backend, messages, wallet } = await walletWithMail(t);
  const { sub } = await logInToSite(wallet, backend);
  const vaultNames = async () =>
    (await wallet.storage.keys()).filter((name) => name.startsWith('vault/'));
  const lostVault = await vaultNames();
  await keystoreAliases(wallet, { erase: true });
  await wallet.relaunch();
  await wallet.heading(wallet.say('auth.keysLost.title')).waitFor();
  await look(wallet, 'en-keys-lost');

  await tapThrough(wallet, 'auth.keysLost.setUp');
  backend.fail('lost_reply', { route: 'POST /auth/device' });
  await sendCode(wallet, await askForCode(wallet, messages));
  await confirmPrompts(wallet, 'auth.protectPrompt');
  await wallet.sees(wallet.say('errors.offline'));
  assert.deepEqual(await vaultNames(), lostVault);

  await wallet.relaunch();
  await tapThrough(wallet, 'common.back');
  await confirmSignOut(wallet, 'auth.otherAccount');
  await wallet.signIn();
  await throughLockSetup(wallet);
  assert.equal(await wallet.score(), 0);
  assert.deepEqual(
    (await vaultNames()).filter((name) => lostVault.includes(name)),
    [],
  );
  assert.equal((await logInToSite(wallet, backend)).sub, sub);
});

test('a damaged vault key leads to the same way back as a lost one', async (t) => {
  const { backend, messages, wallet } = await walletWithMail(t, { documents: [] });
  const { sub } = await logInToSite(wallet, backend);
  await wallet.page.evaluate(await bundleForPage(DAMAGE_VAULT_KEY));
  await wallet.page.evaluate('damaged');
  await wallet.relaunch();
  await wallet.confirmPrompt();

  await tapThrough(wallet, 'auth.keysLost.setUp');
  await sendCode(wallet, await askForCode(wallet, messages));
  await confirmPrompts(wallet, 'auth.unlockPrompt', 'auth.protectPrompt');
  await throughLockSetup(wallet);
  assert.equal((await keystoreAliases(wallet)).length, 2);
  assert.equal((await logInToSite(wallet, backend)).sub, sub);
});

test('an account whose address was corrected elsewhere comes back to its vault', async (t) => {
  const { backend, messages, wallet } = await walletWithMail(t);
  const { accounts } = backend.relay.stores;
  await signOut(wallet);
  await accounts.setEmail(await accounts.findByEmail(CREDENTIALS.email), SECOND.email);

  await tapThrough(wallet, ...OPEN_FORM);
  const credentials = { ...CREDENTIALS, email: SECOND.email };
  await sendCode(wallet, await askForCode(wallet, messages, credentials));
  await confirmPrompts(wallet, 'auth.protectPrompt', 'auth.unlockPrompt');
  await wallet.atHome();
  assert.equal(await wallet.score(), 40);
  assert.equal((await keystoreAliases(wallet)).length, 2);
  await logInToSite(wallet, backend);
  await signOut(wallet);
  await wallet.signIn(credentials);
  await wallet.atHome();
});

test('a second account sees nothing of the first, even under the same address', async (t) => {
  const { backend, wallet } = await walletWithMail(t);
  const { accounts } = backend.relay.stores;
  await logInToSite(wallet, backend);
  const assertEmpty = async () => {
    await wallet.atHome();
    assert.deepEqual([await wallet.score(), await wallet.history()], [0, []]);
  };

  // Leaving from Unlock ends the session at the relay, without a prompt.
  const sent = wallet.page.waitForRequest('**/requests/*');
  await logInToSite(wallet, backend);
  const headers = { authorization: (await sent).headers().authorization };
  const status = async () => (await fetch(`${backend.url}/account`, { headers })).status;
  await wallet.relaunch();
  await wallet.cancelPrompt();
  assert.equal(await status(), 200);
  await confirmSignOut(wallet, 'auth.otherAccount');
  await eventually(async () => assert.equal(await status(), 401));

  await wallet.signUp(SECOND);
  await assertEmpty();
  await signOut(wallet);
  await wallet.signIn();
  await wallet.atHome();
  assert.equal(await wallet.score(), 40);
  await signOut(wallet);

  // As if the first account had been deleted from another phone.
  await accounts.remove((await accounts.findByEmail(CREDENTIALS.email)).id);
  await wallet.signUp();
  await assertEmpty();
});

test('recovering another account that now has the address keeps this vault shut', async (t) => {
  const { backend, messages, wallet } = await walletWithMail(t);
  const { accounts } = backend.relay.stores;
  await signOut(wallet);
  await accounts.remove((await accounts.findByEmail(CREDENTIALS.email)).id);
  const { account } = await backend.addHolder(CREDENTIALS);

  await tapThrough(wallet, ...OPEN_FORM);
  await sendCode(wallet, await askForCode(wallet, messages));
  await confirmPrompts(wallet, 'auth.unlockPrompt', 'auth.protectPrompt');
  await throughLockSetup(wallet);
  assert.equal(await wallet.score(), 0);
  assert.equal((await wallet.vault.get('account', 'self')).id, account.id);
  await logInToSite(wallet, backend);
});

test('a sign-up whose reply is lost keeps its key, through a second attempt too', async (t) => {
  const { backend, wallet } = await walletWithMail(t, { documents: [] });
  await signOut(wallet);
  backend.fail('lost_reply', { route: 'POST /auth/signup' });
  await wallet.sendCredentials('auth.signUp', SECOND);
  await wallet.sees(wallet.say('errors.offline'));
  await tapThrough(wallet, 'auth.signUp');
  await confirmPrompts(wallet, 'auth.unlockPrompt');
  await wallet.sees(wallet.say('errors.email_taken'));

  await tapThrough(wallet, 'common.back');
  await wallet.signIn(SECOND);
  await confirmPrompts(wallet, 'auth.signIn');
  await throughLockSetup(wallet);
  await logInToSite(wallet, backend);

  // Each account has two keys. The second attempt's goes once its call cannot be on its way.
  assert.equal((await keystoreAliases(wallet)).length, 5);
  await wallet.context.clock.setSystemTime(Date.now() + 61 * 60_000);
  await wallet.restart();
  await eventually(async () => assert.equal((await keystoreAliases(wallet)).length, 4));
  await logInToSite(wallet, backend);
});

test('the way back from lost keys, in Arabic', async (t) => {
  const { messages, wallet } = await walletWithMail(t, { documents: [] });
  await wallet.setLanguage('ar');
  await keystoreAliases(wallet, { erase: true });
  await wallet.relaunch();
  await wallet.heading(wallet.say('auth.keysLost.title')).waitFor();
  await look(wallet, 'ar-keys-lost');
  await tapThrough(wallet, 'auth.keysLost.setUp');
  await wallet.sees(wallet.say('auth.newPhone.text'));
  await look(wallet, 'ar-new-phone');
  const code = await askForCode(wallet, messages);
  assert.match(messages.lastTo(CREDENTIALS.email).text, /رمزك/);
  await look(wallet, 'ar-new-phone-code');
  await sendCode(wallet, code);
  await wallet.confirmPrompt();
  await throughLockSetup(wallet);
});
