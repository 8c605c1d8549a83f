import assert from 'node:assert/strict';
import { generateKeyPairSync, hash } from 'node:crypto';
import { createDeviceKey } from '../../demo/testing/index.js';
import { deviceKeyIdOf, loginText, spkiToPem } from '../../protocol/index.js';
import { CHALLENGE_LIFETIME_MS } from '../accounts/challenges.js';
import { MAX_SESSIONS, SESSION_LIFETIME_MS } from '../accounts/sessions.js';
import { ANNA, startWithAnna } from './accountCalls.js';
import { test } from './databases.js';
import { assertRefused, startRelay } from './support.js';

const UNKNOWN_REQUEST = `/requests/${'a'.repeat(22)}`;

test('sign-up gives a session and the account, under the clean address', async (t) => {
  const { call } = await startRelay(t);
  const { devicePublicKey, deviceKeyId } = createDeviceKey();
  const { status, body } = await call('POST', '/auth/signup', {
    body: {
      email: ' Anna@Example.ORG ',
      password: ANNA.password,
      devicePublicKey: devicePublicKey.replaceAll('\n', '\r\n'),
      deviceKeyId,
    },
  });
  assert.equal(status, 201);
  assert.deepEqual(body.account, {
    id: body.account.id,
    email: ANNA.email,
    createdAt: '2030-06-15T12:00:00.000Z',
    devicePublicKey,
    deviceKeyId,
    assurance: 'self_asserted',
  });
  assertRefused(await call('GET', UNKNOWN_REQUEST, { bearer: body.token }), 404, 'not_found');
});

test('sign-up refuses bad input with its cause', async (t) => {
  const { call } = await startWithAnna(t);
  const { devicePublicKey, deviceKeyId } = createDeviceKey();
  const good = { ...ANNA, email: 'new@example.org', devicePublicKey, deviceKeyId };
  const keyOn = (namedCurve) =>
    generateKeyPairSync('ec', {
      namedCurve,
      publicKeyEncoding: { type: 'spki', format: 'der' },
      privateKeyEncoding: { type: 'pkcs8', format: 'pem' },
    });
  const [p256, p384] = [keyOn('P-256'), keyOn('P-384')];
  const asKey = (pem, spki) => ({ devicePublicKey: pem, deviceKeyId: deviceKeyIdOf(spki) });
  const cases = [
    [{ email: 'ANNA@example.org' }, 409, 'email_taken'],
    [{ email: 'anna' }, 400, 'invalid_email'],
    [{ password: 'short' }, 400, 'weak_password'],
    [{ password: undefined }, 400, 'invalid_request'],
    [{ passkey: { id: 'as well' } }, 400, 'invalid_request'],
    [{ password: 12345678 }, 400, 'invalid_request'],
    [{ assurance: 'attested' }, 400, 'invalid_request'],
    [{ deviceKeyId: createDeviceKey().deviceKeyId }, 400, 'invalid_device_key'],
    [{ devicePublicKey: '-----BEGIN PUBLIC KEY-----' }, 400, 'invalid_device_key'],
    [asKey(spkiToPem(p384.publicKey), p384.publicKey), 400, 'invalid_device_key'],
    [asKey(p256.privateKey, p256.publicKey), 400, 'invalid_device_key'],
  ];
  for (const [changes, status, code] of cases) {
    const body = { ...good, ...changes };
    assertRefused(await call('POST', '/auth/signup', { body }), status, code);
  }
  assert.equal((await call('POST', '/auth/signup', { body: good })).status, 201);
});

test('login needs the password, the device key and a fresh, unused challenge', async (t) => {
  const { post, signedBy, logIn, holder, standIn } = await startWithAnna(t);
  const { key } = holder;
  const assertWrong = async (reply) => assertRefused(await reply, 401, 'invalid_credentials');

  const typed = { email: 'Anna@example.org ', password: ANNA.password.normalize('NFD') };
  const good = { ...typed, ...(await signedBy(key, loginText)) };
  const { status, body } = await post('/auth/login', good);
  assert.equal(status, 200);
  assert.deepEqual(body.account, holder.account);

  await assertWrong(post('/auth/login', good));
  await assertWrong(logIn(key, { ...ANNA, password: 'another password' }));
  await assertWrong(logIn(key, { ...ANNA, email: 'nobody@example.org' }));
  await assertWrong(logIn(key, { ...ANNA, email: 'nobody' }));
  await assertWrong(logIn(createDeviceKey()));
  const own = { ...ANNA, challenge: 'own', signature: key.sign(loginText('own')) };
  await assertWrong(post('/auth/login', own));
  const stale = { ...ANNA, ...(await signedBy(key, loginText)) };
  standIn.clock.advance(CHALLENGE_LIFETIME_MS);
  await assertWrong(post('/auth/login', stale));
});

test('a session ends at logout, by its hash or with age, and others go on', async (t) => {
  const { post, read, logIn, holder, standIn } = await startWithAnna(t);
  const [second, third] = [await logIn(holder.key), await logIn(holder.key)].map(
    ({ body }) => body.token,
  );
  assert.equal((await post('/auth/logout', {}, holder.token)).status, 200);
  assertRefused(await read(holder.token), 401, 'unauthorized');
  assertRefused(await read(undefined), 401, 'unauthorized');

  const sessionId = hash('sha256', second, 'base64url');
  assertRefused(await read(sessionId), 401, 'unauthorized');
  assert.equal((await read(second)).status, 200);
  assert.equal((await post('/auth/revoke', { sessionId })).status, 200);
  assertRefused(await read(second), 401, 'unauthorized');

  assert.equal((await read(third)).status, 200);
  standIn.clock.advance(SESSION_LIFETIME_MS);
  assertRefused(await read(third), 401, 'unauthorized');
});

test('a session in use never ends, and an account keeps only its latest ones', async (t) => {
  const { read, logIn, holder, standIn } = await startWithAnna(t);
  const DAY = 24 * 60 * 60_000;
  for (const days of [2, 88, 88, 30, 88, 88]) {
    await standIn.advance(days * DAY);
    assert.equal((await read(holder.token)).status, 200);
  }
  await standIn.advance(DAY);
  for (let count = 1; count < MAX_SESSIONS; count += 1) await logIn(holder.key);
  const { token } = (await logIn(holder.key)).body;
  assertRefused(await read(holder.token), 401, 'unauthorized');
  assert.equal((await read(token)).status, 200);
});
