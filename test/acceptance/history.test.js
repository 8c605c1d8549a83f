import assert from 'node:assert/strict';
import { test } from 'node:test';
import { consentCases, SENDING } from '../support/consentCases.js';
import { fill } from '../support/fill.js';
import { eventually, screenshot } from '../support/index.js';
import { setVisibility } from '../support/visibility.js';

const ROW = /\d\d:\d\d/;

test('History and documents', async (t) => {
  // Three hours behind UTC, so that the holder's day is not the relay's.
  const cases = await consentCases(t, { timezoneId: 'America/Sao_Paulo', fakeClock: true });
  const { backend, wallet, it, review, calls, posts } = cases;
  const { page, context, say, vault } = wallet;
  const back = () => wallet.tap(say('common.back'));

  await it('starts with "No shares yet"', async () => {
    await wallet.tap(say('home.history'));
    await wallet.heading('No shares yet').waitFor();
    await back();
  });

  await it('groups by the holder’s day, newest first, with names and no values', async () => {
    for (const answer of [wallet.approve, wallet.decline, wallet.approve]) {
      await review();
      await answer();
      await wallet.done();
    }
    const times = ['2026-03-01T12:00Z', '2026-03-02T01:30Z', '2026-03-02T09:00Z'];
    const [entries] = await vault.list('history');
    const dated = entries.map((entry, index) => ({ ...entry, at: times[index] }));
    await vault.put('history', '00000000', dated);
    await wallet.restart();
    await wallet.tap(say('home.history'));
    await wallet.heading('1 March 2026').waitFor();
    await screenshot(page, 'en-history');
    const text = await page.getByRole('main').innerText();
    assert.deepEqual(text.match(/\d March 2026|Sent|Declined|\d\d:\d\d/g), [
      ...['2 March 2026', 'Sent', '06:00'],
      ...['1 March 2026', 'Declined', '22:30', 'Sent', '09:00'],
    ]);
    assert.ok(text.includes(say('fields.name')));
    assert.doesNotMatch(text, /ERIKSSON/);
    await back();
  });

  await it('offers to read again what it could not', async () => {
    const name = (await wallet.storage.keys()).find((key) => key.includes('/history/'));
    const sealed = await wallet.storage.get(name);
    await wallet.storage.set(name, 'unreadable');
    await wallet.restart();
    await wallet.tap(say('home.history'));
    await wallet.sees(say('errors.vault_damaged'));
    await screenshot(page, 'en-history-unread');
    await wallet.storage.set(name, sealed);
    await wallet.tap(say('common.tryAgain'));
    await wallet.heading('1 March 2026').waitFor();
    await back();
  });

  await it('unlock and show offline, with no call of their own', async () => {
    await wallet.relaunch();
    await wallet.prompt().waitFor();
    await context.setOffline(true);
    await wallet.confirmPrompt();
    await wallet.tap(say('documentTypes.passport'));
    await wallet.sees('ERIKSSON');
    await back();
    await cases.openNewest();
    await wallet.sees('2 March 2026 · 06:00');
    await back();
    await back();
    assert.deepEqual(calls(), []);
    await context.setOffline(false);
  });

  /** From Home to Home, the newest entries without their site and time. */
  const newest = async (count) =>
    (await wallet.history()).slice(0, count).map((lines) => lines.slice(2, -1));

  await it('says what was asked and how it ended, also when the app was closed on it', async () => {
    await review({ requestedFields: ['surname'], optionalFields: ['email'] });
    await wallet.open(await backend.ask());
    await wallet.sees(say('consent.noData'));
    await wallet.decline();
    await wallet.done();
    await backend.site.withdraw(await review());
    await wallet.approve();
    await wallet.done();

    async function closeAppOn(terms) {
      const { id } = await review(terms);
      await eventually(async () =>
        assert.equal((await vault.get('underReview', 'self')).entry.requestId, id),
      );
      await wallet.restart();
    }
    await closeAppOn({ requestedFields: ['sex'] });
    await closeAppOn({ requestedFields: ['nationality'] });
    await wallet.advance(6 * 60_000);
    const expected = [
      ['Asked for: Nationality', 'Expired'],
      ['Asked for: Sex', 'Not answered'],
      ['Asked for: Name', 'Withdrawn'],
      ['Asked for: A login', 'Declined'],
      ['Asked for: Surname, E-mail', 'Replaced'],
    ];
    assert.deepEqual(await newest(5), expected);
    await wallet.restart();
    assert.deepEqual(await newest(5), expected);
  });

  await it('tells an old error in the past tense, and a retry’s in the present', async () => {
    for (const [fault, code, present] of [
      ['network', 'offline', 'Needs connection'],
      [429, 'rate_limited', 'Wait 30 seconds'],
    ]) {
      backend.fail(fault, { route: SENDING, times: 2 });
      await review();
      await wallet.approve();
      await wallet.sees(present);
      await wallet.done();
      await cases.openNewest();
      await wallet.sees(say(`history.errors.${code}`));
      assert.equal(await page.getByText(present).count(), 0);
      await wallet.tap(say('consent.retry'));
      await wallet.sees(present);
      await back();
      await back();
    }
  });

  /** A History of 250 entries, whose oldest alone is changed. That page is not read at first. */
  async function withOldest(change) {
    await fill(wallet, { documents: 1, entries: 250 });
    const [oldest, ...rest] = await vault.get('history', '00000000');
    await vault.put('history', '00000000', [{ ...oldest, ...change }, ...rest]);
    await wallet.restart();
  }

  await it('scrolls to its oldest entry, which is still open after the lock', async () => {
    await withOldest({ requesterDomain: 'oldest.example' });
    await wallet.tap(say('home.history'));
    await eventually(async () => {
      await wallet.button(ROW).last().scrollIntoViewIfNeeded();
      assert.ok(await wallet.button('oldest.example').isVisible());
    });
    await wallet.tap('oldest.example');
    await setVisibility(page, 'hidden');
    await context.clock.fastForward('03:00');
    await setVisibility(page, 'visible');
    await wallet.confirmPrompt();
    await wallet.heading('oldest.example').waitFor();
  });

  await it('tells Consent of a site that only its oldest entry names', async () => {
    const { requesterId } = await replyFor(await cases.ask());
    await withOldest({ requesterId, at: '2020-05-17T12:00Z' });
    await review();
    await wallet.sees(say('consent.lastUsed', { date: '17 May 2020' }));
    await wallet.decline();
    await review({ from: await backend.addSite({ domain: 'new.example' }) });
    await wallet.sees(say('consent.firstTime'));
    await wallet.decline();
  });

  await it('refuses a nonce that only its oldest entry holds, before any prompt', async () => {
    const request = await cases.ask();
    await withOldest({ nonce: (await replyFor(request)).nonce });
    await wallet.open(request);
    await wallet.tapApprove();
    await wallet.heading(say('consent.answered')).waitFor();
    assert.deepEqual(posts(), []);
  });

  /** What the relay tells the wallet of a request. */
  async function replyFor(request) {
    const reply = page.waitForResponse(`**/requests/${request.id}`);
    await wallet.open(request);
    await wallet.decline();
    await wallet.done();
    return (await reply).json();
  }
});
