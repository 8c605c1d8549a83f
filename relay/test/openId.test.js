import assert from 'node:assert/strict';
import { test as testOnce } from 'node:test';
import { decodeProtectedHeader } from 'jose';
import { ClientSecretBasic } from 'openid-client';
import { createClient } from '../../test/support/openId.js';
import { CLAIMS } from '../signIn/claims.js';
import { test } from './databases.js';
import { parameterOf, startSignIn } from './openIdSupport.js';
import { LOGIN, MINUTE } from './support.js';

const ENVELOPE = ['iss', 'aud', 'iat', 'exp', 'nonce', 'auth_time'];
const withoutEnvelope = (claims) =>
  Object.fromEntries(Object.entries(claims).filter(([name]) => !ENVELOPE.includes(name)));

test('a stock client gets the approved values and no others, under their standard names', async (t) => {
  const values = { email: 'anna@example.org', phone: '+46701740605', categoryBSince: '1994-02-01' };
  const { site, holder, client, complete } = await startSignIn(t, { holder: { values } });
  const request = await site.createRequest(LOGIN);
  await holder.approve(request.url);
  const { sub, faceMatchRequired } = await site.waitForResult(request);
  assert.equal(faceMatchRequired, false, 'a login has no face check');

  const login = await complete();
  const bare = { sub, acr: 'self_asserted', purpose: 'Sign in', face_match_required: false };
  assert.deepEqual(withoutEnvelope(login.claims), bare);
  assert.equal(decodeProtectedHeader(login.tokens.id_token).alg, 'RS256');

  const scope = 'openid profile email phone age_over_25 category_b_since offline_access groups';
  const { tokens, claims } = await complete({ scope, prompt: 'consent login select_account' });
  const { name, given_name, family_name, age_over_25, category_b_since, birthdate } = claims;
  assert.deepEqual(
    [name, given_name, family_name, age_over_25, category_b_since, birthdate],
    ['ANNA MARIA ERIKSSON', 'ANNA MARIA', 'ERIKSSON', true, '1994-02-01', undefined],
  );
  const { email, email_verified, phone_number, phone_number_verified } = claims;
  assert.deepEqual(
    [email, email_verified, phone_number, phone_number_verified, claims.face_match_required],
    [values.email, true, values.phone, true, true],
  );
  assert.deepEqual(await client.userinfo(tokens), withoutEnvelope(claims));
  assert.equal(tokens.refresh_token, undefined);

  const wishes = {
    id_token: { nationality: null, sex: null },
    userinfo: { birthdate: { essential: true } },
  };
  const some = await complete({ claims: JSON.stringify(wishes) }, { optional: ['sex'] });
  assert.deepEqual(
    [some.claims.sex, some.claims.nationality, some.claims.birthdate],
    ['F', undefined, '1974-08-12'],
  );
});

testOnce(
  'discovery has the public URL whatever a proxy passes on, and only what is offered',
  async (t) => {
    const publicUrl = 'https://id.example/wallet';
    const { call, complete } = await startSignIn(t, { publicUrl });
    const headers = { 'x-forwarded-host': 'evil.example', 'x-forwarded-proto': 'http' };
    const { body } = await call('GET', '/.well-known/openid-configuration', { headers });
    assert.equal(body.issuer, publicUrl);
    const addresses = Object.keys(body).filter((name) => /(_endpoint|_uri)$/.test(name));
    assert.equal(addresses.length, 5);
    for (const name of addresses) assert.ok(body[name].startsWith(`${publicUrl}/oidc/`), name);
    assert.deepEqual(body.subject_types_supported, ['pairwise']);
    assert.deepEqual(body.grant_types_supported, ['authorization_code']);
    assert.deepEqual(body.response_types_supported, ['code']);
    assert.deepEqual(body.id_token_signing_alg_values_supported.sort(), ['ES256', 'RS256']);
    assert.ok(!body.scopes_supported.includes('offline_access'));
    for (const scope of [
      'native_name',
      'licence_categories',
      'category_c1e_since',
      'age_over_99',
    ]) {
      assert.ok(body.scopes_supported.includes(scope) && CLAIMS.includes(scope), scope);
    }

    const { visitor } = await complete();
    for (const { line } of visitor.cookies.values()) assert.match(line, /(?=.*secure).*httponly/i);
  },
);

testOnce('the secret is the API key, in either place, and ES256 can be chosen', async (t) => {
  const { standIn, issuer, site, begin, holder, complete } = await startSignIn(t, {
    signIn: { idTokenAlg: 'ES256' },
    client: { auth: ClientSecretBasic() },
  });
  const { tokens } = await complete();
  assert.equal(decodeProtectedHeader(tokens.id_token).alg, 'ES256');

  const { apiKeyHash } = await standIn.relay.stores.sites.findById(site.siteId);
  const thief = await createClient(issuer, { siteId: site.siteId, apiKey: apiKeyHash });
  await assert.rejects(thief.begin({}, { pushed: true }), { error: 'invalid_client' });

  const { visitor, page, redeem } = await begin();
  await holder.approve(page.qr);
  const { callback } = await visitor.go(page.url);
  await standIn.relay.stores.sites.replaceKey(site.siteId);
  await assert.rejects(redeem(callback), { status: 401 });
});

test('a second sign-in needs the wallet again, and a code is good once and briefly', async (t) => {
  const { standIn, holder, client, begin, complete } = await startSignIn(t);
  const first = await complete();
  const { visitor } = first;
  assert.equal((await visitor.go(first.page.url)).status, 410, 'Back gives no second code');
  const silent = await begin({ prompt: 'none' }, { visitor });
  assert.equal(parameterOf(silent.page, 'error'), 'login_required');

  const { page, redeem } = await begin({}, { visitor });
  assert.equal(page.state, 'waiting');
  await holder.approve(page.qr);
  const ends = await Promise.all([1, 2, 3, 4].map(() => visitor.go(page.url)));
  const callbacks = ends.map(({ callback }) => callback).filter(Boolean);
  assert.equal(callbacks.length, 1, 'one answer gives one code');
  const tokens = await redeem(callbacks[0]);
  await assert.rejects(redeem(callbacks[0]), { error: 'invalid_grant' });
  await assert.rejects(client.userinfo(tokens), { status: 401 }, 'a replay revokes the token');

  const late = await begin();
  await holder.approve(late.page.qr);
  const { callback } = await late.visitor.go(late.page.url);
  await standIn.advance(MINUTE + 1000);
  await assert.rejects(late.redeem(callback), { error: 'invalid_grant' });
  await client.userinfo(first.tokens);
  await standIn.advance(5 * MINUTE);
  await assert.rejects(client.userinfo(first.tokens), { status: 401 });
});

testOnce("visitors have a limit of their own, and do not use up the site's", async (t) => {
  const { site, begin } = await startSignIn(t, { rateLimitScale: 0.1 });
  const statuses = [];
  for (let count = 0; count < 14; count += 1) statuses.push((await begin()).page.status);
  assert.deepEqual(statuses, [...Array(12).fill(200), 429, 429]);
  assert.match((await begin()).page.html, /Please wait a moment/);
  assert.ok(await site.createRequest(LOGIN));
});
