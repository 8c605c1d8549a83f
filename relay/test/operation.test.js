import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sql } from 'kysely';
import { createRelay } from '../index.js';
import { postgresAt } from '../storage/postgres.js';
import { databaseOf, testOnPostgres } from './databases.js';
import { assertRefused, LOGIN, startRelay } from './support.js';

async function quietRelay(t, options) {
  const relay = await createRelay({ inMemory: true, ...options });
  t.after(() => relay.close());
  return relay;
}

test('X-Forwarded-For counts only from a trusted proxy, and only its own entry', async (t) => {
  async function statuses(trustedProxies, ...forwarded) {
    const relay = await quietRelay(t, { trustedProxies, rateLimitScale: 0.001 });
    const replies = [];
    for (const chain of forwarded) {
      const headers = { 'x-forwarded-for': chain };
      replies.push(await relay.inject({ url: '/.well-known/jwks.json', headers }));
    }
    return replies.map(({ statusCode }) => statusCode);
  }
  const [a, b] = ['192.0.2.1', '192.0.2.2'];
  assert.deepEqual(await statuses(undefined, a, b), [200, 429]);
  assert.deepEqual(await statuses(['10.0.0.0/8'], a, b), [200, 429]);
  assert.deepEqual(await statuses(['127.0.0.1'], a, b, `192.0.2.3, ${a}`), [200, 200, 429]);
});

test('replies carry the security headers, and HSTS under an https address', async (t) => {
  const plain = await quietRelay(t);
  const secure = await quietRelay(t, { publicUrl: 'https://relay.example' });
  for (const url of ['/health', '/nowhere', '/requests/%E0']) {
    const { headers } = await secure.inject(url);
    assert.equal(headers['x-content-type-options'], 'nosniff');
    assert.equal(headers['referrer-policy'], 'no-referrer');
    assert.equal(headers['content-security-policy'], "default-src 'none'; frame-ancestors 'none'");
    assert.match(headers['strict-transport-security'], /^max-age=/);
    assert.equal((await plain.inject(url)).headers['strict-transport-security'], undefined);
  }
});

testOnPostgres(
  "a failure is logged without the database's words, which quote values",
  async (t) => {
    let log = '';
    const logger = { level: 'trace', stream: { write: (line) => (log += line) } };
    const { call, site } = await startRelay(t, { logger });
    // From here on, PostgreSQL's refusal of a new request quotes its terms.
    const db = await postgresAt(databaseOf(t).databaseUrl).open(() => {});
    t.after(() => db.destroy());
    await sql`alter table requests alter terms type integer using 0`.execute(db);

    const body = { ...LOGIN, purpose: 'at ERIKSSON' };
    const reply = await call('POST', '/site/requests', { bearer: site.apiKey, body });
    assertRefused(reply, 500, 'internal_error');
    assert.match(log, /"route":"\/site\/requests".*"code":"22P02".*siteRoutes\.js/);
    for (const text of [log, JSON.stringify(reply.body)]) {
      assert.doesNotMatch(text, new RegExp(`ERIKSSON|${site.apiKey}`));
    }
  },
);

test("the OpenAPI description gives a route's body, reply, errors and key", async (t) => {
  const { call, url } = await startRelay(t);
  const { openapi, servers, paths, components } = (await call('GET', '/openapi.json')).body;
  assert.deepEqual([openapi, servers], ['3.1.0', [{ url }]]);
  const schemaOf = ({ content }) => content['application/json'].schema;
  const { security, requestBody, responses } = paths['/site/requests'].post;
  assert.deepEqual(security, [{ site: [] }]);
  assert.deepEqual(schemaOf(requestBody).required, ['mode', 'purpose']);
  assert.equal(schemaOf(requestBody).properties.ttlSeconds.maximum, 600);
  assert.deepEqual(schemaOf(responses[201]).required, ['id', 'url', 'ticket', 'expiresAt']);
  assert.equal(schemaOf(responses.default).$ref, '#/components/schemas/Error');
  assert.deepEqual(components.schemas.Error.required, ['error']);
  assert.deepEqual(paths['/requests/{id}'].get.security, [{ holder: [] }]);
  assert.deepEqual(paths['/health'].get.security, []);
  assert.equal(paths['/site/key'].post.requestBody.required, false);
});
