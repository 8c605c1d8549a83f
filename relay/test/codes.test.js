import assert from 'node:assert/strict';
import { createHolder } from '../../demo/testing/index.js';
import { startMessageServers } from '../../test/support/messages.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { DAILY_CAPS, ESTABLISHED_AFTER_MS } from '../codes/dailyCaps.js';
import {
  contactsOf,
  EMAIL,
  otherThan,
  outcomesOf,
  PHONE,
  startWithMessages,
} from './contactSupport.js';
import { environmentOf, test } from './databases.js';
import { serve } from './process.js';
import { assertRefused, clientOf, MINUTE } from './support.js';

const HALF_A_DAY = 12 * 60 * MINUTE;
const times = (count, make) => Array.from({ length: count }, (_, index) => make(index));

function assertWait(reply, seconds) {
  assertRefused(reply, 429, 'rate_limited');
  assert.equal(reply.headers.get('retry-after'), String(seconds));
}

test('a code is good once, for ten minutes', async (t) => {
  const { contacts, standIn } = await startWithMessages(t);
  await contacts.send(EMAIL);
  await contacts.send(PHONE);
  await standIn.advance(10 * MINUTE - 1);
  assert.equal((await contacts.verify(EMAIL)).status, 200);
  assertRefused(await contacts.verify(EMAIL), 400, 'code_expired');
  standIn.clock.advance(1);
  assertRefused(await contacts.verify(PHONE), 400, 'code_expired');
});

test('a code has five attempts, and one that is not whole takes none', async (t) => {
  const { contacts, messages, standIn } = await startWithMessages(t);
  async function guessFourTimes() {
    await contacts.send(PHONE);
    const wrong = otherThan(messages.codeFor(PHONE.value));
    for (const code of [wrong, wrong, '12345', wrong, '', wrong]) {
      assertRefused(await contacts.verify(PHONE, code), 400, 'wrong_code');
    }
    return wrong;
  }
  assertRefused(await contacts.verify(PHONE, await guessFourTimes()), 400, 'too_many_attempts');
  assertRefused(await contacts.verify(PHONE), 400, 'too_many_attempts');
  await standIn.advance(MINUTE);
  await guessFourTimes();
  assert.equal((await contacts.verify(PHONE)).status, 200);
});

test('a new code comes after a minute, and replaces the last', async (t) => {
  const { contacts, messages, standIn } = await startWithMessages(t);
  await contacts.send(EMAIL);
  const first = messages.codeFor(EMAIL.value);
  assertWait(await contacts.send(EMAIL), 60);
  await standIn.advance(MINUTE - 1);
  assertWait(await contacts.send(EMAIL), 1);
  await standIn.advance(1);
  assert.equal((await contacts.send(EMAIL)).status, 200);
  assert.equal(messages.received.length, 2);
  assertRefused(await contacts.verify(EMAIL, first), 400, 'wrong_code');
  assert.equal((await contacts.verify(EMAIL)).status, 200);
});

test("an address's daily cap outlasts the accounts that used it, and spares recovery", async (t) => {
  const { contacts, stranger, standIn, holder, messages } = await startWithMessages(t);
  const { accounts, codes } = standIn.relay.stores;
  for (let sent = 0; sent < DAILY_CAPS.address; sent += 1) {
    assert.equal((await contacts.send(EMAIL)).status, 200);
    await standIn.advance(MINUTE);
  }
  const untilMidnight = (HALF_A_DAY - DAILY_CAPS.address * MINUTE) / 1000;
  assertWait(await contacts.send(EMAIL), untilMidnight);
  const recovery = { purpose: 'new_phone', owner: holder.account.id, kind: 'email' };
  await codes.send({ ...recovery, address: EMAIL.value });
  assertRefused(await contacts.verify(EMAIL, messages.codeFor(EMAIL.value)), 400, 'wrong_code');

  await accounts.remove(holder.account.id);
  const other = await stranger();
  assertWait(await other.send(EMAIL), untilMidnight);
  await standIn.advance(untilMidnight * 1000);
  await other.add(EMAIL);
});

test('an account and the whole relay have daily caps, whatever the rate limit scale', async (t) => {
  const smsPerDay = DAILY_CAPS.owner + 1;
  const verified = { values: { email: 'anna@example.com' } };
  const options = { smsPerDay, holder: verified };
  const { contacts, stranger, messages, standIn } = await startWithMessages(t, options);
  await standIn.advance(ESTABLISHED_AFTER_MS);
  const nth = (n) => ({ kind: 'phone', value: `+467017406${10 + n}` });
  const replies = await Promise.all(times(DAILY_CAPS.owner + 3, (n) => contacts.send(nth(n))));
  assert.equal(replies.filter(({ status }) => status === 429).length, 3);

  const other = await stranger();
  assert.equal((await other.send(nth(50))).status, 200);
  assertWait(await other.send(nth(51)), HALF_A_DAY / 1000);
  assert.equal(messages.received.length, smsPerDay);
  await other.add(EMAIL);
});

test('the limits hold for calls that reach two processes at once', async (t) => {
  const messages = await startMessageServers(t);
  const env = { IDV_DATA_DIR: temporaryFolder(), IDV_RATE_LIMIT_SCALE: 100 };
  const start = () => serve(t, { ...env, ...messages.env, ...environmentOf(t) });
  const relays = [await start(), await start()];
  const holder = await createHolder({ relayUrl: relays[0].url });
  const clients = relays.map(({ url }) => contactsOf(clientOf(url), holder, messages));
  const atOnce = async (count, act) =>
    outcomesOf(await Promise.all(times(count, (n) => act(clients[n % 2]))));

  for (let round = 0; round < 16; round += 1) {
    const contact = { kind: 'email', value: `anna${round}@example.org` };
    const sends = await atOnce(6, ({ send }) => send(contact));
    assert.deepEqual(sends, [200, ...times(5, () => 'rate_limited')]);
    const code = messages.codeFor(contact.value);
    const [tried, expected] =
      round % 2
        ? [code, [200, ...times(11, () => 'code_expired')]]
        : [
            otherThan(code),
            [...times(8, () => 'too_many_attempts'), ...times(4, () => 'wrong_code')],
          ];
    assert.deepEqual(await atOnce(12, ({ verify }) => verify(contact, tried)), expected);
  }
  assert.equal(messages.received.length, 16);
});
