import assert from 'node:assert/strict';
import { test } from 'node:test';
import { consentCases } from '../support/consentCases.js';
import { createClient, createVisitor, REDIRECT_URI } from '../support/openId.js';

test('a sign-in that has grown old', async (t) => {
  const { backend, wallet, it, openNewest } = await consentCases(t, {
    documents: [],
    fakeClock: true,
  });
  const { say } = wallet;
  const signIn = { redirectUris: [REDIRECT_URI] };
  const site = await backend.addSite({ domain: 'site.example', signIn });
  const client = await createClient(backend.url, site);
  const visitor = createVisitor(backend.url);
  const begin = async () => visitor.go((await client.begin()).url);

  await it('an old QR leads to the scanner, where a good link opens the same request', async () => {
    const { qr, samePhone } = await begin();
    await backend.advance(11_000);
    await wallet.open(qr);
    await wallet.sees(say('errors.link_expired'));
    await wallet.pasteLink(samePhone);
    await wallet.decline();
    await wallet.done();
  });

  await it('an approval that nobody took back is never told as sent', async () => {
    await wallet.open((await begin()).samePhone);
    await wallet.approve();
    await wallet.sees(say('outcomes.approved.text'));
    await wallet.done();
    await openNewest();
    const wayBack = wallet.button(say('consent.backToSite'));
    await wayBack.waitFor();

    await wallet.advance(11 * 60_000);
    await wallet.restart();
    await openNewest();
    await wallet.outcome('approved');
    await wallet.sees(say('outcomes.approved.earlier'));
    assert.equal(await wayBack.count(), 0);
  });
});
