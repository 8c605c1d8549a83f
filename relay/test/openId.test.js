import assert from 'node:assert/strict';
import { test as testOnce } from 'node:test';
import { decodeProtectedHeader } from 'jose';
import { ClientSecretBasic } from 'openid-client';
import { createClient, REDIRECT_URI } from '../../test/support/openId.js';
import { CLAIMS } from '../signIn/claims.js';
import { test } from './databases.js';
import { parameterOf, startSignIn } from './openIdSupport.js';
import { assertRefused, disclose, LOGIN, MINUTE } from './support.js';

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

testOnce(
  'terms come from the registration or a pushed request, never from the address bar',
  async (t) => {
    const registered = {
      purpose: 'Rent a car',
      retentionDays: 30,
      documentTypes: ['passport'],
      requireFaceMatch: true,
      acceptUnattested: false,
    };
    const { holder, begin } = await startSignIn(t, { signIn: registered });
    async function termsAt({ qr }) {
      const shown = await holder.open(qr);
      return Object.fromEntries(Object.keys(registered).map((name) => [name, shown[name]]));
    }
    const scope = 'openid age_over_25';
    const lower = {
      purpose: 'Win a prize',
      retention_days: '0',
      documentTypes: 'national_id driving_licence',
      require_face_match: 'false',
      acceptUnattested: 'true',
    };
    const tamper = `&${new URLSearchParams(lower)}&accept_unattested=true&requireFaceMatch=false`;

    const { page, visitor } = await begin({ scope }, { tamper });
    assert.deepEqual(await termsAt(page), registered);
    await assert.rejects(holder.approve(page.qr), { code: 'device_not_attested' });
    assert.deepEqual(await termsAt(await visitor.press(page, 'restart')), registered);
    assert.deepEqual(
      await termsAt((await begin({ scope }, { pushed: true, tamper })).page),
      registered,
    );

    const pushed = await begin({ scope, ...lower }, { pushed: true, tamper: '&purpose=Other' });
    assert.deepEqual(await termsAt(await pushed.visitor.press(pushed.page, 'restart')), {
      purpose: 'Win a prize',
      retentionDays: 0,
      documentTypes: ['national_id', 'driving_licence'],
      requireFaceMatch: false,
      acceptUnattested: true,
    });
    const wrong = [{ purpose: 'a\nb' }, { retention_days: 'x' }, { require_face_match: 'no' }];
    for (const terms of wrong) {
      await assert.rejects(begin(terms, { pushed: true }), { error: 'invalid_request' });
    }
  },
);

testOnce('a pushed request serves one sign-in, and a site can accept no other kind', async (t) => {
  const { holder, begin, newVisitor } = await startSignIn(t, { signIn: { pushedOnly: true } });
  assert.equal(parameterOf((await begin()).page, 'error'), 'invalid_request');
  const { url, visitor, page, redeem } = await begin({}, { pushed: true });
  await holder.approve(page.qr);
  await redeem((await visitor.go(page.url)).callback);
  assert.equal((await newVisitor().go(url)).qr, undefined);
});

testOnce(
  'a wrong request is refused, at the site only if its address is the registered one',
  async (t) => {
    const { standIn, site, begin, holder, newVisitor, issuer } = await startSignIn(t);
    const atSite = [
      [{ scope: 'profile' }, 'invalid_request'],
      [{ scope: 'openid age_over_5' }, 'invalid_scope'],
      [{ scope: 'openid ageOver25' }, 'invalid_scope'],
      [{ scope: 'openid surname' }, 'invalid_scope'],
      [{ scope: 'openid age_over_18 age_over_21 age_over_25' }, 'invalid_scope'],
      [{ state: 'x'.repeat(7000) }, 'invalid_request'],
      [{ claims: '{"id_token":{"sub":{"value":{}}}}' }, 'invalid_request'],
      [{ id_token_hint: 'a.b.c' }, 'invalid_request'],
    ];
    for (const [parameters, error] of atSite) {
      assert.equal(
        parameterOf((await begin(parameters)).page, 'error'),
        error,
        Object.values(parameters)[0],
      );
    }
    for (const address of [`${REDIRECT_URI}/`, `${REDIRECT_URI}?a`, 'https://evil.example/<b>']) {
      const { page } = await begin({ redirect_uri: address });
      assert.deepEqual([page.status, page.callback], [400, undefined]);
      assert.match(page.html, /This sign-in cannot start/);
    }
    assert.equal((await newVisitor().go(`${issuer}/oidc/authorize?client_id=nobody`)).status, 400);

    const acr = { essential: true, values: ['attested'] };
    const { visitor, page } = await begin({ claims: JSON.stringify({ id_token: { acr } }) });
    await holder.approve(page.qr);
    assert.equal(
      parameterOf(await visitor.go(page.url), 'error'),
      'unmet_authentication_requirements',
    );

    const open = await begin();
    await standIn.relay.stores.sites.setSuspended(site.siteId, true);
    assert.equal((await begin()).page.status, 400);
    assert.equal((await open.visitor.press(open.page, 'restart')).status, 410);
  },
);

test('only the named holder can answer, by `subject` or by `id_token_hint`', async (t) => {
  const { standIn, site, holder, begin, complete, call } = await startSignIn(t);
  const friend = await standIn.addHolder();
  const { tokens, claims } = await complete();

  const request = await site.createRequest(disclose(['ageOver25'], { subject: claims.sub }));
  const shown = await holder.open(request.url);
  assert.ok(!JSON.stringify(shown).includes(claims.sub));
  await assert.rejects(friend.open(request.url), { code: 'wrong_holder', status: 403 });
  await assert.rejects(friend.send(shown, friend.sign(shown)), { code: 'wrong_holder' });
  await holder.approve(request.url);
  assert.equal((await site.waitForResult(request)).sub, claims.sub);
  const mistaken = { body: { ...LOGIN, subject: 'anna@example.org' }, bearer: site.apiKey };
  assertRefused(await call('POST', '/site/requests', mistaken), 400, 'invalid_request');

  const { visitor, page, redeem } = await begin({ id_token_hint: tokens.id_token });
  await assert.rejects(friend.approve(page.qr), { code: 'wrong_holder' });
  const second = await visitor.press(page, 'restart');
  await assert.rejects(friend.approve(second.qr), { code: 'wrong_holder' });
  const third = await visitor.press(second, 'restart');
  await holder.approve(third.qr);
  assert.equal((await redeem((await visitor.go(third.url)).callback)).claims().sub, claims.sub);
});

testOnce(
  'a site registers exact addresses on its domain, and loopback ones only to try out',
  async (t) => {
    const { standIn, site, call, issuer, reach, newVisitor } = await startSignIn(t, {
      publicUrl: 'https://id.example',
    });
    const { sites } = standIn.relay.stores;
    const put = (body, { apiKey } = site) => call('PUT', '/site/sign-in', { body, bearer: apiKey });
    const LOOPBACK = 'http://localhost:8080/callback';
    for (const address of [
      'http://site.example/cb',
      'https://evilsite.example/cb',
      'https://site.example@evil.example/',
      'https://site.example\\@evil.example/',
      'https://site.example/cb#',
      'https:site.example/cb',
      'javascript:alert(1)',
      LOOPBACK,
    ]) {
      assertRefused(await put({ redirectUris: [address] }), 400, 'invalid_redirect_uri');
    }
    const back = { body: { ...LOGIN, returnUrl: LOOPBACK }, bearer: site.apiKey };
    assertRefused(await call('POST', '/site/requests', back), 400, 'invalid_return_url');
    const saved = await put({
      redirectUris: [` ${REDIRECT_URI}\n`, 'https://www.site.example/cb'],
    });
    assert.deepEqual(saved.body.redirectUris, [REDIRECT_URI, 'https://www.site.example/cb']);
    assert.deepEqual(
      (await call('GET', '/site/sign-in', { bearer: site.apiKey })).body,
      saved.body,
    );
    const onTwoHosts = await createClient(issuer, site, { reach });
    assert.equal((await newVisitor().go((await onTwoHosts.begin()).url)).state, 'waiting');

    const email = 'dev@new.example';
    const { id, apiKey } = await sites.add({ name: 'New Bank', domain: 'new.example', email });
    assert.equal((await put({ redirectUris: [LOOPBACK] }, { apiKey })).status, 200);
    assert.equal((await call('POST', '/site/requests', { ...back, bearer: apiKey })).status, 201);
    const client = await createClient(
      issuer,
      { siteId: id, apiKey },
      { reach, redirectUri: LOOPBACK },
    );
    const page = await newVisitor().go((await client.begin()).url);
    assert.doesNotMatch(page.html, /New Bank|new\.example/);
    await assert.rejects((await standIn.addHolder()).open(page.qr), { code: 'site_in_test_mode' });
    await sites.markDomainProved(id);
    assert.equal((await newVisitor().go((await client.begin()).url)).status, 400);
  },
);

testOnce("visitors have a limit of their own, and do not use up the site's", async (t) => {
  const { site, begin } = await startSignIn(t, { rateLimitScale: 0.1 });
  const statuses = [];
  for (let count = 0; count < 14; count += 1) statuses.push((await begin()).page.status);
  assert.deepEqual(statuses, [...Array(12).fill(200), 429, 429]);
  assert.match((await begin()).page.html, /Please wait a moment/);
  assert.ok(await site.createRequest(LOGIN));
});
