// These tests find the routes in the relay's own description, so a new route is covered at once.
import assert from 'node:assert/strict';
import fc from 'fast-check';
import { test } from './databases.js';
import { startDnsServer } from './dnsServer.js';
import { startRelay } from './support.js';

const ID = 'a'.repeat(22);
const nested = (depth, open, close) => open.repeat(depth) + '1' + close.repeat(depth);
const BAD_BODIES = {
  oversized: JSON.stringify({ a: 'x'.repeat(100_000) }),
  'deep lists': nested(7000, '[', ']'),
  'deep objects': nested(2500, '{"a":', '}'),
  'cut short': '{"a":',
  'not JSON': 'a=1',
  'a bare NUL': '{"a":"\0"}',
  'NUL in a key': '{"\\u0000":1}',
  'a prototype': '{"__proto__":{"a":1}}',
};
const BAD_PARAMETERS = ['%00', `${ID}%00`, '%E0%A4', '%ED%A0%80', '%2F..', "'", 'x'.repeat(3000)];

/** A value of the right type, with every optional key. */
function exampleOf(schema) {
  const { type, properties = {}, items = {}, minimum = 0, ...rest } = schema;
  const [choice] = rest.anyOf ?? rest.oneOf ?? [];
  if (choice && !type) return exampleOf(choice);
  if (rest.enum) return rest.enum[0];
  const examples = {
    object: () =>
      Object.fromEntries(Object.entries(properties).map(([key, part]) => [key, exampleOf(part)])),
    array: () => [exampleOf(items)],
    boolean: () => true,
    integer: () => minimum,
    number: () => minimum,
  };
  return examples[[type].flat()[0]]?.() ?? 'a@example.org';
}

/** For each place in `value`, a function that gives a copy with something else in that place. */
function placesIn(value) {
  if (typeof value !== 'object') return [];
  const copyWith = (key, part) => Object.assign(structuredClone(value), { [key]: part });
  return Object.entries(value).flatMap(([key, part]) => [
    (other) => copyWith(key, other),
    ...placesIn(part).map((put) => (other) => copyWith(key, put(other))),
  ]);
}

/** Calls `check` for each route, as a new caller of the kind that the route asks for. */
async function forEachRoute(t, check) {
  const dns = await startDnsServer(t);
  const outbox = { mail() {}, sms() {} };
  const { standIn, call } = await startRelay(t, { outbox, dnsServers: [dns.address] });
  const { paths } = (await call('GET', '/openapi.json')).body;
  const routes = Object.entries(paths).flatMap(([path, methods]) =>
    Object.entries(methods).map(([method, operation]) => [method.toUpperCase(), path, operation]),
  );
  const registered = standIn.relay.printRoutes().match(/\b(GET|POST|PUT|PATCH|DELETE)\b/g);
  assert.equal(routes.length, registered.length, 'the description has every route');

  for (const [method, template, { security: [needs] = [], requestBody, summary }] of routes) {
    assert.ok(summary, `${method} ${template} has a summary`);
    const bearer = needs?.site
      ? (await standIn.addSite()).apiKey
      : needs?.holder && (await standIn.addHolder()).token;
    const schema = requestBody?.content['application/json'].schema;
    const send = ({ parameter = ID, query = '', ...options }) =>
      call(method, template.replace(/{.*?}/g, parameter) + query, { bearer, ...options });
    const example = schema && exampleOf(schema);
    await check({ name: `${method} ${template}`, method, template, example, send, bearer });
  }
}

// These take forms, and their errors are OAuth's.
const isOAuth = (route) => route.includes(' /oidc/');

function assert4xx({ status, body, headers }, what) {
  assert.ok(status >= 400 && status < 500, `${what}: ${status}`);
  if (typeof body !== 'string') assert.ok(isOAuth(what) ? body.error : body.error.code, what);
  assert.equal(headers.get('cache-control'), 'no-store', what);
  assert.match(headers.get('content-security-policy'), /default-src 'none'/, what);
}

test('every route refuses oversized, deep and malformed input, and NUL in any text', async (t) => {
  const deep = JSON.parse(nested(50, '[', ']'));
  await forEachRoute(t, async ({ name, method, template, example, send, bearer }) => {
    assert4xx(await send({ query: '?a=%00', body: example }), `${name}, NUL in the query`);
    for (const parameter of template.includes('{') ? BAD_PARAMETERS : []) {
      assert4xx(await send({ parameter, body: example }), `${name}, ${parameter.slice(0, 30)}`);
    }
    if (bearer) assert.equal((await send({ bearer: 'x', body: example })).status, 401, name);
    if (method === 'GET') return;

    const bodies = {
      ...BAD_BODIES,
      ...placesIn(example).flatMap((put) => [put('a\0@example.org'), put(deep)]),
    };
    for (const [what, body] of Object.entries(bodies)) {
      const reply = await send({ body });
      assert4xx(reply, `${name}, ${what}`);
      assert.equal(reply.status, what === 'oversized' ? 413 : 400, `${name}, ${what}`);
    }
    const headers = { 'content-type': 'text/xml' };
    assert4xx(await send({ body: '<a/>', headers }), `${name}, XML`);
  });
});

test('no value in any place of any body makes a route fail', async (t) => {
  const awkward = ['', '\ud800', '{}', nested(1500, '[', ']'), 2 ** 53, -1, 1e308];
  const anyValue = fc.oneof(
    fc.jsonValue({ maxDepth: 2 }),
    fc.string({ unit: 'binary' }),
    fc.constantFrom(...awkward),
  );
  await forEachRoute(t, async ({ name, example, send }) => {
    const places = [(other) => JSON.stringify(other), ...placesIn(example)];
    if (!example) return;
    const property = fc.asyncProperty(fc.constantFrom(...places), anyValue, async (put, value) => {
      const { status, body } = await send({ body: put(value) });
      assert.ok(status < 500 || body.error.code === 'channel_unavailable', `${name}: ${status}`);
    });
    await fc.assert(property, { seed: 1, numRuns: 15 * places.length });
  });
});
