import assert from 'node:assert/strict';
import { test } from 'node:test';
import { consentCases, NAME, OPENING, SENDING } from '../support/consentCases.js';
import { eventually } from '../support/index.js';

const MINUTE = 60_000;

test('approving and declining', async (t) => {
  const cases = await consentCases(t);
  const { backend, wallet, it, ask, review, calls, posts, recorded } = cases;
  const { siteStatus, siteFields } = cases;
  const { page, say } = wallet;
  const doubleTap = (button) =>
    button.evaluate((element) => [element, element].forEach((same) => same.click()));

  await it('one tap and one prompt, which names the site, send the answer', async () => {
    const request = await review();
    await wallet.approveButton().click();
    await wallet.prompt().getByText('rent-a-car.example').waitFor();
    assert.deepEqual(posts(), []);
    await wallet.confirmPrompt();
    await wallet.outcome('sent');
    assert.equal(await wallet.prompt().count(), 0);
    assert.deepEqual(await siteFields(request), NAME);
  });

  await it('a double tap on Approve prompts once and sends once', async () => {
    const request = await review();
    await doubleTap(wallet.approveButton());
    await wallet.confirmPrompt();
    await wallet.outcome('sent');
    assert.equal(await wallet.prompt().count(), 0);
    assert.equal(posts().length, 1);
    assert.deepEqual(await recorded(request), ['sent']);
  });

  await it('a double tap on Decline is recorded once', async () => {
    const request = await review();
    await doubleTap(wallet.button(say('consent.decline')));
    await wallet.outcome('declined');
    await eventually(async () => assert.deepEqual(await recorded(request), ['declined']));
  });

  await it('a cancelled prompt sends nothing, and Approve works again', async () => {
    const request = await review();
    await wallet.tapApprove();
    await wallet.cancelPrompt();
    await wallet.approveButton().click({ trial: true });
    assert.deepEqual([posts(), await recorded(request)], [[], []]);
    assert.equal(await page.getByText(say('errors.unknown')).count(), 0);
    await wallet.approve();
    await wallet.outcome('sent');
  });

  await it('Close declines with no network call, and the site can ask again at once', async () => {
    const request = await review();
    await wallet.tap(say('consent.closeAndDecline'));
    await wallet.outcome('declined');
    await wallet.done();
    assert.equal(await cases.newestInHistory(), 'declined');
    assert.deepEqual(
      calls().map(({ method }) => method),
      ['GET'],
    );
    assert.equal(await siteStatus(request), 'pending');
    const again = await review();
    await wallet.approve();
    await wallet.outcome('sent');
    assert.deepEqual(await siteFields(again), NAME);
  });

  await it('an answered request is refused on the phone, also after a restart', async () => {
    const request = await review();
    await wallet.approve();
    await wallet.outcome('sent');
    const before = calls().length;
    await wallet.relaunch(request);
    await wallet.confirmPrompt();
    await wallet.heading(say('consent.answered')).waitFor();
    assert.equal(calls().length, before);
  });

  await it('an answered nonce is refused on the phone under another request id', async () => {
    await review();
    await wallet.approve();
    await wallet.outcome('sent');
    const { nonce } = JSON.parse(JSON.parse(posts()[0]).signedPayload);
    await page.route('**/requests/*', async (route) => {
      await route.fulfill({ json: { ...(await (await route.fetch()).json()), nonce } });
    });
    await wallet.open(await ask());
    await wallet.heading(say('consent.answered')).waitFor();
  });

  await it('a request that another holder answered first ends as an error', async () => {
    const request = await review();
    await (await backend.addHolder({ values: { name: 'OTHER HOLDER' } })).approve(request.url);
    await wallet.approve();
    await wallet.outcome('failed');
    assert.deepEqual(await siteFields(request), { name: 'OTHER HOLDER' });
    assert.deepEqual(await recorded(request), ['failed']);
  });

  await it('a request withdrawn during review, or before, says so', async () => {
    const request = await review();
    await backend.site.withdraw(request);
    await wallet.approve();
    await wallet.outcome('withdrawn');
    await wallet.sees(say('outcomes.withdrawn.text'));
    assert.equal(await siteStatus(request), 'withdrawn');
    assert.deepEqual(await recorded(request), ['expired']);
    await wallet.done();
    await wallet.open(request);
    await wallet.outcome('withdrawn');
    await wallet.sees(say('outcomes.withdrawn.text'));
  });

  await it('a 401 at opening leads to Welcome and keeps the vault and the link', async () => {
    const request = await ask();
    backend.fail(401, { route: OPENING });
    await wallet.open(request);
    await wallet.sees(say('auth.requestWaits'));
    await wallet.signIn();
    assert.deepEqual(await wallet.shownValues(), NAME);
    await wallet.approve();
    assert.deepEqual(await siteFields(request), NAME);
    await wallet.outcome('sent');
  });

  await it('a 401 at sending does the same, and needs a new approval', async () => {
    const request = await review();
    backend.fail(401, { route: SENDING });
    await wallet.approve();
    await wallet.sees(say('auth.requestWaits'));
    await wallet.signIn();
    assert.deepEqual(await wallet.shownValues(), NAME);
    assert.equal(await siteStatus(request), 'pending');
    await wallet.approve();
    await wallet.outcome('sent');
    assert.deepEqual(await siteFields(request), NAME);
    assert.deepEqual(await recorded(request), ['failed', 'sent']);
  });
});

test('time, on a phone whose clock is wrong', async (t) => {
  const cases = await consentCases(t, { fakeClock: true });
  const { backend, wallet, it, review, posts, recorded, siteFields } = cases;
  const { clock } = wallet.context;

  async function secondsLeft() {
    const [, minutes, seconds] = /(\d+):(\d\d)/.exec(
      await wallet.page.getByRole('timer').innerText(),
    );
    return minutes * 60 + Number(seconds);
  }

  const showsAbout = (seconds) =>
    eventually(async () => {
      const left = await secondsLeft();
      assert.ok(left <= seconds && left > seconds - 30, `${left} s left, not ${seconds}`);
    });

  for (const [wrong, years] of Object.entries({ ahead: 20, behind: -45 })) {
    await it(`counts down, dates and judges age by the relay: decades ${wrong}`, async () => {
      await clock.setSystemTime(Date.now() + years * 365 * 24 * 60 * MINUTE);
      const request = await review({ requestedFields: ['ageOver18', 'ageOver70'] });
      await showsAbout(300);
      await wallet.advance(2 * MINUTE);
      await showsAbout(180);
      await wallet.approve();
      await wallet.outcome('sent');
      const ageOver70 = backend.clock.now() >= Date.parse('2044-08-12');
      assert.deepEqual(await siteFields(request), { ageOver18: true, ageOver70 });
      const { signedAt } = JSON.parse(JSON.parse(posts()[0]).signedPayload);
      assert.ok(Math.abs(Date.parse(signedAt) - backend.clock.now()) < MINUTE, signedAt);
    });
  }

  await it('gains no time when the clock is set back', async () => {
    await clock.setSystemTime(Date.now());
    await review();
    await clock.setSystemTime(Date.now() - 60 * MINUTE);
    await wallet.advance(5 * MINUTE);
    await wallet.outcome('expired');
  });

  await it('sends nothing when the request expires during the prompt', async () => {
    const request = await review();
    await wallet.tapApprove();
    await wallet.prompt().waitFor();
    await wallet.advance(5 * MINUTE);
    await wallet.confirmPrompt();
    await wallet.outcome('expired');
    assert.deepEqual(posts(), []);
    await eventually(async () => assert.deepEqual(await recorded(request), ['expired']));
  });

  await it('ends as expired when only the relay knows that time is up', async () => {
    const request = await review();
    await backend.advance(5 * MINUTE);
    await wallet.approve();
    await wallet.outcome('expired');
    assert.equal(await cases.siteStatus(request), 'expired');
  });
});
