import assert from 'node:assert/strict';
import { verify } from 'node:crypto';
import fc from 'fast-check';
import { createRemoteJWKSet, jwtVerify } from 'jose';
import { createDeviceKey } from '../../demo/testing/index.js';
import { test } from './databases.js';
import { disclose, LOGIN, MINUTE, signChanged, startRelay } from './support.js';

const NAME = { name: 'name', value: 'ANNA MARIA ERIKSSON' };

test('a stock JOSE library verifies a result that holds only the approved field', async (t) => {
  const { url, site, holder, standIn } = await startRelay(t);
  const request = await site.createRequest(disclose(['name']));
  const shown = await holder.open(request.url);
  assert.deepEqual(await holder.send(shown, holder.sign(shown)), { status: 'accepted' });

  const { token } = await site.poll(request);
  const keys = createRemoteJWKSet(new URL(`${url}/.well-known/jwks.json`));
  const currentDate = new Date(standIn.clock.now());
  const { payload } = await jwtVerify(token, keys, { algorithms: ['ES256'], currentDate });
  assert.match(payload.sub, /^[\w-]{43}$/);
  assert.deepEqual(payload, {
    iss: url,
    aud: site.id,
    sub: payload.sub,
    iat: currentDate / 1000,
    exp: currentDate / 1000 + 600,
    requestId: request.id,
    mode: 'disclose',
    purpose: 'Rent a car',
    documentTypes: null,
    fields: { name: NAME.value },
    assurance: 'self_asserted',
    faceMatchRequired: true,
  });
  assert.deepEqual(await site.poll(request), { status: 'answered', token }, 'reading keeps it');
});

test('each faulty answer has its own code and leaves the request usable', async (t) => {
  const { site, holder, ask, standIn } = await startRelay(t);
  const other = await standIn.addHolder({ values: { email: 'other@example.org' } });
  const optionalFields = ['ageOver25', 'birthDate', 'deviceKey', 'documentType', 'email'];
  const { request, shown } = await ask(
    disclose(['name'], { optionalFields, documentTypes: ['driving_licence'] }),
  );
  const { shown: another } = await ask(disclose(['name']));
  const good = holder.sign(shown);
  const changed = (changes) => signChanged(holder, shown, changes);
  const withField = (name, value) => changed({ fields: [{ name, value }, NAME] });
  const signedAs = (text) => ({ signedPayload: text, signature: holder.key.sign(text) });
  const sex = { name: 'sex', value: 'F' };

  const faults = [
    ['wrong_device_key', other.sign(shown)],
    ['bad_signature', { ...good, signature: createDeviceKey().sign(good.signedPayload) }],
    ['bad_signature', { ...good, signedPayload: good.signedPayload.replace('ANNA', 'ANNE') }],
    ['bad_signature', { ...good, signature: `${good.signature}!` }],
    ['bad_signature', { ...good, signature: '' }],
    ['payload_not_canonical', signedAs(`${good.signedPayload} `)],
    ['payload_not_canonical', changed({ photo: 'x' })],
    ['payload_not_canonical', changed({ fields: [sex, NAME] })],
    ['payload_not_canonical', changed({ fields: [NAME, NAME] })],
    ['payload_mismatch', holder.sign(another)],
    ['payload_mismatch', changed({ nonce: another.nonce })],
    ['field_not_requested', changed({ fields: [NAME, sex] })],
    ['field_not_requested', withField('__proto__', 'x')],
    ['field_missing', changed({ fields: [] })],
    ['field_value_invalid', withField('ageOver25', 'true')],
    ['field_value_invalid', withField('birthDate', '1974-02-30')],
    ['field_value_invalid', withField('deviceKey', other.key.deviceKeyId)],
    ['field_value_invalid', withField('documentType', 'passport')],
    ['contact_not_verified', withField('email', 'other@example.org')],
    ['contact_not_verified', withField('email', holder.account.email)],
    ['invalid_request', { ...good, fields: [] }],
  ];
  for (const [code, answer] of faults) {
    await assert.rejects(holder.send(shown, answer), { status: 400, code }, answer.signedPayload);
  }
  assert.deepEqual(await site.poll(request), { status: 'pending' });
  await holder.send(shown, good);
  assert.deepEqual((await site.waitForResult(request)).fields, { name: NAME.value });
});

test('no change of one character in an answer is accepted', async (t) => {
  const { holder, ask } = await startRelay(t);
  const { shown } = await ask(disclose(['name', 'ageOver25']));
  const good = holder.sign(shown);
  const part = fc.constantFrom('signedPayload', 'signature');
  const character = fc.string({ unit: 'binary-ascii', minLength: 1, maxLength: 1 });
  const property = fc.asyncProperty(part, fc.nat(), character, async (key, place, replacement) => {
    const text = [...good[key]].with(place % good[key].length, replacement).join('');
    fc.pre(text !== good[key]);
    await assert.rejects(holder.send(shown, { ...good, [key]: text }), { status: 400 });
  });
  await fc.assert(property, { seed: 1, numRuns: 300 });
  await holder.send(shown, good);
});

test('a login carries no fields and refuses any', async (t) => {
  const { site, holder, ask } = await startRelay(t);
  const { request, shown } = await ask(LOGIN);
  const withName = signChanged(holder, shown, { fields: [NAME] });
  await assert.rejects(holder.send(shown, withName), { code: 'field_not_requested' });
  await holder.approve(request.url);
  const { mode, fields } = await site.waitForResult(request);
  assert.deepEqual({ mode, fields }, { mode: 'login_only', fields: {} });
});

test('an optional field arrives only when it is switched on', async (t) => {
  const email = 'anna@example.org';
  const { site, holder } = await startRelay(t, { holder: { values: { email } } });
  async function received(optional) {
    const request = await site.createRequest(disclose(['surname'], { optionalFields: ['email'] }));
    await holder.approve(request.url, { optional });
    return (await site.waitForResult(request)).fields;
  }
  assert.deepEqual(await received([]), { surname: 'ERIKSSON' });
  assert.deepEqual(await received(['email']), { surname: 'ERIKSSON', email });
});

test('by default only an attested key may send document fields', async (t) => {
  const phone = '+46701740605';
  const { site, holder, standIn } = await startRelay(t, { holder: { values: { phone } } });
  const byDefault = (terms) => site.createRequest({ ...terms, acceptUnattested: undefined });
  const refusal = { status: 403, code: 'device_not_attested' };

  const request = await byDefault(disclose(['ageOver18']));
  await assert.rejects(holder.approve(request.url), refusal);
  await (await standIn.addHolder({ assurance: 'attested' })).approve(request.url);
  assert.equal((await site.waitForResult(request)).assurance, 'attested');

  const contact = await byDefault(disclose(['phone'], { optionalFields: ['name'] }));
  await assert.rejects(holder.approve(contact.url, { optional: ['name'] }), refusal);
  await holder.approve(contact.url);
  assert.deepEqual((await site.waitForResult(contact)).fields, { phone });
});

test('2 holders, 2 sites and 2 logins each give exactly 4 subjects', async (t) => {
  const { site, holder, standIn } = await startRelay(t);
  const sites = [site, await standIn.addSite({ domain: 'other.example' })];
  const subjects = new Set();
  for (const who of [holder, await standIn.addHolder()]) {
    for (const where of sites) {
      const logIn = async () => {
        const request = await where.createRequest(LOGIN);
        await who.approve(request.url);
        return (await where.waitForResult(request)).sub;
      };
      const sub = await logIn();
      assert.equal(await logIn(), sub);
      subjects.add(sub);
    }
  }
  assert.equal(subjects.size, 4);
});

test("an approved deviceKey comes with the holder's own signature", async (t) => {
  const { site, holder } = await startRelay(t);
  const request = await site.createRequest(disclose(['deviceKey']));
  const sent = await holder.approve(request.url);
  const { fields, proof } = await site.waitForResult(request);
  assert.deepEqual(fields, { deviceKey: holder.key.deviceKeyId });
  assert.deepEqual(proof, { ...sent, devicePublicKey: holder.key.devicePublicKey });
  const signature = Buffer.from(proof.signature, 'base64url');
  assert.ok(verify('sha256', Buffer.from(proof.signedPayload), proof.devicePublicKey, signature));
});

test('values that cannot all be true are refused, and midnight is no contradiction', async (t) => {
  const { site, holder, ask, standIn } = await startRelay(t);
  async function send(values) {
    const { request, shown } = await ask(disclose(Object.keys(values)));
    const fields = Object.entries(values)
      .sort(([one], [other]) => (one < other ? -1 : 1))
      .map(([name, value]) => ({ name, value }));
    await holder.send(shown, signChanged(holder, shown, { fields }));
    return (await site.waitForResult(request)).fields;
  }
  for (const values of [
    { ageOver25: true, birthDate: '2015-01-01' },
    { ageOver25: false, birthDate: '2005-06-15' },
    { ageOver18: false, ageOver25: true },
    { expiryDate: '2030-06-14' },
    { birthDate: '2030-06-16' },
    { categoryBSince: '2030-06-16' },
    { birthDate: '2000-01-01', categoryBSince: '1999-01-01' },
    { documentType: 'passport', licenceCategories: 'B' },
  ]) {
    await assert.rejects(send(values), { code: 'field_value_invalid' }, JSON.stringify(values));
  }
  const today = {
    ageOver18: true,
    ageOver25: false,
    birthDate: '2005-06-16',
    expiryDate: '2030-06-15',
  };
  assert.deepEqual(await send(today), today);
  await standIn.advance(12 * 60 * MINUTE + MINUTE);
  assert.deepEqual(await send(today), today);
  await standIn.advance(10 * MINUTE);
  await assert.rejects(send(today), { code: 'field_value_invalid' });
});
