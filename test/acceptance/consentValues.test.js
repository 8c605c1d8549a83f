import assert from 'node:assert/strict';
import { verify } from 'node:crypto';
import { test } from 'node:test';
import { consentCases, NAME } from '../support/consentCases.js';
import { passport, SPECIMENS } from '../support/index.js';

test('a holder in New York with three passports and three addresses', async (t) => {
  const third = passport({
    givenNames: 'CARLA',
    documentNumber: 'C11111111',
    birthDate: '1990-01-01',
  });
  const { wallet, it, review, posts, siteFields } = await consentCases(t, {
    documents: [SPECIMENS.expired, SPECIMENS.eriksson, third],
    timezoneId: 'America/New_York',
  });
  const { page, say } = wallet;
  const addresses = ['first@example.org', 'second@example.org', 'third@example.org'];
  await wallet.addContacts(addresses.map((value) => ({ kind: 'email', value })));

  async function choose(kind, name) {
    await wallet.tap(say(`consent.change.${kind}`));
    await page.getByRole('radio', { name }).click();
  }

  async function assertShownAndSent(request, expected) {
    assert.deepEqual(await wallet.shownValues(), expected);
    await wallet.approve();
    await wallet.outcome('sent');
    assert.deepEqual(await siteFields(request), expected);
  }

  await it('sends only the chosen passport and the chosen address', async () => {
    const request = await review({ requestedFields: ['name', 'documentNumber', 'email'] });
    await choose('document', /C11111111/);
    await choose('email', addresses[2]);
    await assertShownAndSent(request, {
      name: 'CARLA ERIKSSON',
      documentNumber: 'C11111111',
      email: addresses[2],
    });
  });

  await it('starts on a valid passport, and cannot approve with the expired one', async () => {
    await review({ requestedFields: ['documentNumber'] });
    assert.match((await wallet.shownValues()).documentNumber, /^(L898902C3|C11111111)$/);
    await choose('document', say('consent.reasons.document_expired'));
    assert.deepEqual(await wallet.shownValues(), {});
    assert.ok(await wallet.approveButton().isDisabled());
    await wallet.decline();
  });

  await it('shows and sends a 1 January birth date unshifted', async () => {
    const request = await review({ requestedFields: ['birthDate'] });
    await choose('document', /C11111111/);
    await wallet.sees(/^(1 January|January 1,) 1990$/);
    await assertShownAndSent(request, { birthDate: '1990-01-01' });
  });

  const withOptional = { requestedFields: ['surname'], optionalFields: ['email'] };

  await it('leaves out an optional field that stays off', async () => {
    await assertShownAndSent(await review(withOptional), { surname: 'ERIKSSON' });
    assert.doesNotMatch(posts()[0], /email|example\.org/);
  });

  await it('sends an optional field that is switched on, and starts the next one off', async () => {
    const request = await review(withOptional);
    await page.getByRole('switch').click();
    await assertShownAndSent(request, { surname: 'ERIKSSON', email: addresses[0] });
    await review(withOptional);
    assert.deepEqual(await wallet.shownValues(), { surname: 'ERIKSSON' });
    await wallet.decline();
  });

  await it('defaults to the one passport whose face check passed', async () => {
    await wallet.setFaceMatch('match', 'C11111111');
    const request = await review({ requireFaceMatch: true });
    await assertShownAndSent(request, { name: 'CARLA ERIKSSON' });
  });
});

test('a holder who starts with no document', async (t) => {
  const { backend, wallet, it, review, posts, siteFields } = await consentCases(t, {
    documents: [],
  });
  const { page, say } = wallet;

  async function assertBlocked(reason, values) {
    await wallet.sees(say('consent.unavailable'));
    await wallet.sees(say(`consent.reasons.${reason}`, values));
    assert.deepEqual(await wallet.shownValues(), {});
    assert.ok(await wallet.approveButton().isDisabled());
    await wallet.decline();
  }

  await it('goes from the remedy to Add document and back to the same request', async () => {
    const request = await review();
    assert.ok(await wallet.approveButton().isDisabled());
    await wallet.tap(say('consent.remedies.addDocument'));
    await wallet.tap(say('common.back'));
    await wallet.tap(say('consent.remedies.addDocument'));
    await wallet.pickSpecimen(SPECIMENS.eriksson);
    for (const [field, value] of Object.entries(SPECIMENS.eriksson.printed)) {
      await wallet.textbox(say(`enrolment.fields.${field}`)).fill(value);
    }
    await wallet.tap(say('enrolment.read'));
    await wallet.done();
    assert.deepEqual(await wallet.shownValues(), NAME);
    await wallet.approve();
    await wallet.outcome('sent');
    assert.deepEqual(await siteFields(request), NAME);
  });

  await it('is told that a licences-only site does not take a passport', async () => {
    await review({ documentTypes: ['driving_licence'] });
    await assertBlocked('wrong_document_type', { types: say('documentTypes.driving_licence') });
  });

  await it('is told that a face check is needed', async () => {
    await review({ requireFaceMatch: true });
    await assertBlocked('face_check_needed');
  });

  await it('is told before signing that the site needs an attested phone', async () => {
    await review({ acceptUnattested: false });
    await assertBlocked('device_not_attested');
  });

  await it('hears both a missing phone number and an unverified site as text', async () => {
    const from = await backend.addSite({ domain: 'unproved.example', verified: false });
    await review({ from, requestedFields: ['phone'] });
    const tree = await page.getByRole('main').ariaSnapshot();
    for (const key of ['reasons.no_phone', 'unavailable', 'unverified', 'claimsToBe']) {
      assert.ok(tree.includes(say(`consent.${key}`)), `${key} in\n${tree}`);
    }
    await assertBlocked('no_phone');
  });

  await it('can approve although an optional field is missing', async () => {
    const request = await review({ optionalFields: ['phone'] });
    await wallet.approve();
    await wallet.outcome('sent');
    assert.deepEqual(await siteFields(request), NAME);
    assert.equal((await backend.site.waitForResult(request)).proof, undefined);
  });

  await it('gives the device key with a proof that the site can check itself', async () => {
    const request = await review({ requestedFields: ['deviceKey'] });
    const { deviceKeyId, devicePublicKey } = await wallet.vault.get('account', 'self');
    assert.deepEqual(await wallet.shownValues(), { deviceKey: deviceKeyId });
    await wallet.sees(say('consent.learns.deviceKey'));
    await wallet.approve();
    await wallet.outcome('sent');
    const { fields, proof } = await backend.site.waitForResult(request);
    assert.deepEqual(fields, { deviceKey: deviceKeyId });
    assert.deepEqual(proof, { ...JSON.parse(posts()[0]), devicePublicKey });
    const signature = Buffer.from(proof.signature, 'base64url');
    assert.ok(verify('sha256', Buffer.from(proof.signedPayload), devicePublicKey, signature));
  });

  await it('is told what no longer counts, and is not sent to scan again in vain', async () => {
    const [passport] = await wallet.vault.list('documents');
    for (const [reason, remedy, change] of [
      ['signer_revoked', 'addDocument', { chipAuth: 'failed', reason: 'signer_revoked' }],
      ['signer_lapsed', 'addDocument', { signer: { ids: [], goodUntil: '2020-01-01' } }],
      ['face_check_outdated', 'faceCheck', { faceMatch: 'match', faceCheck: undefined }],
    ]) {
      await wallet.vault.put('documents', passport.id, { ...passport, ...change });
      await wallet.restart();
      await review({ requireFaceMatch: true });
      await wallet.button(say(`consent.remedies.${remedy}`)).waitFor();
      await assertBlocked(reason);
    }
  });

  await it('cannot use a passport after a face mismatch, even where none is required', async () => {
    await wallet.setFaceMatch('no_match');
    await review();
    await assertBlocked('face_mismatch');
  });
});
