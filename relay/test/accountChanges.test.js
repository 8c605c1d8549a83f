import assert from 'node:assert/strict';
import { createHolder } from '../../demo/testing/index.js';
import { MAX_PASSKEYS } from '../accounts/passkeyStore.js';
import { accountCalls, ANNA } from './accountCalls.js';
import { contactsOf } from './contactSupport.js';
import { test } from './databases.js';
import { idv, serveWithSite } from './process.js';
import { CARD, NEW_PASSWORD, ORIGIN, startRecovery } from './recoverySupport.js';
import { softPasskey } from './softPasskey.js';
import { assertRefused, clientOf, MINUTE } from './support.js';

test('the password, a passkey and a verified address change, and each is mailed', async (t) => {
  const relay = await startRecovery(t);
  const { holder, call, post, messages, read, logIn, moveTo, assertionOf } = relay;
  const { changePassword, changeEmail, addPasskey } = relay;
  await contactsOf(call, holder, messages).add({ kind: 'email', value: ANNA.email });
  const other = (await logIn(holder.key)).body.token;

  const change = { password: ANNA.password, newPassword: NEW_PASSWORD };
  assertRefused(await changePassword(holder, { ...change, password: 'x' }), 400, 'wrong_password');
  assertRefused(
    await changePassword(holder, { ...change, newPassword: 'x' }),
    400,
    'weak_password',
  );
  assert.equal((await changePassword(holder, change)).status, 200);
  assertRefused(await read(other), 401, 'unauthorized');
  assertRefused(await logIn(holder.key), 401, 'invalid_credentials');

  const passkey = softPasskey(ORIGIN);
  const email = 'anna.new@example.org';
  // Options that anyone can fetch add nothing to an account.
  const unproved = passkey.create((await post('/auth/passkey/signup', { email })).body);
  const added = await post('/account/passkey', { passkey: unproved }, holder.token);
  assertRefused(added, 400, 'invalid_challenge');
  assert.equal((await addPasskey(holder, { password: NEW_PASSWORD }, passkey)).status, 200);

  const stranger = await relay.standIn.addHolder();
  const byPasskey = async () => ({ email, passkey: await assertionOf(passkey) });
  assertRefused(await changeEmail(stranger, await byPasskey()), 400, 'invalid_passkey');
  const { body } = await changeEmail(holder, await byPasskey());
  assert.deepEqual(body, { account: { ...holder.account, email }, emailVerified: false });
  await holder.replaceKey();
  await moveTo({ passkey: await assertionOf(passkey) });
  assert.deepEqual(relay.notices(), [
    ...['password', 'passkey', 'address'].map((name) => `${ANNA.email}: ${name}`),
    ...['key', 'phone'].map((name) => `${email}: ${name}`),
  ]);
});

test('passkeys are capped and can be removed, and a mail outage stops no change', async (t) => {
  const { holder, messages, standIn, addPasskey, changePassword, moveTo, assertionOf } =
    await startRecovery(t);
  messages.behaviour.mail = 'refuse';
  const { password } = ANNA;
  const passkeys = Array.from({ length: MAX_PASSKEYS }, () => softPasskey(ORIGIN));
  for (const each of passkeys)
    assert.equal((await addPasskey(holder, { password }, each)).status, 200);
  const oneMore = await addPasskey(holder, { password }, softPasskey(ORIGIN));
  assertRefused(oneMore, 400, 'too_many_passkeys');

  await standIn.advance(MINUTE);
  const change = { password, newPassword: NEW_PASSWORD, removePasskeys: true };
  assert.equal((await changePassword(holder, change)).status, 200);
  assertRefused(await moveTo({ passkey: await assertionOf(passkeys[0]) }), 400, 'invalid_passkey');
  // As after a lost reply.
  assert.equal((await changePassword(holder, change)).status, 200);
});

test('the operator finds an account, signs it out, takes its card down and deletes it', async (t) => {
  const { relay, env } = await serveWithSite(t);
  const call = clientOf(relay.url);
  const { read, logIn } = accountCalls(call);
  const run = async (...args) => (await idv(['account', ...args], env)).stdout;
  const { token, key, account } = await createHolder({ relayUrl: relay.url, ...ANNA });
  const { publicSlug } = (await call('PUT', '/card', { bearer: token, body: CARD })).body;

  const { id, email, createdAt, assurance } = account;
  assert.deepEqual(JSON.parse(await run('find', ' Anna@Example.ORG', '--json')), [
    { id, email, emailVerified: false, createdAt, assurance, publicSlug },
  ]);
  await Promise.all([
    assert.rejects(run('find', 'nobody@example.org'), /No account has/),
    assert.rejects(run('delete', email), /--yes/),
    run('sign-out', email),
    run('unpublish', id),
  ]);
  assertRefused(await read(token), 401, 'unauthorized');
  assert.equal((await call('GET', `/c/${publicSlug}`)).status, 404);
  assert.equal((await logIn(key)).status, 200);
  await run('delete', email, '--yes');
  assertRefused(await logIn(key), 401, 'invalid_credentials');
});
