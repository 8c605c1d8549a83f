import assert from 'node:assert/strict';
import { once } from 'node:events';
import { request as httpRequest } from 'node:http';
import { json } from 'node:stream/consumers';
import { createDeviceKey, createHolder } from '../../demo/testing/index.js';
import { emailText, newPasswordText, passkeyText } from '../../protocol/index.js';
import { MAX_PASSKEYS } from '../accounts/passkeyStore.js';
import { TEXTS } from '../locales/index.js';
import { accountCalls, ANNA, publicPart, startWithAnna } from './accountCalls.js';
import { contactsOf, otherThan, PHONE } from './contactSupport.js';
import { test } from './databases.js';
import { idv, serveWithSite } from './process.js';
import { softPasskey } from './softPasskey.js';
import { assertRefused, clientOf, LOGIN, MINUTE, until } from './support.js';

const ORIGIN = 'https://wallet.example';
const NEW_PASSWORD = 'a brand new password';
const CARD = {
  displayName: 'Anna',
  title: '',
  company: '',
  showEmail: false,
  showPhone: false,
  published: true,
};

async function start(t) {
  const started = await startWithAnna(t, { publicUrl: ORIGIN });
  const { site, messages, post } = started;
  /** The `sub` that the site gets from whoever has this token and key. */
  async function subOf({ token, key }) {
    const request = await site.createRequest(LOGIN);
    const shown = (await started.call('GET', `/requests/${request.id}`, { bearer: token })).body;
    const signer = started.holder;
    const own = signer.key;
    signer.key = key;
    const answer = signer.sign({ id: request.id, ...shown });
    signer.key = own;
    assert.equal((await post(`/requests/${request.id}/response`, answer, token)).status, 200);
    return (await site.waitForResult(request)).sub;
  }
  async function claimCode(email = ANNA.email) {
    assert.equal((await post('/auth/signup/code', { email })).status, 200);
    return messages.codeFor(email);
  }
  /** The notices so far, as `address: name`. */
  const notices = () =>
    messages.received.flatMap(({ to, text }) =>
      Object.entries(TEXTS.en.notices)
        .filter(([, { done }]) => done && text.includes(done))
        .map(([name]) => `${to}: ${name}`),
    );
  return { ...started, subOf, claimCode, notices };
}

const FACTORS = ['key', 'password', 'mailbox', 'passkey'];
const PAIRS = FACTORS.flatMap((one, at) => FACTORS.slice(at + 1).map((other) => [one, other]));

test('each route takes the factors that it needs, and nothing less', async (t) => {
  const relay = await start(t);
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
    await start(t);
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
  const relay = await start(t);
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
  const { post, claimCode } = await start(t);
  const { email } = ANNA;
  const code = await claimCode();
  const optionsFor = (typed) => post('/auth/passkey/signup', { email, code: typed });
  assertRefused(await optionsFor(otherThan(code)), 400, 'wrong_code');
  const passkey = softPasskey(ORIGIN).create((await optionsFor(code)).body);
  const body = { email, code, passkey, ...publicPart(createDeviceKey()) };
  assert.equal((await post('/auth/signup', body)).status, 201);
});

test('the password, a passkey and a verified address change, and each is mailed', async (t) => {
  const relay = await start(t);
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
    await start(t);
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

test('a call whose body comes after a move does nothing', async (t) => {
  const relay = await start(t);
  const { holder, url, call, standIn, messages, signedBy, ask } = relay;
  const { token, key } = holder;
  const { password } = ANNA;
  const contacts = contactsOf(call, holder, messages);
  const contact = await contacts.add({ kind: 'email', value: 'kept@example.org' });
  await contacts.send(PHONE);
  const { request, shown } = await ask(LOGIN);
  const email = 'thief@example.org';
  const passkeyProof = async () => ({ password, ...(await signedBy(key, passkeyText)) });
  const options = await relay.post('/account/passkey/options', await passkeyProof(), token);
  const calls = [
    ['POST', `/requests/${request.id}/response`, holder.sign(shown)],
    [
      'PUT',
      '/account/email',
      { email, ...(await signedBy(key, (each) => emailText(each, email))) },
    ],
    [
      'PUT',
      '/account/password',
      { password, newPassword: NEW_PASSWORD, ...(await signedBy(key, newPasswordText)) },
    ],
    ['POST', '/account/passkey/options', await passkeyProof()],
    ['POST', '/account/passkey', { passkey: softPasskey(ORIGIN).create(options.body) }],
    ['POST', '/contacts/code', { kind: 'email', value: email }],
    ['POST', '/contacts/verify', { ...PHONE, code: messages.codeFor(PHONE.value) }],
    ['DELETE', `/contacts/${contact.id}`, {}],
    ['PUT', '/card', CARD],
    ['DELETE', '/account', {}],
  ];

  const reading = new Set();
  standIn.relay.server.on('request', (incoming) =>
    incoming.on('resume', () => reading.add(incoming)),
  );
  const held = calls.map(([method, path, body]) => {
    const text = JSON.stringify(body);
    const headers = {
      authorization: `Bearer ${token}`,
      'content-type': 'application/json',
      'content-length': Buffer.byteLength(text),
    };
    const sent = httpRequest(url + path, { method, headers });
    sent.flushHeaders();
    return async () => json((await once(sent.end(text), 'response'))[0]);
  });
  // The relay reads a body only once it has taken the session.
  await until(() => reading.size === calls.length);
  const moved = await relay.moveTo(await relay.mailedCode());

  for (const [index, finish] of held.entries()) {
    assert.equal((await finish()).error?.code, 'unauthorized', calls[index][1]);
  }
  assert.equal((await relay.site.poll(request)).status, 'pending');
  assert.equal((await relay.read(moved.body.token)).body.account.email, ANNA.email);
  assert.deepEqual(await contactsOf(call, moved.body, messages).list(), [contact]);
  assert.equal(messages.lastTo(email), undefined);
});

test('a write checks for itself what its caller proved', async (t) => {
  const { holder, standIn, changePassword, changeEmail, logIn, post } = await start(t);
  const { accounts, cards, contacts } = standIn.relay.stores;
  const { id, passwordHash, emailHash } = await accounts.findByEmail(ANNA.email);
  const device = { ...publicPart(createDeviceKey()), assurance: 'self_asserted' };
  await changeEmail(holder, { ...ANNA, email: 'anna.new@example.org' });
  const ended = await accounts.sessions.findAccount(
    (await logIn(holder.key, { ...ANNA, email: 'anna.new@example.org' })).body.token,
  );
  await changePassword(holder, { password: ANNA.password, newPassword: NEW_PASSWORD });
  for (const proof of [{ passwordHash }, { emailHash }, { passkeyHash: 'removed' }]) {
    await assert.rejects(accounts.replaceKey({ id, ...proof }, device), {
      code: 'invalid_credentials',
    });
  }
  for (const write of [
    () => accounts.remove(id, ended),
    () => cards.save(ended, { texts: {}, published: true }),
    () => contacts.addVerified(id, PHONE, ended.sessionId),
    () => contacts.remove(id, 'any', ended.sessionId),
  ]) {
    await assert.rejects(write, { code: 'unauthorized' });
  }
  assert.equal((await post('/account/exists', { accountId: id })).body.exists, true);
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
