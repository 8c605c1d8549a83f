import assert from 'node:assert/strict';
import { once } from 'node:events';
import { request as httpRequest } from 'node:http';
import { json } from 'node:stream/consumers';
import { createDeviceKey } from '../../demo/testing/index.js';
import { emailText, newPasswordText, passkeyText } from '../../protocol/index.js';
import { ANNA, publicPart } from './accountCalls.js';
import { contactsOf, PHONE } from './contactSupport.js';
import { test } from './databases.js';
import { CARD, NEW_PASSWORD, ORIGIN, startRecovery } from './recoverySupport.js';
import { softPasskey } from './softPasskey.js';
import { LOGIN, until } from './support.js';

test('a call whose body comes after a move does nothing', async (t) => {
  const relay = await startRecovery(t);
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
  const { holder, standIn, changePassword, changeEmail, logIn, post } = await startRecovery(t);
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
