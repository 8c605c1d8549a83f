import assert from 'node:assert/strict';
import { test } from 'node:test';
import { confirmSignOut, SECOND, signOut } from '../support/accounts.js';
import { consentCases, NAME } from '../support/consentCases.js';
import { CREDENTIALS, eventually } from '../support/index.js';
import { setVisibility } from '../support/visibility.js';

const MINUTE = 60_000;
const returnUrl = 'https://rent-a-car.example/back';

test('the lock falls on a request', async (t) => {
  const cases = await consentCases(t, { fakeClock: true });
  const { backend, wallet, it, ask, review, posts, recorded, siteFields } = cases;
  const { page, context, say } = wallet;
  const backToSite = wallet.button(say('consent.backToSite'));

  /** Ends at the prompt to unlock. */
  async function lock({ ms = 3 * MINUTE, meanwhile } = {}) {
    await setVisibility(page, 'hidden');
    await page.getByTestId('cover').waitFor();
    // Like a phone that sleeps: no timer fires, so no call times out.
    await context.clock.setSystemTime((await page.evaluate(() => Date.now())) + ms);
    await meanwhile?.();
    await setVisibility(page, 'visible');
    await wallet.prompt().getByText(say('auth.unlockPrompt')).waitFor();
  }

  /** Keeps the next answer on its way until the result is called. */
  async function holdAnswer() {
    let release;
    const released = new Promise((resolve) => (release = resolve));
    await page.route('**/response', (route) => released.then(() => route.continue()));
    return release;
  }

  for (const [outcome, reach] of [
    ['sent', wallet.approve],
    ['declined', wallet.decline],
  ]) {
    await it(`"${outcome}" and the way back to the site are still there`, async () => {
      const request = await review({ returnUrl });
      await reach();
      await wallet.outcome(outcome);
      await lock();
      assert.doesNotMatch(await page.locator('body').textContent(), /rent-a-car/);
      await wallet.confirmPrompt();
      await wallet.outcome(outcome);
      await backToSite.waitFor();
      assert.deepEqual(await recorded(request), [outcome]);
    });
  }

  await it('during the prompt: nothing is sent, and it can be approved afterwards', async () => {
    const request = await review();
    await wallet.tapApprove();
    await wallet.prompt().waitFor();
    await lock();
    await wallet.confirmPrompt();
    assert.deepEqual(await wallet.shownValues(), NAME);
    assert.deepEqual(posts(), []);
    await wallet.approve();
    await wallet.outcome('sent');
    assert.deepEqual(await recorded(request), ['sent']);
  });

  for (const arrives of ['before', 'after']) {
    await it(`during sending, with the reply ${arrives} the unlock: it ends as sent`, async () => {
      const release = await holdAnswer();
      const request = await review({ returnUrl });
      await wallet.approve();
      await wallet.heading(say('consent.sendingTitle')).waitFor();
      await lock();
      if (arrives === 'before') {
        release();
        await eventually(async () => assert.deepEqual(await recorded(request), ['sent']));
      }
      await wallet.confirmPrompt();
      if (arrives === 'after') {
        await wallet.heading(say('consent.sendingTitle')).waitFor();
        release();
      }
      await wallet.outcome('sent');
      await backToSite.waitFor();
      assert.deepEqual(await siteFields(request), NAME);
      assert.equal(posts().length, 1);
    });
  }

  await it('a request that expires behind the lock is in History as expired', async () => {
    const request = await review({ ttlSeconds: 150 });
    await lock({ meanwhile: () => backend.advance(3 * MINUTE) });
    await wallet.confirmPrompt();
    await wallet.outcome('expired');
    await eventually(async () => assert.deepEqual(await recorded(request), ['expired']));
  });

  await it('a second link behind the lock declines the first', async () => {
    const first = await review();
    await lock();
    await wallet.open(await ask({ requestedFields: ['sex'] }));
    await wallet.confirmPrompt();
    assert.deepEqual(await wallet.shownValues(), { sex: 'F' });
    await eventually(async () => assert.deepEqual(await recorded(first), ['declined']));
    await wallet.decline();
  });

  await it('a declined link that is opened again behind the lock is asked again', async () => {
    const request = await review();
    await wallet.decline();
    await wallet.outcome('declined');
    await lock();
    await wallet.open(request);
    await wallet.confirmPrompt();
    assert.deepEqual(await wallet.shownValues(), NAME);
    await wallet.decline();
  });

  await it('an optional field that one account switched on is off for the next', async () => {
    await signOut(wallet);
    await wallet.signUp(SECOND);
    await review({ requestedFields: [], optionalFields: ['deviceKey'] });
    await page.getByRole('switch').click();
    assert.deepEqual(Object.keys(await wallet.shownValues()), ['deviceKey']);
    await lock();
    await wallet.cancelPrompt();
    await confirmSignOut(wallet, 'auth.otherAccount');
    await wallet.signIn(CREDENTIALS);
    assert.deepEqual(await wallet.shownValues(), {});
  });
});
