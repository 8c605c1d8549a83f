import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  confirmPrompts,
  confirmSignOut,
  fillCredentials,
  fillIn,
  keystoreAliases,
  logInToSite,
  look,
  SECOND,
  signOut,
  tapThrough,
  throughLockSetup,
  walletWithMail,
} from '../support/accounts.js';
import { CREDENTIALS, eventually, openWallet, startBackend } from '../support/index.js';
import { setVisibility } from '../support/visibility.js';

const { email } = CREDENTIALS;
const MINUTE = 60_000;

/** Loses the reply of `route` while the holder does `step`, which then has to say so. */
async function loseReply({ backend, wallet }, route, step) {
  backend.fail('lost_reply', { route });
  await step();
  await wallet.sees(wallet.say('errors.offline'));
}

const tapAndConfirm =
  (wallet, button, ...prompts) =>
  async () => {
    await tapThrough(wallet, button);
    await confirmPrompts(wallet, ...prompts);
  };

async function typeMailedCode(wallet, messages) {
  const field = wallet.textbox(wallet.say('code.label'));
  await field.waitFor();
  await field.fill(messages.codeFor(email));
}

test('a password is changed and reset on its phone, past a lost reply at each step', async (t) => {
  const started = await walletWithMail(t);
  const { backend, messages, wallet } = started;
  const { sub } = await logInToSite(wallet, backend);
  const [RESET, SAVE] = ['auth.forgot.title', 'account.password.save'];
  async function enterCode(password) {
    await typeMailedCode(wallet, messages);
    await fillIn(wallet, { 'auth.newPassword': password });
  }

  await t.test('changed in Settings', async () => {
    await tapThrough(wallet, 'home.settings');
    await wallet.button(email).waitFor();
    await tapThrough(wallet, 'account.password.title');
    const typed = {
      'auth.currentPassword': CREDENTIALS.password,
      'auth.newPassword': 'the second one',
    };
    await fillIn(wallet, typed);
    const save = tapAndConfirm(wallet, SAVE, 'account.password.title');
    await loseReply(started, 'PUT /account/password', save);
    await save();
    await wallet.sees(wallet.say('account.password.saved'));
    await look(wallet, 'en-password-changed');
  });

  await t.test('forgotten while signed in', async () => {
    await tapThrough(wallet, 'account.password.title');
    const ask = tapAndConfirm(wallet, 'auth.forgot.link', RESET);
    await loseReply(started, 'POST /auth/challenge', tapAndConfirm(wallet, 'auth.forgot.link'));
    await loseReply(started, 'POST /auth/password/code', ask);
    await ask();
    await enterCode('the third one');
    await loseReply(started, 'POST /auth/password', tapAndConfirm(wallet, SAVE, RESET));
    await tapAndConfirm(wallet, SAVE, RESET, 'auth.signIn')();
    await wallet.heading(wallet.say('home.security')).waitFor();
    await wallet.restart();
    assert.equal((await logInToSite(wallet, backend)).sub, sub);
  });

  await t.test('forgotten after "Use another account", which asks first', async () => {
    await backend.advance(MINUTE);
    await wallet.relaunch();
    await wallet.cancelPrompt();
    await tapThrough(wallet, 'auth.otherAccount');
    await look(wallet, 'en-other-account');
    await tapThrough(wallet, 'common.cancel');
    await confirmSignOut(wallet, 'auth.otherAccount');
    await tapThrough(wallet, 'auth.signIn', 'auth.forgot.link');
    await wallet.sees(wallet.say('auth.forgot.text'));
    await fillIn(wallet, { 'auth.email': SECOND.email });
    await tapThrough(wallet, 'auth.newPhone.sendCode');
    await wallet.sees(wallet.say('errors.not_its_phone'));
    await fillIn(wallet, { 'auth.email': ` ${email.toUpperCase()}` });
    await tapAndConfirm(wallet, 'auth.newPhone.sendCode', RESET)();
    await enterCode('the fourth one');
    const save = (...more) => tapAndConfirm(wallet, SAVE, 'auth.unlockPrompt', RESET, ...more);
    await loseReply(started, 'POST /auth/password', save());
    await save('auth.signIn')();
    await wallet.atHome();
    assert.equal(await wallet.score(), 40);
    assert.equal((await logInToSite(wallet, backend)).sub, sub);
  });
});

test('the owner of an address takes it, and the other account is asked for a new one', async (t) => {
  const { backend, messages, wallet: first } = await walletWithMail(t, { documents: [] });
  const { sub } = await logInToSite(first, backend);
  const wallet = await openWallet(t, backend);
  await wallet.sendCredentials('auth.signUp', { ...SECOND, email });
  await tapThrough(wallet, 'auth.claim.link');
  const ask = tapAndConfirm(wallet, 'auth.newPhone.sendCode');
  await loseReply({ backend, wallet }, 'POST /auth/signup/code', ask);
  await ask();
  await typeMailedCode(wallet, messages);
  const create = (...prompts) => tapAndConfirm(wallet, 'auth.signUp', ...prompts);
  await loseReply({ backend, wallet }, 'POST /auth/signup', create('auth.unlockPrompt'));
  // The keys of this try, of the one that worked, and of the first.
  await create('auth.unlockPrompt', 'auth.signIn', 'auth.signIn')();
  await throughLockSetup(wallet);
  assert.notEqual((await logInToSite(wallet, backend)).sub, sub);

  await first.restart();
  await first.sees(first.say('account.email.needed'));
  await look(first, 'en-address-needed');
  await tapThrough(first, 'home.settings', 'auth.signOut');
  await first.sees(first.say('auth.signOutNoAddress'));
  await look(first, 'en-sign-out-no-address');
  await tapThrough(first, 'auth.signOut');
  await first.signIn();
  await first.atHome();
  assert.equal((await logInToSite(first, backend)).sub, sub);

  // Whoever has the mailbox can take it back.
  await backend.advance(MINUTE);
  await tapThrough(first, 'account.email.needed');
  await fillIn(first, { 'auth.email': email, 'auth.currentPassword': CREDENTIALS.password });
  const save = tapAndConfirm(first, 'account.email.save', 'account.email.prompt');
  await save();
  await tapThrough(first, 'auth.claim.link');
  await first.sees(first.say('account.email.claimText'));
  await look(first, 'en-address-claim');
  await typeMailedCode(first, messages);
  backend.fail('lost_reply', { route: 'PUT /account/email' });
  await save();
  await first.atHome();
  assert.equal(await first.button(first.say('account.email.needed')).count(), 0);
});

test('a move to a new phone', async (t) => {
  const { backend, messages, wallet: old } = await walletWithMail(t);
  const wallet = await openWallet(t, backend);

  await t.test('keeps its code through a lost reply and Back', async () => {
    await tapThrough(wallet, 'auth.signIn', 'auth.newPhone.link');
    await wallet.sees(wallet.say('auth.newPhone.text'));
    await fillCredentials(wallet);
    const ask = tapAndConfirm(wallet, 'auth.newPhone.sendCode');
    await loseReply({ backend, wallet }, 'POST /auth/device/code', ask);
    await ask();
    await wallet.sees(wallet.say('code.sentTo'));
    await tapThrough(wallet, 'common.back');
    await ask();
    await typeMailedCode(wallet, messages);
    assert.equal(messages.received.length, 1);
  });

  await t.test('goes on when it worked and its reply was lost', async () => {
    const move = (...prompts) => tapAndConfirm(wallet, 'auth.newPhone.move', ...prompts);
    await loseReply({ backend, wallet }, 'POST /auth/device', move('auth.protectPrompt'));
    await move('auth.unlockPrompt', 'auth.signIn', 'auth.signIn')();
    await wallet.heading(wallet.say('lock.setup')).waitFor();
  });

  await t.test('comes back to Lock setup after a restart, until that is finished', async () => {
    await wallet.relaunch();
    await wallet.confirmPrompt();
    await throughLockSetup(wallet);
    await wallet.restart();
    await logInToSite(wallet, backend);
  });

  await t.test('signs the old phone out at its next unlock, and Home does not wait', async () => {
    const held = [];
    await old.page.route('**/account', (call) => held.push(call));
    await old.restart();
    assert.equal(await old.score(), 40);
    await eventually(() => assert.equal(held.length, 1));
    await held[0].continue();
    await old.sees(old.say('errors.unauthorized'));
    await look(old, 'en-moved-away');
  });

  await t.test('lets the old phone be erased, after the prompt', async () => {
    await tapThrough(old, 'auth.remove.title', 'auth.remove.walletText');
    await old.cancelPrompt();
    assert.equal(await old.button(old.say('auth.remove.confirm')).count(), 0);
    await tapAndConfirm(old, 'auth.remove.walletText', 'auth.remove.title')();
    await old.sees(email);
    await tapThrough(old, 'auth.remove.confirm');
    await old.sees(old.say('auth.remove.done'));
    assert.deepEqual(await keystoreAliases(old), []);
    assert.deepEqual(
      (await old.storage.keys()).filter((name) => name.startsWith('vault/')),
      [],
    );
    await old.button(old.say('auth.remove.title')).waitFor({ state: 'detached' });
  });
});

test('each account has its own lock switch, and a deleted one is signed out', async (t) => {
  const backend = await startBackend(t);
  const wallet = await openWallet(t, backend, { fakeClock: true });
  const { page } = wallet;
  async function turnOffLock() {
    await tapThrough(wallet, 'home.settings');
    await page.getByRole('switch').click();
    await wallet.confirmPrompt();
    await wallet.sees(wallet.say('lock.whenOff'));
  }
  await wallet.signUp();
  await signOut(wallet);
  await wallet.signUp(SECOND);
  await turnOffLock();
  await wallet.restart();
  await tapThrough(wallet, 'home.settings');
  await wallet.sees(wallet.say('lock.whenOff'));
  await confirmSignOut(wallet);

  await wallet.signIn();
  await wallet.atHome();
  const { accounts } = backend.relay.stores;
  await setVisibility(page, 'hidden');
  await wallet.context.clock.fastForward(3 * MINUTE);
  await setVisibility(page, 'visible');
  await wallet.prompt().waitFor();
  await accounts.remove((await accounts.findByEmail(email)).id);
  await confirmPrompts(wallet, 'auth.unlockPrompt');
  await wallet.sees(wallet.say('errors.unauthorized'));
});
