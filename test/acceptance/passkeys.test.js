import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  backendOnLocalhost,
  confirmPrompts,
  fillIn,
  keystoreAliases,
  logInToSite,
  look,
  signOut,
  tapThrough,
  throughLockSetup,
} from '../support/accounts.js';
import { CREDENTIALS, openWallet, startBackend, startMessageServers } from '../support/index.js';

/** A wallet with Chromium's virtual authenticator, which holds the `synced` passkeys. */
async function walletWithAuthenticator(t, backend, synced = []) {
  const wallet = await openWallet(t, backend);
  const devTools = await wallet.context.newCDPSession(wallet.page);
  await devTools.send('WebAuthn.enable');
  const { authenticatorId } = await devTools.send('WebAuthn.addVirtualAuthenticator', {
    options: {
      protocol: 'ctap2',
      transport: 'internal',
      hasResidentKey: true,
      hasUserVerification: true,
      isUserVerified: true,
    },
  });
  const send = (command, values) =>
    devTools.send(`WebAuthn.${command}`, { authenticatorId, ...values });
  for (const credential of synced) await send('addCredential', { credential });
  return {
    ...wallet,
    passkeys: async () => (await send('getCredentials')).credentials,
    setUserVerified: (isUserVerified) => send('setUserVerified', { isUserVerified }),
  };
}

async function signUpWithPasskey(wallet) {
  await wallet.textbox(wallet.say('auth.email')).fill(CREDENTIALS.email);
  await tapThrough(wallet, 'auth.passkeyInstead');
  await confirmPrompts(wallet, 'auth.protectPrompt');
}

async function signInWithPasskey(wallet) {
  await tapThrough(wallet, 'auth.signIn', 'auth.usePasskey');
  await confirmPrompts(wallet, 'auth.unlockPrompt', 'auth.signIn');
}

test('a passkey signs up, signs in to the same key and vault, and moves the account', async (t) => {
  const backend = await backendOnLocalhost(t);
  const wallet = await walletWithAuthenticator(t, backend);
  await tapThrough(wallet, 'auth.signUp', 'auth.passkeyInstead');
  await wallet.sees(wallet.say('errors.invalid_email'));
  await look(wallet, 'en-sign-up-passkey');

  // A passkey sheet that is dismissed leaves no key behind.
  await wallet.setUserVerified(false);
  await signUpWithPasskey(wallet);
  await wallet.button(wallet.say('auth.passkeyInstead')).waitFor();
  assert.deepEqual(await keystoreAliases(wallet), []);
  await wallet.setUserVerified(true);
  await signUpWithPasskey(wallet);
  await throughLockSetup(wallet);
  await wallet.enrol();
  const withKey = { requestedFields: ['name', 'deviceKey'] };
  const first = await logInToSite(wallet, backend, withKey);

  await signOut(wallet);
  await signInWithPasskey(wallet);
  await wallet.atHome();
  assert.deepEqual((await logInToSite(wallet, backend, withKey)).fields, first.fields);

  const next = await walletWithAuthenticator(t, backend, await wallet.passkeys());
  await tapThrough(next, 'auth.signIn', 'auth.usePasskey');
  await next.sees(next.say('errors.not_on_this_phone'));
  await tapThrough(next, 'auth.newPhone.link');
  await next.sees(next.say('auth.newPhone.text'));
  await tapThrough(next, 'auth.usePasskey');
  await confirmPrompts(next, 'auth.protectPrompt');
  await throughLockSetup(next);
  assert.equal((await logInToSite(next, backend)).sub, first.sub);
  await wallet.open(await backend.ask());
  await wallet.sees(wallet.say('errors.unauthorized'));
});

test('after a lost sign-up reply the passkey signs in; the forms in Arabic', async (t) => {
  const backend = await backendOnLocalhost(t);
  const wallet = await walletWithAuthenticator(t, backend);
  backend.fail('lost_reply', { route: 'POST /auth/signup' });
  await tapThrough(wallet, 'auth.signUp');
  await signUpWithPasskey(wallet);
  await wallet.sees(wallet.say('errors.offline'));
  await tapThrough(wallet, 'auth.passkeyInstead');
  await wallet.sees(wallet.say('errors.email_taken'));
  assert.equal((await wallet.passkeys()).length, 1);
  await tapThrough(wallet, 'common.back');
  await signInWithPasskey(wallet);
  await throughLockSetup(wallet);

  await wallet.setLanguage('ar');
  await signOut(wallet);
  for (const [form, passkey] of Object.entries({
    signUp: 'passkeyInstead',
    signIn: 'usePasskey',
  })) {
    await tapThrough(wallet, `auth.${form}`);
    await wallet.button(wallet.say(`auth.${passkey}`)).waitFor();
    await look(wallet, `ar-${form}`);
    await tapThrough(wallet, 'common.back');
  }
});

test('a passkey is added past lost replies, and then stands in for the password', async (t) => {
  const backend = await backendOnLocalhost(t);
  const wallet = await walletWithAuthenticator(t, backend);
  await wallet.signUp();
  await tapThrough(wallet, 'home.settings', 'account.passkey.title');
  async function add(password, ending) {
    await fillIn(wallet, { 'auth.currentPassword': password });
    await tapThrough(wallet, 'account.passkey.title');
    await confirmPrompts(wallet, 'account.passkey.title');
    await wallet.sees(wallet.say(ending));
  }
  await add('not the password', 'errors.wrong_password');
  backend.fail('lost_reply', { route: 'POST /account/passkey/options' });
  await add(CREDENTIALS.password, 'errors.offline');
  assert.deepEqual(await wallet.passkeys(), []);
  backend.fail('lost_reply', { route: 'POST /account/passkey' });
  await add(CREDENTIALS.password, 'errors.offline');
  await add(CREDENTIALS.password, 'account.passkey.saved');

  await tapThrough(wallet, 'account.email.title');
  await fillIn(wallet, { 'auth.email': 'anna@example.org' });
  backend.fail('lost_reply', { route: 'POST /auth/passkey/login' });
  await tapThrough(wallet, 'auth.confirmWithPasskey');
  await wallet.sees(wallet.say('errors.offline'));
  await tapThrough(wallet, 'auth.confirmWithPasskey');
  await confirmPrompts(wallet, 'account.email.prompt');
  await wallet.sees(wallet.say('account.email.saved'));
  await tapThrough(wallet, 'common.back');
  await signOut(wallet);
  await signInWithPasskey(wallet);
  await wallet.sees('anna@example.org');
});

test('a passkey sign-up takes its address from a stranger, past a lost reply', async (t) => {
  const messages = await startMessageServers(t);
  const backend = await backendOnLocalhost(t, messages.settings);
  await backend.addHolder(CREDENTIALS);
  const wallet = await walletWithAuthenticator(t, backend);
  await tapThrough(wallet, 'auth.signUp');
  await fillIn(wallet, { 'auth.email': CREDENTIALS.email });
  await tapThrough(wallet, 'auth.passkeyInstead', 'auth.claim.link', 'auth.newPhone.sendCode');
  await wallet.sees(wallet.say('code.sentTo'));
  await fillIn(wallet, { 'code.label': messages.codeFor(CREDENTIALS.email) });
  backend.fail('lost_reply', { route: 'POST /auth/passkey/signup' });
  await tapThrough(wallet, 'auth.signUp');
  await wallet.sees(wallet.say('errors.offline'));
  backend.fail('lost_reply', { route: 'POST /auth/signup' });
  await tapThrough(wallet, 'auth.signUp');
  await confirmPrompts(wallet, 'auth.protectPrompt');
  await wallet.sees(wallet.say('errors.offline'));
  await tapThrough(wallet, 'auth.signUp');
  await confirmPrompts(wallet, 'auth.unlockPrompt', 'auth.signIn');
  await throughLockSetup(wallet);
  assert.equal((await wallet.passkeys()).length, 1);
});

test('a relay with no domain offers no passkey', async (t) => {
  const backend = await startBackend(t);
  // The page has a domain here, so it is the relay's word that counts.
  const url = `http://localhost:${backend.port}`;
  const wallet = await walletWithAuthenticator(t, { ...backend, url });
  const offer = wallet.page.waitForResponse('**/auth/passkey');
  await tapThrough(wallet, 'auth.signUp');
  await (await offer).finished();
  await tapThrough(wallet, 'auth.showPassword', 'auth.hidePassword');
  assert.equal(await wallet.button(wallet.say('auth.passkeyInstead')).count(), 0);
});
