import assert from 'node:assert/strict';
import { once } from 'node:events';
import { readdirSync, readFileSync } from 'node:fs';
import { createServer } from 'node:net';
import { join } from 'node:path';
import { test as testOnce } from 'node:test';
import { createHolder } from '../../demo/testing/index.js';
import { startMessageServers } from '../../test/support/messages.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { DAILY_CAPS } from '../codes/dailyCaps.js';
import { LANGUAGES } from '../../protocol/index.js';
import { codeMessage } from '../codes/messages.js';
import { contactsOf, EMAIL, PHONE, startWithMessages } from './contactSupport.js';
import { test } from './databases.js';
import { serve } from './process.js';
import { assertRefused, clientOf, MINUTE, startRelay } from './support.js';

const CHANNELS = Object.entries({ mail: EMAIL, sms: PHONE });

test('a refused message uses up no wait and no cap, and leaves the last code good', async (t) => {
  const { contacts, messages, standIn } = await startWithMessages(t);
  for (const [channel, contact] of CHANNELS) {
    await contacts.send(contact);
    await standIn.advance(MINUTE);
    messages.behaviour[channel] = 'refuse';
    for (let tries = 0; tries < DAILY_CAPS.address; tries += 1) {
      assertRefused(await contacts.send(contact), 503, 'delivery_failed');
    }
    assert.equal((await contacts.verify(contact)).status, 200);
    messages.behaviour[channel] = 'accept';
    assert.equal((await contacts.send(contact)).status, 200);
  }
});

test('a message counts when the server takes it and then drops the connection', async (t) => {
  const { contacts, messages } = await startWithMessages(t);
  for (const [channel, contact] of CHANNELS) {
    messages.behaviour[channel] = 'drop';
    for (let tries = 0; tries < DAILY_CAPS.address; tries += 1) {
      assertRefused(await contacts.send(contact), 503, 'delivery_failed');
    }
    assertRefused(await contacts.send(contact), 429, 'rate_limited');
  }
  assert.equal(messages.received.length, 2 * DAILY_CAPS.address);
});

testOnce('a server that cannot be reached uses up no cap', async (t) => {
  const closed = createServer();
  await once(closed.listen(0, '127.0.0.1'), 'listening');
  const host = `127.0.0.1:${closed.address().port}`;
  await once(closed.close(), 'close');
  const settings = { smtpUrl: `smtp://${host}`, smsUrl: `http://${host}` };
  const { contacts } = await startWithMessages(t, settings);
  for (const [, contact] of CHANNELS) {
    for (let tries = 0; tries <= DAILY_CAPS.address; tries += 1) {
      assertRefused(await contacts.send(contact), 503, 'delivery_failed');
    }
  }
});

testOnce('a server that hangs is given up on, and uses up no wait', async (t) => {
  const { contacts, messages } = await startWithMessages(t, { deliveryTimeoutMs: 200 });
  for (const [channel, contact] of [...CHANNELS, ...CHANNELS]) {
    messages.behaviour[channel] = 'hang';
    const reply = await contacts.send(contact);
    assertRefused(reply, 503, 'delivery_failed');
    assert.match(reply.body.error.message, /did not answer in time/);
  }
});

testOnce('a relay with no mail server or gateway says so, and has no outbox', async (t) => {
  const { url } = await serve(t, { IDV_DATA_DIR: temporaryFolder() });
  const contacts = contactsOf(clientOf(url), await createHolder({ relayUrl: url }));
  assertRefused(await contacts.send(EMAIL), 503, 'channel_unavailable');
  assertRefused(await contacts.send(PHONE), 503, 'channel_unavailable');
  assertRefused(await clientOf(url)('GET', '/outbox'), 404, 'not_found');
});

testOnce('no reply, log or file holds a code or a contact', async (t) => {
  const messages = await startMessageServers(t);
  const dataDir = temporaryFolder();
  const { url, output, stop } = await serve(t, { IDV_DATA_DIR: dataDir, ...messages.env });
  const contacts = contactsOf(clientOf(url), await createHolder({ relayUrl: url }), messages);
  const failures = [];
  const secrets = [];
  for (const [channel, contact] of CHANNELS) {
    messages.behaviour[channel] = 'refuse';
    failures.push((await contacts.send(contact)).body.error.message);
    messages.behaviour[channel] = 'accept';
    assert.deepEqual((await contacts.send(contact)).body, { ...contact, status: 'pending' });
    secrets.push(messages.codeFor(contact.value), contact.value);
  }
  await contacts.verify(EMAIL);
  await stop('SIGKILL');

  assert.deepEqual(failures, ['The mail server failed (450).', 'The SMS gateway failed (502).']);
  const files = readdirSync(dataDir).map((name) => readFileSync(join(dataDir, name), 'latin1'));
  // Six digits turn up by chance in a log's times and process ids.
  const log = output().replace(/"(time|pid)":\d+/g, '');
  for (const failure of failures) assert.ok(log.includes(failure));
  for (const secret of secrets) assert.ok(![log, ...files].some((text) => text.includes(secret)));
});

testOnce("a message is in the holder's language", async (t) => {
  const { contacts, messages, standIn } = await startWithMessages(t);
  const openings = { fr: /^Votre code/, ru: /^Ваш код/, 'ar-EG': /^رمزك/, sv: /^Your ID Wallet/ };
  for (const [language, opening] of Object.entries(openings)) {
    await standIn.advance(MINUTE);
    for (const contact of [EMAIL, PHONE]) {
      await contacts.send(contact, { 'accept-language': language });
      assert.match(messages.lastTo(contact.value).text, opening);
      assert.equal((await contacts.verify(contact)).status, 200);
    }
  }
});

testOnce('every message is whole, and an SMS takes one segment', () => {
  for (const language of Object.keys(LANGUAGES)) {
    for (const purpose of ['contact', 'new_phone', 'developer']) {
      const { email, phone } = codeMessage(purpose, language, '012345');
      assert.equal(email.text.split('\n').filter(Boolean).length, 4);
      assert.doesNotMatch(`${email.subject}${email.text}${phone.text}`, /undefined/);
      assert.ok(phone.text.includes('012345') && phone.text.length <= 70);
    }
  }
});

testOnce("credentials in the gateway's address go as Basic authentication", async (t) => {
  const messages = await startMessageServers(t);
  const smsUrl = messages.settings.smsUrl.replace('//', '//relay:p%40ss@');
  const { call, holder } = await startRelay(t, { ...messages.settings, smsUrl });
  await contactsOf(call, holder, messages).send(PHONE);
  assert.equal(messages.received[0].authorization, `Basic ${btoa('relay:p@ss')}`);
});
