import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createPlaces, PLACES } from '../requests/places.js';
import { assertRefused, LOGIN, startRelay, until } from './support.js';

test('waiting spends no allowance, and the operator can set one site’s', async (t) => {
  const { standIn, site, call } = await startRelay(t, { rateLimitScale: 1 });
  const other = await standIn.addSite({ domain: 'other.example' });
  const { sites, requests } = standIn.relay.stores;
  await sites.setLimit(site.id, 3);
  const request = await site.createRequest(LOGIN);
  // Twenty polls that each stay open, as the library's do.
  for (let round = 0; round < 2; round += 1) {
    const polls = Array.from({ length: 10 }, () => site.poll(request, { waitSeconds: 0.6 }));
    await until(() => requests.waiters.count() === 10);
    for (const { status } of await Promise.all(polls)) assert.equal(status, 'pending');
  }
  await site.createRequest(LOGIN);
  await site.createRequest(LOGIN);
  const create = ({ apiKey }) => call('POST', '/site/requests', { bearer: apiKey, body: LOGIN });
  assertRefused(await create(site), 429, 'rate_limited');
  assert.equal((await create(other)).status, 201);

  for (let quick = 0; quick < 4; quick += 1) await site.poll(request).catch(() => {});
  await assert.rejects(site.poll(request), { code: 'rate_limited' });
});

test('no two callers take all the waiting places, and none takes another kind’s', () => {
  const capsReached = [];
  const monitor = { capReached: (cap) => capsReached.push(cap) };
  const takePlace = createPlaces({ monitor, settings: {} });
  function takeAll(caller) {
    const places = [];
    assert.throws(
      () => {
        for (;;) places.push(takePlace(caller));
      },
      { code: 'unavailable' },
    );
    return places;
  }
  const developer = (id) => ({ site: { id, standing: 'proved', domain: `${id}.example` } });
  const [first, second] = ['a', 'b'].map((id) => takeAll(developer(id)));
  assert.deepEqual([first.length, second.length], [PLACES.proved / 2, PLACES.proved / 4]);
  takePlace(developer('c'))();
  // A developer gets no more by opening further sites.
  assert.equal(takeAll(developer('shop.a')).length, 0);
  const inTestMode = (id) => takeAll({ site: { id, standing: 'test' }, ip: '192.0.2.1' }).length;
  assert.deepEqual(['x', 'y'].map(inTestMode), [PLACES.test / 2, 0]);
  assert.equal(takeAll({ site: { id: 'v', standing: 'vouched' } }).length, PLACES.vouched / 2);
  assert.equal(takeAll({ ip: '192.0.2.1' }).length, 500);
  assert.equal(takeAll({ ip: '192.0.2.2' }).length, 0);

  [...first, ...second].forEach((free) => free());
  assert.equal(takeAll(developer('a')).length, PLACES.proved / 2);
  assert.ok(capsReached.includes('waiting_proved'));
});

test('a site changes its record ten times a minute at most', async (t) => {
  const { site, call } = await startRelay(t, { rateLimitScale: 1 });
  const register = () => call('PUT', '/site/sign-in', { bearer: site.apiKey, body: {} });
  for (let count = 0; count < 10; count += 1) assert.equal((await register()).status, 200);
  assertRefused(await register(), 429, 'rate_limited');
});
