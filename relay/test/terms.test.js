import assert from 'node:assert/strict';
import { test as testOnce } from 'node:test';
import fc from 'fast-check';
import { checkSiteDomain, checkSiteName, plainName } from '../sites/identity.js';
import { test } from './databases.js';
import { disclose, LOGIN, startRelay } from './support.js';

test('a holder is shown every option, with its default or as asked', async (t) => {
  const { site, ask, url } = await startRelay(t);
  const { request, shown } = await ask(LOGIN);
  assert.equal(request.url, `${url}/r/${request.id}`);
  assert.match(shown.nonce, /^[\w-]{22}$/);
  assert.deepEqual(shown, {
    id: request.id,
    requesterId: site.id,
    requesterName: 'Test Site',
    requesterDomain: 'site.example',
    requesterVerified: true,
    ...LOGIN,
    requestedFields: [],
    optionalFields: [],
    documentTypes: null,
    requireFaceMatch: true,
    acceptUnattested: false,
    retentionDays: null,
    returnUrl: null,
    nonce: shown.nonce,
    expiresAt: '2030-06-15T12:05:00.000Z',
    serverTime: '2030-06-15T12:00:00.000Z',
  });

  const asked = disclose(['name'], {
    purpose: '🚗'.repeat(200),
    optionalFields: ['email'],
    documentTypes: ['driving_licence'],
    requireFaceMatch: false,
    retentionDays: 0,
    returnUrl: 'https://www.site.example/back?to=cars',
  });
  const { shown: full } = await ask({ ...asked, ttlSeconds: 600 });
  assert.deepEqual(full, { ...full, ...asked, expiresAt: '2030-06-15T12:10:00.000Z' });
});

test('terms that are not allowed are refused with the cause', async (t) => {
  const { site } = await startRelay(t);
  const badReturnUrls = [
    '',
    'http://site.example/',
    'https://notsite.example/',
    'https://site.example.other.example/',
    'https://site.example@other.example/',
    'https://user@site.example/',
    'https://site.example/\n',
    'javascript://site.example/%0Aalert(1)',
  ];
  const cases = [
    [{ requestedFields: ['photo', 'ageOver12'] }, 'invalid_fields', /photo, ageOver12/],
    [{ requestedFields: ['sex', 'sex'] }, 'invalid_fields', /sex/],
    [{ optionalFields: ['name'] }, 'invalid_fields', /name/],
    [{ optionalFields: ['ageOver18', 'ageOver21', 'ageOver25'] }, 'invalid_fields', /At most 2/],
    [{ requestedFields: [] }, 'invalid_fields', /at least one/],
    [{ mode: 'login_only' }, 'invalid_fields', /name/],
    [{ mode: 'all' }, 'invalid_request', /login_only, disclose/],
    [{ requesterName: 'A Bank' }, 'invalid_request', /requesterName/],
    [{ requestedFields: 'name' }, 'invalid_request', /requestedFields/],
    [{ acceptUnattested: 'false' }, 'invalid_request', /acceptUnattested/],
    [{ documentTypes: [] }, 'invalid_request', /documentTypes/],
    ...[0, 601, 1.5, '60'].map((ttlSeconds) => [{ ttlSeconds }, 'invalid_request', /ttlSeconds/]),
    ...[undefined, ' \u200B', 'a\nb', 'a\u202Eb', 'a\0', 'x'.repeat(201)].map((purpose) => [
      { purpose },
      'invalid_request',
      /purpose/,
    ]),
    ...badReturnUrls.map((returnUrl) => [{ returnUrl }, 'invalid_return_url', /site\.example/]),
  ];
  for (const [changes, code, message] of cases) {
    const refusal = { status: 400, code, message };
    const terms = disclose(['name'], changes);
    await assert.rejects(site.createRequest(terms), refusal, JSON.stringify(changes));
  }
});

test("an unverified site has no return address and no use of a verified site's domain", async (t) => {
  const { standIn, holder } = await startRelay(t);
  const taken = { code: 'domain_taken' };
  await assert.rejects(standIn.addSite({ domain: 'SITE.example.', verified: false }), taken);

  const early = await standIn.addSite({ domain: 'bank.example', verified: false });
  const request = await early.createRequest(LOGIN);
  assert.equal((await holder.open(request.url)).requesterVerified, false);
  const withReturn = { ...LOGIN, returnUrl: 'https://bank.example/' };
  await assert.rejects(early.createRequest(withReturn), { code: 'invalid_return_url' });
  await standIn.addSite({ domain: 'bank.example' });
  await assert.rejects(early.createRequest(LOGIN), taken);
});

test("a site's domain is stored as lower-case ASCII and its name as one line", () => {
  for (const typed of [' Cars.Example\r\n', 'https://cars.example/', 'ｃａｒｓ.example.']) {
    assert.equal(checkSiteDomain(typed), 'cars.example');
  }
  assert.equal(checkSiteDomain('\u0430pple.example'), 'xn--pple-43d.example');
  for (const typed of ['', 'a b.example', 'a.example/x', 'a.example:80', 'a@b.example', 'a..b']) {
    assert.throws(() => checkSiteDomain(typed), { code: 'invalid_site' }, typed);
  }
  assert.equal(checkSiteName(' تأجير السيارات\n'), 'تأجير السيارات');
  for (const typed of ['', '\u200B', 'A\nB', 'A\u202EB', 'x'.repeat(101)]) {
    assert.throws(() => checkSiteName(typed), { code: 'invalid_site' });
  }
});

testOnce("a site's name loses invisible and stacked marks, and keeps its spelling", () => {
  for (const mark of '\u00AD\u034F\u180B\u200B\u200C\u200D\u2060\uFE0F\uFEFF\u{E0041}\u{E0100}') {
    assert.equal(checkSiteName(`${mark}Ba${mark}nk${mark}`), 'Bank');
  }
  assert.equal(checkSiteName(`Bx${'\u0301\u200D\u0489\u0336'.repeat(50)}nk`), 'Bx\u0301nk');
  assert.equal(checkSiteName(`\u0301ก${'\u0E49'.repeat(50)}`), 'ก\u0E49');
  assert.equal(checkSiteName('Cafe\u0301\u3164 AB'), 'Café AB');
  for (const name of ['Việt Nam', 'Ọ̀yọ́', 'کتاب\u200Cها', 'ශ්\u200Dරී', 'हिंदी', 'น้ำที่', 'مُحَمَّد']) {
    assert.equal(checkSiteName(name), name.normalize());
  }
  const awkward = fc.constantFrom(...'aب \u0301\u0336\u064E\u0651\u0E49\u094D\u200B\u200D\uFE0F');
  const property = fc.property(fc.string({ unit: awkward, maxLength: 30 }), (typed) =>
    assert.doesNotMatch(plainName(typed), /\p{M}{4}|\u200B|\uFE0F|a\u200D|\u200D$|^\s|\s$/u),
  );
  fc.assert(property, { seed: 1, numRuns: 2000 });
});
