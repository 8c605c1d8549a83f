import assert from 'node:assert/strict';
import { createSite } from '../../site/index.js';
import { filesUnder, findValues } from '../../test/support/byteSearch.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { environmentOf, test } from './databases.js';
import { startDnsServer } from './dnsServer.js';
import { idv } from './process.js';
import { assertRefused, LOGIN, MINUTE, startRelay } from './support.js';

const CARS = { email: 'dev@cars.example', name: 'Cars', domain: 'cars.example' };

/** A relay on disk, so that `operator` (the `idv site` command) shares its database. */
async function setUp(t) {
  const dns = await startDnsServer(t);
  const dataDir = temporaryFolder();
  const mails = [];
  const outbox = { mail: (message) => void mails.push(message) };
  const options = { inMemory: false, dataDir, outbox, dnsServers: [dns.address], clock: undefined };
  const relay = await startRelay(t, { ...options, holder: { values: { email: CARS.email } } });
  const { call, standIn, url, holder } = relay;

  async function codeFor(email) {
    // Past the wait between two codes.
    await standIn.advance(MINUTE);
    assert.equal((await call('POST', '/developers/code', { body: { email } })).status, 200);
    return /\d{6}/.exec(mails.at(-1).text)[0];
  }
  const signUp = (body) => call('POST', '/developers/signup', { body });

  async function openAccount(details) {
    const { body } = await signUp({ ...details, code: await codeFor(details.email) });
    const { id, apiKey: bearer } = body;
    const site = createSite({ relayUrl: url, siteId: id, apiKey: bearer, clock: standIn.clock });
    const read = () => call('GET', '/site', { bearer });
    const { name, value } = (await read()).body.dnsRecord;
    return {
      ...site,
      bearer,
      read,
      record: { name, value },
      publish: () => dns.records.set(name, [value]),
      prove: () => call('POST', '/site/domain', { bearer }),
      hasBadge: async () =>
        (await holder.open((await site.createRequest(LOGIN)).url)).requesterVerified,
    };
  }
  const env = { ...environmentOf(t), IDV_DATA_DIR: dataDir };
  const operator = async (...args) => (await idv(['site', ...args], env)).stdout;
  return { ...relay, dns, dataDir, mails, codeFor, signUp, openAccount, operator };
}

test('an account takes a mailed code, once, and its key and address are not stored', async (t) => {
  const { codeFor, signUp, call, mails, dataDir } = await setUp(t);
  const code = await codeFor(' Dev@Cars.Example ');
  assert.equal(mails.at(-1).to, CARS.email);
  const otherCode = code === '000000' ? '000001' : '000000';
  assertRefused(await signUp({ ...CARS, code: otherCode }), 400, 'wrong_code');
  assertRefused(await signUp({ ...CARS, code, email: 'x@cars.example' }), 400, 'code_expired');
  assertRefused(await signUp({ ...CARS, code, email: 'dev' }), 400, 'invalid_email');
  assertRefused(await signUp({ ...CARS, code, domain: 'a b' }), 400, 'invalid_site');
  assertRefused(await signUp({ ...CARS, code, verified: true }), 400, 'invalid_request');

  const { status, body } = await signUp({ ...CARS, code, domain: 'HTTPS://Cars.Example/' });
  assert.equal(status, 201);
  assertRefused(await signUp({ ...CARS, code }), 400, 'code_expired');
  const { email, name, domain, verified } = (await call('GET', '/site', { bearer: body.apiKey }))
    .body;
  assert.deepEqual({ email, name, domain, verified }, { ...CARS, verified: false });
  assert.deepEqual(findValues(filesUnder(dataDir), [body.apiKey, CARS.email]), []);
});

test('until its domain is proved, a stranger can neither open nor answer a request', async (t) => {
  const { openAccount, standIn, holder, operator } = await setUp(t);
  const agency = await openAccount({ ...CARS, domain: 'tax-agency.example' });
  // An address that was only typed at sign-up proves nothing.
  const stranger = await standIn.addHolder({ email: CARS.email });
  const refusal = { status: 403, code: 'site_in_test_mode' };
  const request = await agency.createRequest(LOGIN);
  await assert.rejects(stranger.open(request.url), refusal);
  const shown = await holder.open(request.url);
  await assert.rejects(stranger.send(shown, stranger.sign(shown)), refusal);
  await operator('approve', agency.id);
  await assert.rejects(stranger.open(request.url), refusal);

  agency.publish();
  assert.equal((await agency.prove()).body.testMode, false);
  await stranger.approve(request.url);
  const unverified = await standIn.addSite({ domain: 'boats.example', verified: false });
  await stranger.approve((await unverified.createRequest(LOGIN)).url);
});

test('the badge takes both the DNS record and the approval, in either order', async (t) => {
  const { openAccount, operator, dns } = await setUp(t);
  const cars = await openAccount(CARS);
  const boats = await openAccount({ ...CARS, domain: 'boats.example' });
  assertRefused(await cars.prove(), 409, 'domain_not_proved');
  dns.records.set(cars.record.name, [boats.record.value, `${cars.record.value}x`]);
  assertRefused(await cars.prove(), 409, 'domain_not_proved');
  dns.records.set(cars.record.name, 'fail');
  assertRefused(await cars.prove(), 503, 'unavailable');

  const inPieces = ['"idwallet-', `site=${cars.id}" `];
  dns.records.set('_idwallet.cars.example', ['v=spf1 -all', inPieces]);
  assert.equal((await cars.prove()).body.domainProved, true);
  assert.equal(await cars.hasBadge(), false);
  assert.match(await operator('list'), /needs approval +cars\.example +dev@cars\.example +Cars/);
  assert.match(await operator('approve', cars.id), / verified /);
  assert.equal(await cars.hasBadge(), true);

  assert.match(await operator('approve', boats.id), / needs domain proof /);
  assert.equal(await boats.hasBadge(), false);
  boats.publish();
  assert.equal((await boats.prove()).body.verified, true);
  assert.equal(await boats.hasBadge(), true);
});

test("a site in test mode works for its developer, but not on or under a verified site's domain", async (t) => {
  const { openAccount, signUp, codeFor, standIn, holder, operator } = await setUp(t);
  const squatter = await openAccount(CARS);
  const request = await squatter.createRequest(LOGIN);
  await holder.approve(request.url);
  assert.equal((await squatter.waitForResult(request)).aud, squatter.id);

  await standIn.addSite({ domain: CARS.domain });
  const taken = { status: 409, code: 'domain_taken' };
  await assert.rejects(squatter.createRequest(LOGIN), taken);
  squatter.publish();
  assertRefused(await squatter.prove(), 409, 'domain_taken');
  await assert.rejects(operator('approve', squatter.id), { stderr: /belongs to a verified site/ });
  const again = { ...CARS, domain: 'CARS.example.', code: await codeFor(CARS.email) };
  assertRefused(await signUp(again), 409, 'domain_taken');

  const under = await openAccount({ ...CARS, domain: 'www.login.cars.example' });
  await assert.rejects(under.createRequest(LOGIN), taken);
  under.publish();
  await under.prove();
  assert.equal(await under.hasBadge(), false);
});

test('a key is replaced with itself, by mail when it is lost, or by the operator', async (t) => {
  const { openAccount, call, codeFor, operator, site: addedByOperator } = await setUp(t);
  const cars = await openAccount(CARS);
  const recover = async (email, siteId) =>
    call('POST', '/developers/key', { body: { email, siteId, code: await codeFor(email) } });
  assertRefused(await recover('other@cars.example', cars.id), 404, 'not_found');
  assertRefused(await recover(CARS.email, addedByOperator.id), 404, 'not_found');
  const noCode = { email: CARS.email, siteId: cars.id, code: '' };
  assertRefused(await call('POST', '/developers/key', { body: noCode }), 400, 'wrong_code');

  let bearer = cars.bearer;
  const ways = [
    async () => (await call('POST', '/site/key', { bearer })).body,
    async () => (await recover(CARS.email, cars.id)).body,
    async () => JSON.parse(await operator('key', cars.id, '--json')),
  ];
  for (const replace of ways) {
    const { apiKey } = await replace();
    assertRefused(await call('GET', '/site', { bearer }), 401, 'unauthorized');
    bearer = apiKey;
    assert.equal((await call('GET', '/site', { bearer })).body.id, cars.id);
  }
});

test('a suspended site can do nothing, and its open requests end', async (t) => {
  const { openAccount, operator, holder, site: other, signUp, codeFor } = await setUp(t);
  const cars = await openAccount(CARS);
  cars.publish();
  await cars.prove();
  const [open, othersOpen] = [await cars.createRequest(LOGIN), await other.createRequest(LOGIN)];
  await operator('suspend', cars.id);
  await assert.rejects(cars.createRequest(LOGIN), { status: 403, code: 'site_suspended' });
  assertRefused(await cars.read(), 403, 'site_suspended');
  await assert.rejects(holder.open(open.url), { code: 'request_withdrawn' });
  await holder.approve(othersOpen.url);
  for (const again of [
    { email: 'dev+2@cars.example', domain: 'boats.example' },
    { email: 'other@example.org', domain: 'www.cars.example' },
  ]) {
    const code = await codeFor(again.email);
    assertRefused(await signUp({ ...CARS, ...again, code }), 403, 'site_suspended');
  }
  await operator('resume', cars.id);
  await cars.createRequest(LOGIN);
});
