import assert from 'node:assert/strict';
import { test as testOnce } from 'node:test';
import { createClient, REDIRECT_URI } from '../../test/support/openId.js';
import { test } from './databases.js';
import { parameterOf, startSignIn } from './openIdSupport.js';
import { assertRefused, disclose, LOGIN } from './support.js';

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
