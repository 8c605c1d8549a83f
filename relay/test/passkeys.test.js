import assert from 'node:assert/strict';
import { test as testOnce } from 'node:test';
import { createDeviceKey } from '../../demo/testing/index.js';
import { passkeyDomain } from '../../protocol/index.js';
import { ANNA, publicPart, startWithAnna } from './accountCalls.js';
import { ANDROID_APP } from './attestedPhone.js';
import { test } from './databases.js';
import { softPasskey } from './softPasskey.js';
import { assertRefused } from './support.js';

const ORIGIN = 'https://wallet.example';
const ANDROID_ORIGIN = 'android:apk-key-hash:q6urq6urq6urq6urq6urq6urq6urq6urq6urq6urq6s';
const APPS = { publicUrl: ORIGIN, androidApp: ANDROID_APP, appleAppId: 'ABCDE12345.org.example' };
const EMAIL = 'boris@example.org';

async function startWithDomain(t) {
  const started = await startWithAnna(t, APPS);
  const { post } = started;
  const passkey = softPasskey(ORIGIN);
  const key = createDeviceKey();
  async function signUp(changes, email = EMAIL) {
    const options = (await post('/auth/passkey/signup', { email })).body;
    const created = passkey.create(options, changes);
    return post('/auth/signup', { email, passkey: created, ...publicPart(key) });
  }
  const assertion = async (changes, from = passkey) => ({
    passkey: from.get((await post('/auth/passkey/login', {})).body, changes),
  });
  return { ...started, key, signUp, assertion };
}

test('a passkey with no real key, or with ballast, is not stored', async (t) => {
  const { signUp } = await startWithDomain(t);
  const faults = [
    [-2, new Uint8Array(32)],
    [-2, 'text'],
    [3, -257],
    [99, new Uint8Array(30_000)],
  ];
  for (const part of faults)
    assertRefused(await signUp({ keyParts: [part] }), 400, 'invalid_passkey');
  assert.equal((await signUp()).status, 201);
});

test('a passkey signs up, signs in with the device key, and moves to a new phone', async (t) => {
  const { key, signUp, assertion, logIn, moveTo, read } = await startWithDomain(t);
  const { status, body: first } = await signUp({ origin: ANDROID_ORIGIN });
  assert.equal(status, 201);
  assert.deepEqual((await logIn(key, await assertion())).body.account, first.account);

  const newKey = createDeviceKey();
  assertRefused(await logIn(newKey, await assertion()), 400, 'wrong_device_key');
  const moved = await moveTo(await assertion({ origin: ANDROID_ORIGIN }), newKey);
  assert.deepEqual(moved.body.account, { ...first.account, ...publicPart(newKey) });
  assertRefused(await read(first.token), 401, 'unauthorized');
  assertRefused(await logIn(key, await assertion()), 400, 'wrong_device_key');
  assertRefused(await logIn(newKey, { email: EMAIL, password: '' }), 401, 'invalid_credentials');
});

test('each fault in a passkey’s answer is refused', async (t) => {
  const { signUp, assertion, moveTo, post } = await startWithDomain(t);
  const faults = [
    { origin: 'https://other.example' },
    { origin: ANDROID_ORIGIN.replace('q6u', 'AAA') },
    { rpId: 'other.example' },
    { userVerified: false },
  ];
  for (const fault of faults) assertRefused(await signUp(fault), 400, 'invalid_passkey');
  assert.equal((await signUp()).status, 201);
  assertRefused(await signUp({}, 'second@example.org'), 400, 'invalid_passkey');
  assertRefused(await post('/auth/passkey/signup', { email: ANNA.email }), 409, 'email_taken');

  const stranger = (await assertion({}, softPasskey(ORIGIN))).passkey;
  const forged = { ...(await assertion()).passkey, response: stranger.response };
  for (const passkey of [stranger, forged, { id: forged.id }, { ...forged, response: 7 }]) {
    assertRefused(await moveTo({ passkey }), 400, 'invalid_passkey');
  }
  for (const fault of faults) {
    assertRefused(await moveTo(await assertion(fault)), 400, 'invalid_passkey');
  }
  const good = await assertion();
  assert.equal((await moveTo(good)).status, 200);
  assertRefused(await moveTo(good), 400, 'invalid_challenge');
  const counted = await assertion({ counter: 5 });
  assert.equal((await moveTo(counted)).status, 200);
  // A phone that is told `invalid_passkey` for a resent call would discard the account's key.
  assertRefused(await moveTo(counted), 400, 'invalid_challenge');
  assertRefused(await moveTo(await assertion({ counter: 5 })), 400, 'invalid_passkey');
});

testOnce('a passkey may sign its own creation, but may not bring certificates', async (t) => {
  const { signUp } = await startWithDomain(t);
  const { body } = await signUp({ packed: 'certified' });
  assert.match(body.error.message, /no attestation certificates/);
  assert.equal((await signUp({ packed: 'self' })).status, 201);
});

testOnce('the association files name the apps, and passkeys need a domain', async (t) => {
  const repliesOf = async (options) => {
    const { call } = await startWithAnna(t, options);
    const paths = ['assetlinks.json', 'apple-app-site-association'];
    const [android, apple] = await Promise.all(
      paths.map((path) => call('GET', `/.well-known/${path}`)),
    );
    const { platforms } = (await call('GET', '/auth/passkey')).body;
    return { android, apple, platforms, options: await call('POST', '/auth/passkey/login') };
  };

  const named = await repliesOf(APPS);
  assert.deepEqual(named.platforms, ['web', 'android', 'ios']);
  assert.deepEqual(named.apple.body, {
    webcredentials: { apps: [APPS.appleAppId] },
    applinks: { details: [{ appIDs: [APPS.appleAppId], components: [{ '/': '/r/*' }] }] },
  });
  const [{ relation, target }] = named.android.body;
  assert.ok(relation.includes('delegate_permission/common.get_login_creds'));
  assert.deepEqual(target, {
    namespace: 'android_app',
    package_name: ANDROID_APP.packageName,
    sha256_cert_fingerprints: [Array(32).fill('AB').join(':')],
  });

  const bare = await repliesOf({});
  assert.deepEqual([bare.platforms, bare.android.status, bare.apple.status], [[], 404, 404]);
  assertRefused(bare.options, 400, 'invalid_passkey');
});

testOnce('a domain is localhost, or a name under https', () => {
  const domains = {
    'https://Wallet.Example:8443/idv': 'wallet.example',
    'http://localhost:3000': 'localhost',
    'http://wallet.example': null,
    'https://192.0.2.1': null,
    'https://[2001:db8::1]': null,
  };
  for (const [url, domain] of Object.entries(domains)) assert.equal(passkeyDomain(url), domain);
});
