import assert from 'node:assert/strict';
import { test as testOnce } from 'node:test';
import { blocksOf } from '../addresses.js';
import { DAILY_CAPS, ESTABLISHED_AFTER_MS } from '../codes/dailyCaps.js';
import { test } from './databases.js';
import { startRelay } from './support.js';

const PER_DAY = 200;
const VERIFIED = { values: { email: 'anna@example.org' } };

/** A relay that may send 200 of each kind a day, with an established `holder`. */
async function start(t, options) {
  const sent = [];
  const keep = async (message) => sent.push(message);
  const relay = await startRelay(t, {
    outbox: { mail: keep, sms: keep },
    smsPerDay: PER_DAY,
    mailPerDay: PER_DAY,
    rateLimitScale: 1,
    trustedProxies: ['127.0.0.1'],
    holder: VERIFIED,
    ...options,
  });
  const { standIn, call } = relay;
  await standIn.advance(ESTABLISHED_AFTER_MS);
  const post = async (path, from, body, bearer) =>
    (await call('POST', path, { body, bearer, headers: { 'x-forwarded-for': from } })).status;
  let number = 46701740000;
  const text = ({ token }, from) =>
    post('/contacts/code', from, { kind: 'phone', value: `+${(number += 1)}` }, token);

  return {
    ...relay,
    sent,
    post,
    text,
    /** How many of `count` SMS leave, asked for by as many new accounts as that needs. */
    async flood(count, addressOf, holderOptions) {
      const before = sent.length;
      let holder;
      for (let n = 0; n < count; n += 1) {
        if (n % DAILY_CAPS.owner === 0) holder = await standIn.addHolder(holderOptions);
        await text(holder, addressOf(n));
      }
      return sent.length - before;
    },
    async capsReached() {
      const metric = standIn.relay.monitor.registry.getSingleMetric('idv_caps_reached_total');
      return (await metric.get()).values.map(({ labels }) => labels.cap);
    },
  };
}

test('no address, network or batch of new accounts takes the SMS of others', async (t) => {
  const { flood, text, holder, capsReached } = await start(t);
  assert.equal(await flood(6, () => '192.0.2.1'), 4);
  assert.equal(await flood(10, (n) => `192.0.2.${n + 2}`), 10 - 4);
  assert.equal(await flood(12, (n) => `2001:db8:1:${n}::1`), 10);
  assert.equal(await flood(22, (n) => `10.0.${n}.1`), 40 - 20);
  assert.equal(await flood(42, (n) => `10.1.${n}.1`, VERIFIED), 40);
  assert.deepEqual(await capsReached(), ['sms_ip', 'sms_network', 'sms_unproven', 'sms_recent']);
  assert.equal(await text(holder, '192.0.2.1'), 200);
});

testOnce("developers' codes are shared out by address too", async (t) => {
  const { post } = await start(t);
  const ask = (n, from) => post('/developers/code', from, { email: `dev${n}@example.org` });
  for (let n = 0; n < 4; n += 1) assert.equal(await ask(n, '192.0.2.1'), 200);
  assert.equal(await ask(4, '192.0.2.1'), 429);
  assert.equal(await ask(4, '198.51.100.1'), 200);
});

testOnce("the rate limit scale lifts an address's share, and not new accounts'", async (t) => {
  const { flood } = await start(t, { rateLimitScale: 1000 });
  assert.equal(await flood(42, () => '192.0.2.1'), 40);
});

test('notices have caps of their own, and a refused one throws nothing', async (t) => {
  const { standIn, holder, sent } = await start(t);
  const notice = {
    accountId: holder.account.id,
    address: 'a@example.org',
    subject: 'S',
    text: 'T',
  };
  const notify = () => standIn.relay.stores.codes.notify(notice);
  for (let n = 0; n < DAILY_CAPS.address; n += 1) assert.equal(await notify(), true);
  assert.equal(await notify(), false);
  assert.deepEqual(sent.at(-1), { to: 'a@example.org', subject: 'S', text: 'T' });
  assert.equal(sent.length, DAILY_CAPS.address);
});

testOnce('an address has one form, however it is written', () => {
  assert.deepEqual(blocksOf('::ffff:192.0.2.7'), { ip: '192.0.2.7', network: '192.0.2' });
  assert.deepEqual(blocksOf('2001:DB8:1:2::9'), blocksOf('2001:db8:1:2:0:0:0:a'));
});
