import assert from 'node:assert/strict';
import { test } from 'node:test';
import { appLink } from '../../protocol/index.js';
import { consentCases, NAME, OPENING, SENDING } from '../support/consentCases.js';
import { eventually, openWallet } from '../support/index.js';

const returnUrl = 'https://rent-a-car.example/back';
const QR_CAPACITY = 2953;

test('ways in and out', async (t) => {
  const cases = await consentCases(t);
  const { backend, wallet, it, ask, review, calls, posts, recorded } = cases;
  const { siteStatus, siteFields } = cases;
  const { page, say } = wallet;
  const backToSite = wallet.button(say('consent.backToSite'));

  // The site's address is noted in place of being opened.
  const noteOpenings = () =>
    page.evaluate(() => {
      window.opened = [];
      window.open = (address) => window.opened.push(address);
    });
  const openings = () => page.evaluate(() => window.opened);

  const endings = {
    sent: () => wallet.approve(),
    declined: () => wallet.decline(),
    expired: () => (backend.fail(410, { route: SENDING }), wallet.approve()),
    failed: () => (backend.fail(409, { route: SENDING }), wallet.approve()),
    unconfirmed: () => (backend.fail('network', { route: SENDING }), wallet.approve()),
  };
  for (const [outcome, reach] of Object.entries(endings)) {
    await it(`by link, "${outcome}" offers the way back to the site`, async () => {
      await noteOpenings();
      await review({ returnUrl });
      await reach();
      await wallet.outcome(outcome);
      assert.deepEqual(await openings(), []);
      await backToSite.click();
      await wallet.atHome();
      assert.deepEqual(await openings(), [returnUrl]);
    });
  }

  const closings = {
    'withdrawn before it is opened': (request) => backend.site.withdraw(request),
    async 'answered on this phone'(request) {
      await wallet.open(request);
      await wallet.approve();
      await wallet.outcome('sent');
      await wallet.done();
    },
  };
  for (const [closed, close] of Object.entries(closings)) {
    await it(`a link ${closed} still offers the way back to the site`, async () => {
      await noteOpenings();
      const request = await ask({ returnUrl });
      await close(request);
      await wallet.open(request);
      await backToSite.click();
      await wallet.atHome();
      assert.deepEqual(await openings(), [returnUrl]);
    });
  }

  await it('a scanned request opens no browser and offers no way back', async () => {
    await noteOpenings();
    await wallet.scan(await ask({ returnUrl }));
    await wallet.approve();
    await wallet.outcome('sent');
    assert.equal(await backToSite.count(), 0);
    await wallet.done();
    await wallet.atHome();
    assert.deepEqual(await openings(), []);
  });

  await it('the scanner and the system camera give the same screen and result', async () => {
    async function answer(request) {
      await wallet.atConsent();
      const screen = (await page.getByRole('main').ariaSnapshot()).replace(/\d:\d\d/g, '');
      await wallet.approve();
      await wallet.outcome('sent');
      await wallet.done();
      const { sub, fields } = await backend.site.waitForResult(request);
      return { screen, sub, fields };
    }
    const [scanned, opened] = [await ask(), await ask()];
    await wallet.scan(scanned);
    const byScanner = await answer(scanned);
    const [, link] = /<a [^>]*href="(.+?)"/.exec(await (await fetch(opened.url)).text());
    assert.equal(link, appLink(opened.id));
    await wallet.open(link);
    assert.deepEqual(await answer(opened), byScanner);
  });

  await it('a link survives a cold start and a cancelled unlock', async () => {
    const request = await ask();
    await wallet.relaunch(request);
    await wallet.cancelPrompt();
    await wallet.sees(say('auth.requestWaits'));
    assert.deepEqual(calls(), []);
    await wallet.tap(say('auth.unlock'));
    await wallet.confirmPrompt();
    await wallet.approve();
    await wallet.outcome('sent');
    assert.deepEqual(await siteFields(request), NAME);
  });

  await it('bad QR codes get a plain message and no call, and scanning goes on', async () => {
    const request = await ask();
    const elsewhere = request.url.replace(backend.url, 'https://other.example');
    const longest = `${request.url}?`.padEnd(QR_CAPACITY, 'x');
    await wallet.scan('WIFI:S:cafe;T:WPA;P:secret;;', elsewhere, longest);
    for (const code of ['not_ours', 'other_host', 'too_long', 'not_ours']) {
      await wallet.sees(say(`errors.link_${code}`));
    }
    assert.deepEqual(calls(), []);
    await wallet.textbox(say('scanner.paste')).fill(request.url);
    await wallet.tap(say('scanner.open'));
    await wallet.decline();
  });

  await it('4 kB of pasted text gets a plain message and no call', async () => {
    const request = await ask();
    await wallet.pasteLink(`${request.url}?`.padEnd(4096, 'x'));
    await wallet.sees(say('errors.link_too_long'));
    assert.deepEqual(calls(), []);
  });

  await it('a pasted link’s error goes as it is corrected, and words around it do no harm', async () => {
    const { url } = await ask();
    await wallet.pasteLink(url.slice(0, -1));
    const error = page.getByText(say('errors.link_not_ours'));
    await error.waitFor();
    await wallet.textbox(say('scanner.paste')).fill(`Please open ${url}.`);
    assert.equal(await error.count(), 0);
    await wallet.tap(say('scanner.open'));
    assert.deepEqual(await wallet.shownValues(), NAME);
    await wallet.decline();
  });

  const SURNAME = { surname: 'ERIKSSON' };
  async function openSecond() {
    const second = await ask({ requestedFields: ['surname'] });
    await wallet.open(second);
    await page.getByTestId('value-surname').waitFor();
    return second;
  }

  async function approveSecond(second) {
    assert.deepEqual(await wallet.shownValues(), SURNAME);
    await wallet.approve();
    await wallet.outcome('sent');
    assert.deepEqual(await siteFields(second), SURNAME);
  }

  await it('a second link while the first is loading replaces it', async () => {
    const first = await ask();
    backend.delay(60_000, { route: OPENING, times: 1 });
    await wallet.open(first);
    await eventually(() => assert.ok(backend.log.some(({ route }) => route === OPENING)));
    await approveSecond(await openSecond());
    assert.deepEqual([await siteStatus(first), await recorded(first)], ['pending', []]);
  });

  await it('a second link during review ends the first; the same link does not', async () => {
    const first = await review();
    await wallet.open(first);
    await approveSecond(await openSecond());
    assert.deepEqual([await siteStatus(first), await recorded(first)], ['pending', ['declined']]);
  });

  await it('a second link during the prompt ends the first; confirming sends neither', async () => {
    const first = await review();
    await wallet.tapApprove();
    await wallet.prompt().waitFor();
    const second = await openSecond();
    await wallet.confirmPrompt();
    await approveSecond(second);
    assert.equal(posts().length, 1);
    assert.deepEqual([await siteStatus(first), await recorded(first)], ['pending', ['declined']]);
  });

  await it('a second link during sending lets the first finish unseen', async () => {
    const first = await review();
    const held = new Promise((resolve) => page.route('**/response', resolve, { times: 1 }));
    await wallet.approve();
    const route = await held;
    const second = await openSecond();
    await route.continue();
    await eventually(async () => assert.deepEqual(await recorded(first), ['sent']));
    await approveSecond(second);
    assert.deepEqual(await siteFields(first), NAME);
  });

  await it('a second link on an outcome opens, and Done then leads Home', async () => {
    await review();
    await wallet.decline();
    await approveSecond(await openSecond());
    await wallet.done();
    await wallet.atHome();
  });

  await it('on a new phone with the camera denied, links work', async (subtest) => {
    const fresh = await openWallet(subtest, backend, { permissions: [] });
    const [waiting, pasted] = [await backend.ask(), await backend.ask()];
    await fresh.relaunch(waiting);
    await fresh.sees(say('auth.requestWaits'));
    await fresh.signUp({ email: 'new@example.org', password: 'a long enough password' });
    await fresh.approve();
    await fresh.outcome('sent');
    await fresh.done();

    await fresh.tap(say('home.scan'));
    await fresh.sees(say('camera.unavailable'));
    assert.equal(await fresh.page.getByText(say('scanner.aim')).count(), 0);
    await fresh.textbox(say('scanner.paste')).focus();
    const { url } = pasted;
    await fresh.page.keyboard.insertText(`  ${url.slice(0, -9)}\r\n ${url.slice(-9)} \n`);
    await fresh.tap(say('scanner.open'));
    await fresh.approve();
    await fresh.outcome('sent');
    for (const request of [waiting, pasted]) assert.equal(await siteStatus(request), 'answered');
  });
});
