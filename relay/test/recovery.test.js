import assert from 'node:assert/strict';
import { createDeviceKey } from '../../demo/testing/index.js';
import { ANNA, publicPart } from './accountCalls.js';
import { otherThan } from './contactSupport.js';
import { test } from './databases.js';
import { CARD, NEW_PASSWORD, ORIGIN, startRecovery } from './recoverySupport.js';
import { softPasskey } from './softPasskey.js';
import { assertRefused, MINUTE } from './support.js';

const FACTORS = ['key', 'password', 'mailbox', 'passkey'];
const PAIRS = FACTORS.flatMap((one, at) => FACTORS.slice(at + 1).map((other) => [one, other]));

test('each route takes the factors that it needs, and nothing less', async (t) => {
  const relay = await startRecovery(t);
  const { standIn, messages, post, logIn, moveTo, askToReset, reset, assertionOf } = relay;
  const { changePassword, changeEmail, addPasskey, claimCode } = relay;
  const codeAt = (email) => /\d{6}/.exec(messages.lastTo(email)?.text)?.[0] ?? '000000';
  const either = (...replies) => replies.find(({ status }) => status === 200) ?? replies[0];

  // A route gets `own`, the holder, and `as`, a caller with a stranger's of each factor it lacks.
  // The holder asks for the codes, so there is always a right one to be had.
  const withSecondFactor = (send) => ({
    needs: ['key password', 'key passkey'],
    run: async (own, as) =>
      either(
        await send(as, { password: as.password }),
        await send(as, { passkey: await assertionOf(as.passkey) }),
      ),
  });
  const routes = {
    'sign in': {
      needs: ['key password', 'key passkey'],
      run: async ({ email }, as) =>
        either(
          await logIn(as.key, { email, password: as.password }),
          await logIn(as.key, { passkey: await assertionOf(as.passkey) }),
        ),
    },
    'forgot password': {
      needs: ['key mailbox'],
      async run({ email, key }, as) {
        await askToReset(key, email);
        return reset(as.key, { email, code: as.code(), password: NEW_PASSWORD });
      },
    },
    'new phone by code': {
      needs: ['password mailbox'],
      async run({ email, password }, as) {
        await post('/auth/device/code', { email, password });
        return moveTo({ email, password: as.password, code: as.code() });
      },
    },
    'new phone by passkey': {
      needs: ['passkey'],
      run: async (own, as) => moveTo({ passkey: await assertionOf(as.passkey) }),
    },
    'new address': withSecondFactor((as, proof) => changeEmail(as, { ...proof, email: as.email })),
    'new password': withSecondFactor((as, proof) =>
      changePassword(as, { ...proof, newPassword: NEW_PASSWORD }),
    ),
    'new passkey': withSecondFactor((as, proof) => addPasskey(as, proof, softPasskey(ORIGIN))),
    'an address of the caller’s choice, then forgot password': {
      needs: ['key password', 'key passkey'],
      async run(own, as) {
        const { email } = as;
        await changeEmail(as, { email });
        await routes['new address'].run(own, as);
        await askToReset(as.key, email);
        return reset(as.key, { email, code: codeAt(email), password: NEW_PASSWORD });
      },
    },
    'this is my address': {
      needs: [],
      async run({ email }, as) {
        await claimCode(email);
        const { password } = as;
        return post('/auth/signup', { email, password, code: as.code(), ...publicPart(as.key) });
      },
    },
  };

  let count = 0;
  async function newAccount() {
    const email = `holder${(count += 1)}@example.org`;
    const holder = await standIn.addHolder({ email });
    const passkey = softPasskey(ORIGIN);
    assert.equal((await addPasskey(holder, { password: holder.password }, passkey)).status, 200);
    return { ...holder, email, passkey };
  }

  for (const [name, { needs, run }] of Object.entries(routes)) {
    for (const held of [[], ...FACTORS.map((factor) => [factor]), ...PAIRS]) {
      const own = await newAccount();
      const has = (factor) => held.includes(factor);
      const reply = await run(own, {
        // A session is no factor, so every caller has one.
        token: own.token,
        email: `chosen${count}@example.org`,
        key: has('key') ? own.key : createDeviceKey(),
        password: has('password') ? own.password : 'not the password',
        passkey: has('passkey') ? own.passkey : softPasskey(ORIGIN),
        code: () => (has('mailbox') ? codeAt(own.email) : otherThan(codeAt(own.email))),
      });
      const isIn = reply.status < 300 && (reply.body.account ?? own.account).id === own.account.id;
      const suffices = needs.some((factors) => factors.split(' ').every(has));
      assert.equal(isIn, suffices, `${name}, with ${held.join(' and ') || 'nothing'}`);
    }
  }
});

test('the key and a mailed code replace a forgotten password, and every sub stays', async (t) => {
  const { holder, messages, standIn, askToReset, reset, logIn, moveTo, read, subOf, notices } =
    await startRecovery(t);
  const sub = await subOf(holder);
  const [unknown, wrongKey] = [
    await askToReset(holder.key, 'nobody@example.org'),
    await askToReset(createDeviceKey()),
  ];
  assertRefused(unknown, 401, 'invalid_credentials');
  assert.deepEqual([wrongKey.body, messages.received], [unknown.body, []]);

  assert.equal((await askToReset(holder.key, ' Anna@Example.ORG ')).status, 200);
  const again = await askToReset(holder.key);
  assert.deepEqual([again.status, again.body.error.codeSent], [429, true]);
  const code = messages.codeFor(ANNA.email);
  assertRefused(await reset(holder.key, { code, password: 'short' }), 400, 'weak_password');
  const { status, body } = await reset(holder.key, { code, password: NEW_PASSWORD });
  assert.deepEqual([status, body.account], [200, holder.account]);
  assert.equal(await subOf({ ...holder, token: body.token }), sub);
  assertRefused(await read(holder.token), 401, 'unauthorized');
  assertRefused(await logIn(holder.key), 401, 'invalid_credentials');
  assert.equal((await logIn(holder.key, { ...ANNA, password: NEW_PASSWORD })).status, 200);
  assertRefused(await reset(holder.key, { code, password: ANNA.password }), 400, 'code_expired');
  assert.deepEqual(notices(), [`${ANNA.email}: password`]);

  // A code is good for its own purpose only.
  await standIn.advance(MINUTE);
  await askToReset(holder.key);
  const forPassword = { ...ANNA, password: NEW_PASSWORD, code: messages.codeFor(ANNA.email) };
  assertRefused(await moveTo(forPassword), 400, 'code_expired');
});

test('an address goes to whoever has its mailbox, and its old account works on', async (t) => {
  const relay = await startRecovery(t);
  const { holder: old, call, post, read, logIn, askToReset, changeEmail, standIn } = relay;
  const sub = await relay.subOf(old);
  const { publicSlug } = (await call('PUT', '/card', { bearer: old.token, body: CARD })).body;
  const key = createDeviceKey();
  const owner = { ...ANNA, password: NEW_PASSWORD };
  const signUp = (more) => post('/auth/signup', { ...owner, ...publicPart(key), ...more });
  const code = await relay.claimCode();
  assertRefused(await signUp(), 409, 'email_taken');
  assertRefused(await signUp({ code: otherThan(code) }), 400, 'wrong_code');
  assertRefused(await signUp({ code: '' }), 400, 'wrong_code');
  assert.equal((await call('GET', `/c/${publicSlug}`)).status, 200);

  const { status, body } = await signUp({ code });
  assert.equal(status, 201);
  assert.notEqual(await relay.subOf({ token: body.token, key }), sub);
  assert.equal((await read(body.token)).body.emailVerified, true);
  assert.equal((await call('GET', `/c/${publicSlug}`)).status, 404);
  assert.deepEqual((await read(old.token)).body, {
    account: { ...old.account, email: null, formerEmail: ANNA.email },
    emailVerified: false,
  });
  assert.equal(await relay.subOf(old), sub);
  assert.equal((await logIn(old.key)).body.account.id, old.account.id);
  assert.equal((await logIn(key, owner)).body.account.id, body.account.id);
  assertRefused(await logIn(old.key, owner), 401, 'invalid_credentials');
  assertRefused(await askToReset(old.key), 401, 'invalid_credentials');
  assertRefused(await post('/auth/device/code', ANNA), 401, 'invalid_credentials');

  // With the mailbox, the old account takes its address back in the same way.
  assertRefused(await changeEmail(old, ANNA), 409, 'email_taken');
  await standIn.advance(MINUTE);
  const back = await changeEmail(old, { ...ANNA, code: await relay.claimCode() });
  assert.deepEqual(back.body, { account: old.account, emailVerified: true });
  assert.equal((await read(body.token)).body.account.email, null);
  assert.deepEqual(relay.notices(), Array(2).fill(`${ANNA.email}: released`));
});

test('a passkey claims an address too, and a wrong code is refused before it is made', async (t) => {
  const { post, claimCode } = await startRecovery(t);
  const { email } = ANNA;
  const code = await claimCode();
  const optionsFor = (typed) => post('/auth/passkey/signup', { email, code: typed });
  assertRefused(await optionsFor(otherThan(code)), 400, 'wrong_code');
  const passkey = softPasskey(ORIGIN).create((await optionsFor(code)).body);
  const body = { email, code, passkey, ...publicPart(createDeviceKey()) };
  assert.equal((await post('/auth/signup', body)).status, 201);
});
