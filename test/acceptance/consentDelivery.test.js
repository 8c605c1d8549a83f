import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { consentCases, NAME, OPENING, SENDING } from '../support/consentCases.js';
import { eventually, startBackend } from '../support/index.js';

const MINUTE = 60_000;
const arrived = (backend) =>
  eventually(() => assert.ok(backend.log.some(({ route, body }) => route === SENDING && body)));

/** Taps Retry. It must resend the first bytes and, with no prompt answered, end as sent. */
async function retryToSent({ wallet, posts, recorded, siteFields }, request) {
  assert.equal(posts().length, 1, 'Nothing is resent unasked.');
  await wallet.tap(wallet.say('consent.retry'));
  await wallet.outcome('sent');
  assert.deepEqual(posts(), [posts()[0], posts()[0]]);
  assert.deepEqual(await siteFields(request), NAME);
  assert.deepEqual(await recorded(request), ['sent']);
}

async function badReplies(t) {
  const cases = await consentCases(t);
  const { backend, wallet, it, ask, review, calls, posts, recorded, siteStatus } = cases;
  const { page, say } = wallet;

  async function approveInto(fault, outcome) {
    const request = await review();
    backend.fail(fault, { route: SENDING });
    await wallet.approve();
    await wallet.outcome(outcome);
    assert.deepEqual(await recorded(request), [outcome]);
    return request;
  }

  async function retryInto(status, outcome) {
    const reply = page.waitForResponse('**/response');
    await wallet.tap(say('consent.retry'));
    assert.equal((await reply).status(), status);
    await wallet.button(say('common.done')).waitFor();
    await wallet.outcome(outcome);
  }

  await it('a lost reply may have been delivered, and Retry learns that it was', async () => {
    const request = await approveInto('lost_reply', 'unconfirmed');
    assert.equal(await siteStatus(request), 'answered');
    await retryToSent(cases, request);
    assert.equal(backend.log.findLast(({ route }) => route === SENDING).status, 409);
  });

  await it('Retry learns it too after the site has erased the result', async () => {
    await backend.site.withdraw(await approveInto('lost_reply', 'unconfirmed'));
    await retryInto(409, 'sent');
  });

  await it('offline says "Needs connection" and queues nothing', async () => {
    const request = await review();
    await wallet.context.setOffline(true);
    await wallet.approve();
    await wallet.sees(say('errors.offline'));
    await wallet.context.setOffline(false);
    await wallet.restart();
    assert.equal(await cases.newestInHistory(), 'unconfirmed');
    await wallet.open(request);
    await wallet.outcome('unconfirmed');
    assert.equal(await siteStatus(request), 'pending');
    await retryToSent(cases, request);
  });

  await it('a 429 is an error with its wait, and Retry then delivers', async () => {
    const request = await approveInto(429, 'failed');
    await wallet.sees(say('common.wait', { count: 30 }));
    assert.equal(await siteStatus(request), 'pending');
    await retryToSent(cases, request);
  });

  await it('a 429, 503 or 404 on Retry does not deny a delivery', async () => {
    const request = await approveInto('lost_reply', 'unconfirmed');
    assert.equal(await siteStatus(request), 'answered');
    for (const status of [429, 503]) {
      backend.fail(status, { route: SENDING });
      await retryInto(status, 'unconfirmed');
    }
    await backend.advance(11 * MINUTE);
    await retryInto(404, 'unconfirmed');
    await wallet.done();
    assert.equal(await cases.newestInHistory(), 'unconfirmed');
  });

  await it('a 410 on Retry proves that nothing arrived', async () => {
    const request = await approveInto('network', 'unconfirmed');
    await backend.advance(5 * MINUTE);
    await retryInto(410, 'expired');
    assert.equal(await siteStatus(request), 'expired');
  });

  await it('a captive portal’s 200 is not taken for delivery', async () => {
    const request = await review();
    await page.route('**/response', (route) => route.fulfill({ body: '<p>Log in' }), { times: 1 });
    await wallet.approve();
    await wallet.outcome('unconfirmed');
    await retryToSent(cases, request);
  });

  for (const control of ['cancel', 'close']) {
    await it(`after "${control}" during sending, it may have been delivered`, async () => {
      const request = await review();
      const held = holdAnswer(page, { deliver: true });
      await wallet.approve();
      await held;
      await page.getByRole('progressbar', { name: say('consent.sending') }).waitFor();
      await wallet.tap(say(`common.${control}`));
      await wallet.outcome('unconfirmed');
      assert.equal(await siteStatus(request), 'answered');
      await retryToSent(cases, request);
    });
  }

  await it('an answer that History cannot record is not sent', async () => {
    const request = await review();
    await page.evaluate(() => {
      const { put } = IDBObjectStore.prototype;
      IDBObjectStore.prototype.put = function (value, key) {
        if (!key.includes('/history/')) return put.call(this, value, key);
        IDBObjectStore.prototype.put = put;
        throw new DOMException('Full', 'QuotaExceededError');
      };
    });
    await wallet.approve();
    await wallet.sees(say('errors.storage_failed'));
    assert.deepEqual([posts(), await recorded(request)], [[], []]);
    await wallet.approve();
    await wallet.outcome('sent');
  });

  await it('opening shows a spinner with Cancel, which leads Home', async () => {
    backend.delay(MINUTE, { route: OPENING });
    await wallet.open(await ask());
    await page.getByRole('progressbar', { name: say('consent.opening') }).waitFor();
    await wallet.tap(say('common.cancel'));
    await wallet.atHome();
  });

  await it('opening offline says "Needs connection", and Try again opens it', async () => {
    backend.fail('network', { route: OPENING });
    await wallet.open(await ask());
    await wallet.heading(say('errors.offline')).waitFor();
    assert.equal(calls().length, 1);
    await wallet.tap(say('common.tryAgain'));
    assert.deepEqual(await wallet.shownValues(), NAME);
  });
}

/** Keeps the next answer's reply from the app for ever. The relay gets it only with `deliver`. */
const holdAnswer = (page, { deliver }) =>
  new Promise((resolve) => {
    let isFirst = true;
    page.route('**/response', (route) => {
      if (!isFirst) return route.continue();
      isFirst = false;
      resolve(deliver && route.fetch());
    });
  });

async function interruptions(t) {
  const cases = await consentCases(t);
  const { backend, wallet, it, review, posts, recorded, siteStatus } = cases;
  const { page, say } = wallet;

  async function reopenAndRetry(request, status) {
    await wallet.restart();
    await eventually(async () => assert.equal(await siteStatus(request), status));
    assert.equal(await cases.newestInHistory(), 'unconfirmed');
    await cases.openNewest();
    await retryToSent(cases, request);
  }

  await it('closed during the prompt: not answered, nothing sent, and it can be answered', async () => {
    const request = await review();
    await wallet.tapApprove();
    await wallet.prompt().waitFor();
    await wallet.restart();
    assert.deepEqual([posts(), await cases.newestInHistory()], [[], 'closed']);
    await wallet.open(request);
    await wallet.approve();
    await wallet.outcome('sent');
  });

  for (const [step, deliver] of Object.entries({
    'after the History write': false,
    'after the relay accepted': true,
  })) {
    await it(`closed ${step}: it may have been delivered`, async () => {
      const request = await review();
      const held = holdAnswer(page, { deliver });
      await wallet.approve();
      await held;
      await reopenAndRetry(request, deliver ? 'answered' : 'pending');
    });
  }

  await it('closed with the POST in flight: it may have been delivered', async () => {
    const request = await review();
    backend.delay(MINUTE, { route: SENDING, times: 1 });
    await wallet.approve();
    await arrived(backend);
    await reopenAndRetry(request, 'pending');
  });

  await it('a silent relay is given up after 15 s, with "Needs connection"', async () => {
    const request = await review();
    backend.delay(MINUTE, { route: SENDING, times: 1 });
    await wallet.tapApprove();
    const started = performance.now();
    await wallet.confirmPrompt();
    await wallet.outcome('unconfirmed');
    assert.ok(performance.now() - started >= 15_000);
    await wallet.sees(say('errors.offline'));
    await retryToSent(cases, request);
  });

  await it('a relay that stops mid-call takes the Retry once it is back', async (subtest) => {
    const request = await review();
    backend.delay(MINUTE, { route: SENDING, times: 1 });
    await wallet.approve();
    await arrived(backend);
    await backend.close();
    await wallet.outcome('unconfirmed');
    assert.deepEqual(await recorded(request), ['unconfirmed']);
    await startBackend(subtest, { dataDir: backend.dataDir, port: backend.port });
    assert.equal(await siteStatus(request), 'pending');
    await retryToSent(cases, request);
  });
}

// Side by side, because one case waits out the real timeout.
describe('History stays true', { concurrency: 2 }, () => {
  test('when the reply is bad, late or missing', { concurrency: 1 }, badReplies);
  test('when the app or the relay stops', { concurrency: 1 }, interruptions);
});
