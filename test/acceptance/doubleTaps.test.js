import assert from 'node:assert/strict';
import { test } from 'node:test';
import { backendOnLocalhost } from '../support/accounts.js';
import { consentCases, SENDING } from '../support/consentCases.js';
import { contactScreensOf } from '../support/contactScreens.js';
import { openWallet, startBackend, startMessageServers } from '../support/index.js';
import { tour } from '../support/tour.js';

const LATENCY_MS = 400;

/**
 * Runs in the page. Follows each tap with a second on the same spot, 150 ms later by the page's own
 * timers, so that a slow machine cannot stretch the gap. The test's next tap waits behind a cover.
 */
function tapEverythingTwice() {
  const CONTROL = 'button, [role=switch], [role=radio]';
  function follow({ isTrusted, target, clientX, clientY }) {
    if (!isTrusted) return;
    const first = target.closest(CONTROL)?.textContent;
    const cover = document.documentElement.appendChild(document.createElement('div'));
    cover.style.cssText = 'position: fixed; inset: 0; z-index: 99999';
    setTimeout(() => {
      cover.remove();
      const second = document.elementFromPoint(clientX, clientY).closest(CONTROL);
      window.noteDoubleTap({ first, second: second?.textContent });
      second?.click();
    }, 150);
  }
  addEventListener('click', follow, { capture: true });
}

/** Gives a check that at least `count` taps were doubled, and that no second tap met a control. */
async function withHastyThumb({ page }) {
  const taps = [];
  await page.exposeFunction('noteDoubleTap', (tap) => taps.push(tap));
  await page.addInitScript(tapEverythingTwice);
  await page.evaluate(tapEverythingTwice);
  return (count) => {
    assert.deepEqual(
      taps.filter(({ second }) => second !== undefined),
      [],
    );
    assert.ok(taps.length >= count, `${taps.length} taps`);
  };
}

test('on every screen, a second tap does nothing', async (t) => {
  const messages = await startMessageServers(t);
  const backend = await backendOnLocalhost(t, messages.settings);
  const wallet = await openWallet(t, backend, { tapShield: true });
  const assertHarmless = await withHastyThumb(wallet);
  backend.delay(LATENCY_MS);
  await tour({ wallet, backend, messages }, () => {});
  assertHarmless(50);
});

test('a hasty thumb on a bad network', async (t) => {
  const messages = await startMessageServers(t);
  const backend = await startBackend(t, messages.settings);
  const cases = await consentCases(t, { backend, tapShield: true });
  const { wallet, it, review, posts } = cases;
  const { say } = wallet;
  const doubleTap = (key) => wallet.button(say(key)).dblclick();

  await it('Decline shows its outcome, and Done leads Home and no further', async () => {
    await review();
    await doubleTap('consent.decline');
    await wallet.outcome('declined');
    await doubleTap('common.done');
    assert.equal(await cases.newestInHistory(), 'declined');
  });

  await it('Retry does not cancel itself', async () => {
    backend.fail('network', { route: SENDING });
    await review();
    await wallet.approve();
    await wallet.outcome('unconfirmed');
    backend.delay(LATENCY_MS);
    await doubleTap('consent.retry');
    await wallet.outcome('sent');
    assert.equal(posts().length, 2);
  });

  await it('a code that was sent without a reply can still be entered', async () => {
    const { openContacts, tapKey, askForCode, enterCode } = contactScreensOf(wallet);
    await openContacts();
    await tapKey('contacts.phone.add');
    backend.fail('lost_reply', { route: 'POST /contacts/code' });
    await askForCode('phone', '+46 70 174 06 05');
    await tapKey('code.haveOne');
    await enterCode(messages.codeFor('+46701740605'));
    await wallet.page
      .getByRole('main')
      .getByText(say('common.verified'), { exact: true })
      .waitFor();
  });
});
