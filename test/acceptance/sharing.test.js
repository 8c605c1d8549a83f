import assert from 'node:assert/strict';
import { verify } from 'node:crypto';
import { test } from 'node:test';
import { createRemoteJWKSet, jwtVerify } from 'jose';
import { eventually, readyWallet, screenshot } from '../support/index.js';

const NAME = 'ANNA MARIA ERIKSSON';
const NAME_ONLY = { requestedFields: ['name'] };
const MINUTE = 60_000;

const routesOf = (calls) => calls.map(({ method, path }) => `${method} ${path}`);

/** The payload of the one answer that left the page, checked against the key sent at sign-up. */
function sentPayload(wallet, request) {
  const [, signUp, ...calls] = wallet.calls();
  assert.deepEqual(routesOf(calls), [
    `GET /requests/${request.id}`,
    `POST /requests/${request.id}/response`,
  ]);
  const { signedPayload, signature, ...rest } = JSON.parse(calls[1].body);
  assert.deepEqual(rest, {});
  const key = JSON.parse(signUp.body).devicePublicKey;
  assert.ok(verify('sha256', Buffer.from(signedPayload), key, Buffer.from(signature, 'base64url')));
  const payload = JSON.parse(signedPayload);
  assert.deepEqual(Object.keys(payload), [
    'deviceKeyId',
    'fields',
    'nonce',
    'requestId',
    'signedAt',
  ]);
  return payload;
}

test('check 5: a scanned QR for the name shows and sends the name alone, signed', async (t) => {
  const { backend, wallet } = await readyWallet(t);
  const request = await backend.ask(NAME_ONLY);
  await wallet.scan(request);

  assert.deepEqual(await wallet.shownValues(), { name: NAME });
  assert.doesNotMatch(await wallet.page.getByRole('main').innerText(), /L898902C3|1974/);
  await screenshot(wallet.page, 'check-5-consent');
  await wallet.tapApprove();
  await wallet.prompt().waitFor();
  assert.equal((await backend.site.poll(request)).status, 'pending');
  await wallet.confirmPrompt();
  await wallet.outcome('sent');
  await wallet.sees('was sent to this site');

  assert.deepEqual(sentPayload(wallet, request).fields, [{ name: 'name', value: NAME }]);
  assert.doesNotMatch(JSON.stringify(wallet.requests), /L898902C3|1974-08-12/);
  const { token } = await backend.site.poll(request);
  const keys = createRemoteJWKSet(new URL('/.well-known/jwks.json', backend.url));
  const result = await jwtVerify(token, keys, { issuer: backend.url, audience: backend.site.id });
  assert.deepEqual(result.payload.fields, { name: NAME });
});

test('check 6: a login says that no personal data is shared, and sends no field', async (t) => {
  const { backend, wallet } = await readyWallet(t);
  const request = await backend.ask();
  await wallet.scan(request);

  await wallet.sees('No personal data will be shared');
  assert.deepEqual(await wallet.shownValues(), {});
  await wallet.approve();
  await wallet.outcome('sent');

  assert.deepEqual(sentPayload(wallet, request).fields, []);
  assert.deepEqual((await backend.site.waitForResult(request)).fields, {});
});

test('check 7: Decline sends nothing, and History shows "Declined"', async (t) => {
  const { backend, wallet } = await readyWallet(t);
  const request = await backend.ask(NAME_ONLY);
  const before = wallet.requests.length;
  await wallet.pasteLink(request.url);
  await wallet.decline();
  await wallet.outcome('declined');
  await wallet.done();

  const [entry, ...others] = await wallet.history();
  assert.deepEqual(entry.slice(0, -1), [
    'rent-a-car.example',
    'Rent-a-Car',
    'Asked for: Name',
    'Declined',
  ]);
  assert.deepEqual(others, []);
  assert.deepEqual(routesOf(wallet.calls(before)), [`GET /requests/${request.id}`]);
  assert.deepEqual(await backend.site.poll(request), { status: 'pending' });
});

test('check 8: past its expiry a request shows "Expired", and Approve is disabled', async (t) => {
  const { backend, wallet } = await readyWallet(t, { fakeClock: true });
  const request = await backend.ask(NAME_ONLY);
  const before = wallet.requests.length;
  await wallet.open(request);
  await wallet.atConsent();

  await wallet.advance(3 * MINUTE);
  await wallet.sees(/[12]:\d\d left/);
  assert.equal(await wallet.approveButton().isDisabled(), false);
  await wallet.advance(2 * MINUTE + 1000);
  await wallet.outcome('expired');
  assert.equal(await wallet.approveButton().isDisabled(), true);
  assert.deepEqual(routesOf(wallet.calls(before)), [`GET /requests/${request.id}`]);
  assert.deepEqual(await backend.site.poll(request), { status: 'expired' });
});

async function approvedName(t) {
  const { backend, wallet } = await readyWallet(t, { fakeClock: true });
  const request = await backend.ask(NAME_ONLY);
  await wallet.open(request);
  await wallet.approve();
  await wallet.outcome('sent');
  await wallet.done();
  return { backend, wallet, request };
}

const resultNames = async ({ storage }) =>
  (await storage.keys()).filter((name) => name.includes('/results/'));

async function assertRecordRemains(wallet) {
  const [entry] = await wallet.history();
  assert.deepEqual(entry.slice(0, -1), ['rent-a-car.example', 'Rent-a-Car', 'Name', 'Sent']);
  assert.doesNotMatch(JSON.stringify(await wallet.vault.list('history')), /ERIKSSON/);
}

test('check 9: after 11 minutes the result is gone, and the record remains', async (t) => {
  const { backend, wallet, request } = await approvedName(t);
  await wallet.advance(8 * MINUTE);
  const [kept] = await wallet.vault.list('results');
  assert.equal(kept.requestId, request.id);

  await wallet.advance(3 * MINUTE);
  await assertRecordRemains(wallet);
  await eventually(async () => assert.deepEqual(await resultNames(wallet), []));
  await assert.rejects(backend.site.poll(request), { code: 'not_found' });
});

test('check 9: a result that fell due while the app was closed goes at launch', async (t) => {
  const { wallet } = await approvedName(t);
  assert.equal((await resultNames(wallet)).length, 1);
  await wallet.page.goto('about:blank');
  await wallet.advance(11 * MINUTE);

  await wallet.relaunch();
  await wallet.prompt().waitFor();
  await eventually(async () => assert.deepEqual(await resultNames(wallet), []));
  await wallet.confirmPrompt();
  await assertRecordRemains(wallet);
});
