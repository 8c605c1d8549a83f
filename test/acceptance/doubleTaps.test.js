import assert from 'node:assert/strict';
import { test } from 'node:test';
import { backendOnLocalhost, fillIn, SECOND, signOut, tapThrough } from '../support/accounts.js';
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
    const route = target.closest('[role=main]')?.dataset.testid;
    const first = `${route} ${target.closest(CONTROL)?.textContent}`;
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

/** The buttons that the tour passes by, since they destroy something or lead off its way. */
async function detours({ wallet, backend, messages }) {
  const go = (...keys) => tapThrough(wallet, ...keys);
  await wallet.signUp(SECOND);
  await wallet.enrol();
  await go('home.history', 'home.scan');
  await fillIn(wallet, { 'scanner.paste': (await backend.ask()).url });
  await go('scanner.open', 'consent.decline', 'common.done', 'common.back');

  await go('home.contacts', 'contacts.email.add', 'code.send');
  await wallet.sees(wallet.say('code.sentTo'));
  await fillIn(wallet, { 'code.label': messages.codeFor(SECOND.email) });
  await go('code.verify', 'contacts.remove', 'contacts.remove');
  await wallet.sees(wallet.say('contacts.empty'));
  await go('common.back', 'home.card');
  await fillIn(wallet, { 'card.fields.displayName': 'Anna Eriksson' });
  await go('card.save', 'common.back');
  await go('documentTypes.passport', 'documents.delete', 'documents.confirmDelete');

  await go('home.settings', 'home.phoneProof', 'account.assurance.retry');
  await wallet.cancelPrompt();
  await go('common.back', 'home.deleteAccount', 'account.delete.confirm');
  await wallet.cancelPrompt();
  await wallet.damage('contacts');
  await wallet.relaunch();
  await wallet.confirmPrompt();
  await go('repair.title', 'repair.remove');
  await wallet.confirmPrompt();
  await signOut(wallet);
  await go('auth.remove.title', 'auth.remove.walletText');
  await wallet.confirmPrompt();
  await go('auth.remove.confirm');
  await wallet.button(wallet.say('auth.signUp')).hover();
}

// At these stops the form is not filled in, so its button leaves the tour where it was.
const STAYS =
  /^(account-email|add-passkey|(change|new|forgot)-password|new-phone-code|not-started)$/;

test('a second tap does nothing, on the main button of every screen', async (t) => {
  const messages = await startMessageServers(t);
  const backend = await backendOnLocalhost(t, messages.settings);
  backend.delay(LATENCY_MS);
  const taps = [];
  async function hastyWallet() {
    const wallet = await openWallet(t, backend, { tapShield: true });
    await wallet.page.exposeFunction('noteDoubleTap', (tap) => taps.push(tap));
    await wallet.page.addInitScript(tapEverythingTwice);
    await wallet.page.evaluate(tapEverythingTwice);
    return wallet;
  }

  const wallet = await hastyWallet();
  const mainButtons = [];
  await tour({ wallet, backend, messages }, async (stop) => {
    const screen = wallet.page.getByRole('main');
    const buttons = screen.locator('button.bg-mint, button.border-danger');
    const route = await screen.getAttribute('data-testid');
    for (const label of await buttons.allTextContents()) mainButtons.push(`${route} ${label}`);
    if (!STAYS.test(stop)) return;
    for (const field of await screen.getByRole('textbox').all()) await field.clear();
    await buttons.click();
    // It can be reached again once the second tap has come.
    await buttons.hover();
  });
  await detours({ wallet: await hastyWallet(), backend, messages });

  const hit = taps.filter(({ second }) => second !== undefined);
  const untried = mainButtons.filter((name) => !taps.some(({ first }) => first === name));
  assert.deepEqual({ hit, untried }, { hit: [], untried: [] });
  assert.ok(mainButtons.length >= 30, `${mainButtons.length} main buttons`);
  t.diagnostic(`${taps.length} double taps, ${new Set(mainButtons).size} main buttons`);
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
