import assert from 'node:assert/strict';
import { test } from 'node:test';
import { backendOnLocalhost } from '../support/accounts.js';
import { findMisdirected, textsOf } from '../support/direction.js';
import { assertAccessible, openWallet, screenshot, startMessageServers } from '../support/index.js';
import { assertNothingCut, enlargeText } from '../support/layout.js';
import { registeredRoutes, routeOn } from '../support/routes.js';
import { ACCOUNT_LEGS, tour } from '../support/tour.js';

// Names that Arabic writes in Latin letters, the specimens' country and the other languages.
const KEPT_IN_ARABIC = 'ID Wallet iPhone NFC PIN QR UTO English Français Русский';
const OPPOSITE = { ltr: 'rtl', rtl: 'ltr' };
const foreignWords = (text) => text.match(/[\p{Script=Latin}\p{Script=Cyrillic}]+/gu) ?? [];

/** Chooses the language at Welcome, and checks every route, also small with large text. */
async function visitEveryRoute(t, { language, name, direction }, check) {
  const messages = await startMessageServers(t);
  const backend = await backendOnLocalhost(t, messages.settings);
  const wallet = await openWallet(t, backend, { language });
  const { page } = wallet;
  await page.getByRole('radio', { name }).click();

  const visited = new Set();
  await tour({ wallet, backend, messages }, (stop) =>
    t.test(stop, async () => {
      const screen = page.getByRole('main');
      visited.add(await routeOn(page));
      await screenshot(page, `tour/${language}-${stop}`);
      await assertAccessible(page);
      await assertNothingCut(page);
      assert.deepEqual(await screen.evaluate(findMisdirected, direction), []);
      assert.notDeepEqual(await screen.evaluate(findMisdirected, OPPOSITE[direction]), []);
      await check?.(screen, wallet);

      const restore = await enlargeText(page);
      await assertNothingCut(page).finally(restore);
    }),
  );
  assert.deepEqual(visited, await registeredRoutes());
}

test('every screen is accessible and whole in English', (t) =>
  visitEveryRoute(t, { language: 'en', name: 'English', direction: 'ltr' }));

async function assertArabic(screen, { page, button, say }) {
  const { text, values } = await screen.evaluate(textsOf);
  const kept = foreignWords(`${KEPT_IN_ARABIC} ${values}`);
  assert.deepEqual(
    foreignWords(text).filter((word) => !kept.includes(word)),
    [],
  );
  assert.match(text, /\p{Script=Arabic}/u);

  const back = button(say('common.back'));
  if (!(await back.count())) return;
  assert.ok((await back.boundingBox()).x > page.viewportSize().width / 2);
  assert.equal(await back.locator('> *').evaluate((arrow) => arrow.style.transform), 'scaleX(-1)');
}

test('check 12: in Arabic every screen is mirrored and translated', (t) =>
  visitEveryRoute(t, { language: 'ar', name: 'العربية', direction: 'rtl' }, assertArabic));

for (const language of ['fr', 'ru']) {
  test(`the account's screens are accessible and whole in ${language}`, async (t) => {
    const messages = await startMessageServers(t);
    const backend = await backendOnLocalhost(t, messages.settings);
    const wallet = await openWallet(t, backend, { language, locale: language });
    async function visit(stop) {
      await screenshot(wallet.page, `tour/${language}-${stop}`);
      await assertAccessible(wallet.page);
      await assertNothingCut(wallet.page);
    }
    await tour({ wallet, backend, messages }, visit, ACCOUNT_LEGS);
  });
}
