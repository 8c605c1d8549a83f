import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createFakeClock } from '../../demo/testing/index.js';
import { disclose, LOGIN, MINUTE, startRelay, until } from '../../relay/test/support.js';
import { createSite } from '../index.js';

const RESULTS = { route: 'POST /site/results' };

test('verify refuses, each with its own code, a token that does not answer the request', async (t) => {
  const { site, holder, standIn, url } = await startRelay(t);
  const request = await site.createRequest(disclose(['name']));
  await holder.approve(request.url);
  const { token } = await site.poll(request);
  assert.deepEqual((await site.verify(request, token)).fields, { name: 'ANNA MARIA ERIKSSON' });

  const { clock } = standIn;
  const siteWith = (changes) =>
    createSite({ relayUrl: `${url}/`, siteId: site.id, apiKey: site.apiKey, clock, ...changes });
  const asked = (changes) => ({ ...request, terms: { ...request.terms, ...changes } });
  const [header, payload, signature] = token.split('.');
  const encode = (text) => Buffer.from(text).toString('base64url');
  const changedPayload = encode(Buffer.from(payload, 'base64url').toString().replace('NNA', 'NNE'));
  const later = createFakeClock(clock);
  later.advance(10 * MINUTE);
  const { url: otherRelay } = await startRelay(t);

  const cases = [
    ['token_invalid', site, request, `${header}.${changedPayload}.${signature}`],
    ['token_invalid', site, request, `${encode('{"alg":"none"}')}.${payload}.`],
    ['token_invalid', site, request, undefined],
    ['token_invalid', siteWith({ relayUrl: otherRelay, issuer: url }), request, token],
    ['wrong_issuer', siteWith({ issuer: 'https://other.example' }), request, token],
    ['wrong_audience', siteWith({ siteId: 'another site' }), request, token],
    ['token_expired', siteWith({ clock: later }), request, token],
    ['wrong_request', site, await site.createRequest(disclose(['name'])), token],
    ['field_missing', site, asked({ requestedFields: ['name', 'sex'] }), token],
    ['field_not_requested', site, asked({ requestedFields: [], optionalFields: ['sex'] }), token],
    ['device_not_attested', site, asked({ acceptUnattested: undefined }), token],
  ];
  for (const [code, verifier, ...given] of cases) {
    await assert.rejects(verifier.verify(...given), { code }, code);
  }

  standIn.fail(503, { route: 'GET /.well-known/jwks.json' });
  await assert.rejects(siteWith().verify(request, token), { code: 'relay_unreachable' });
});

test('waiting ends with a code when no result will come', async (t) => {
  const { site, holder, standIn } = await startRelay(t);
  const [withdrawn, erased, expired] = await Promise.all(
    [LOGIN, LOGIN, LOGIN].map(site.createRequest),
  );
  await holder.approve(erased.url);
  await Promise.all([withdrawn, erased].map(site.withdraw));
  await standIn.advance(5 * MINUTE);
  await assert.rejects(site.waitForResult(withdrawn), { code: 'request_withdrawn' });
  await assert.rejects(site.waitForResult(erased), { code: 'result_erased' });
  await assert.rejects(site.waitForResult(expired), { code: 'request_expired' });
  standIn.fail('network', { ...RESULTS, times: Infinity });
  await assert.rejects(site.waitForResult(expired), { code: 'relay_unreachable' });
});

test('waiting goes on through a lost reply, for a request kept as JSON', async (t) => {
  const { site, holder, standIn } = await startRelay(t);
  const request = JSON.parse(JSON.stringify(await site.createRequest(disclose(['ageOver60']))));
  standIn.fail('lost_reply', RESULTS);
  const waiting = site.waitForResult(request);
  await holder.approve(request.url);
  assert.deepEqual((await waiting).fields, { ageOver60: false });
  assert.equal(standIn.log.filter(({ route }) => route === RESULTS.route).length, 2);
});

test('waiting outlasts a 429 or an outage, in a poll and in the key fetch', async (t) => {
  const waits = [429, 503, 'network'].map(async (fault) => {
    const { site, holder, standIn } = await startRelay(t);
    const request = await site.createRequest(LOGIN);
    await holder.approve(request.url);
    standIn.fail(fault, { route: 'GET /.well-known/jwks.json' });
    if (fault !== 429) standIn.fail(fault, RESULTS);
    assert.equal((await site.waitForResult(request)).requestId, request.id);
  });
  await Promise.all(waits);
});

test('waiting can be aborted', async (t) => {
  const { site, standIn } = await startRelay(t);
  const visitor = new AbortController();
  const waiting = site.waitForResult(await site.createRequest(LOGIN), { signal: visitor.signal });
  await until(() => standIn.log.some(({ route }) => route === RESULTS.route));
  visitor.abort();
  await assert.rejects(waiting, { name: 'AbortError' });
});

test('a missing or wrong setting is named', async (t) => {
  const { url: relayUrl } = await startRelay(t);
  const options = { relayUrl, siteId: 'id', apiKey: 'wrong' };
  const invalid = (message) => ({ code: 'invalid_options', message });
  assert.throws(() => createSite({ ...options, siteId: undefined }), invalid(/siteId/));
  assert.throws(() => createSite({ ...options, relayUrl: 'relay.example' }), invalid(/relay\.ex/));
  await assert.rejects(createSite(options).createRequest(LOGIN), { code: 'unauthorized' });
});
