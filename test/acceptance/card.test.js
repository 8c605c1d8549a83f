import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { prepareZXingModule, readBarcodes } from 'zxing-wasm/reader';
import { walletWithMessages } from '../support/contactScreens.js';
import { assertAccessible, findValues, screenshot, storageOf } from '../support/index.js';
import { drawnOrder } from '../support/layout.js';

const CONTACTS = [
  { kind: 'email', value: 'anna@example.org' },
  { kind: 'email', value: 'work@example.org' },
  { kind: 'phone', value: '+46701740605' },
];

// Without this, the decoder would fetch itself from a CDN.
const DECODER = new URL('../../build/wallet/zxing_reader.wasm', import.meta.url);
prepareZXingModule({ overrides: { wasmBinary: readFileSync(DECODER) } });

async function atCard(t, { language, ...options } = {}) {
  const started = await walletWithMessages(t, options);
  const { wallet } = started;
  const { page, say } = wallet;
  await wallet.addContacts(CONTACTS);
  if (language) await wallet.setLanguage(language);
  await wallet.tap(say('home.card'));
  await wallet.button(say('card.save')).waitFor();
  const qr = page.getByRole('img', { name: say('card.qr') });
  return {
    ...started,
    qr,
    field: (name) => wallet.textbox(say(`card.fields.${name}`)),
    toggle: (name) => page.getByRole('switch', { name }),
    scanQr: async () => (await readBarcodes(await qr.screenshot()))[0].text,
    saved: () => page.getByRole('button', { name: say('card.save'), disabled: true }).waitFor(),
  };
}

test('a card is edited, published, shared and taken down', async (t) => {
  const { wallet, field, toggle, scanQr, saved, qr, look } = await atCard(t, {
    permissions: ['clipboard-read', 'clipboard-write'],
  });
  const { page, sees, tap } = wallet;
  await toggle('Publish').click();
  await sees('A published card needs a name');
  await field('displayName').fill('a'.repeat(61));
  await sees('Too long: 61 of 60');
  await look('en-card-editor');
  await field('displayName').fill(' Anna Eriksson ');
  await field('title').fill('<script>alert(1)</script> <b>Notary</b>');
  for (const { value } of CONTACTS) await toggle(value).click();
  assert.equal(await toggle('anna@example.org').isChecked(), false);
  await toggle('Publish').click();

  const link = await scanQr();
  await tap('Share link');
  await sees('Link copied');
  assert.equal(await page.evaluate(() => navigator.clipboard.readText()), link);
  await look('en-card');
  const [visitor] = await Promise.all([wallet.context.waitForEvent('page'), tap('Open page')]);
  await visitor.getByRole('heading', { name: 'Anna Eriksson', exact: true }).waitFor();
  await visitor.getByText('<script>alert(1)</script> <b>Notary</b>').waitFor();
  assert.equal(visitor.url(), link);
  const shown = () => visitor.getByRole('link').allTextContents();
  assert.deepEqual(await shown(), ['work@example.org', '+46701740605']);
  await assertAccessible(visitor);
  await screenshot(visitor, 'en-card-page');

  await toggle('+46701740605').click();
  await tap('Save');
  await saved();
  await visitor.reload();
  assert.deepEqual(await shown(), ['work@example.org']);

  await tap('Verify a contact');
  await tap('Remove, work@example.org');
  await tap('Remove, work@example.org');
  await page.getByRole('group', { name: 'work@example.org' }).waitFor({ state: 'detached' });
  await tap('Back');
  await visitor.reload();
  assert.deepEqual(await shown(), []);

  await field('company').fill('b'.repeat(61));
  await toggle('Publish').click();
  await qr.waitFor({ state: 'detached' });
  assert.equal((await visitor.reload()).status(), 404);
  await assertAccessible(visitor);
  assert.equal(await field('company').inputValue(), 'b'.repeat(61));
});

test('typed text outlasts a failed save and Back, and the card shows offline', async (t) => {
  const { wallet, backend, field, toggle, saved, qr } = await atCard(t);
  const { sees, tap } = wallet;
  await field('displayName').fill('Anna Eriksson');
  backend.fail('network', { route: 'PUT /card' });
  await tap('Save');
  await sees('Needs connection');
  await tap('Back');
  await tap('Business card');
  await sees('not saved yet');
  assert.equal(await field('displayName').inputValue(), 'Anna Eriksson');
  await tap('Save');
  await saved();
  await toggle('Publish').click();
  await qr.waitFor();

  await wallet.restart();
  await wallet.context.setOffline(true);
  await tap('Business card');
  await sees('Needs connection');
  await qr.waitFor();
  assert.equal(await field('displayName').inputValue(), 'Anna Eriksson');
  assert.deepEqual(findValues(await storageOf(wallet.page), ['Anna Eriksson']), []);
});

for (const language of ['en', 'ar']) {
  test(`what is or may be public is never shown as private (${language})`, async (t) => {
    const { wallet, backend, field, toggle, scanQr, saved, qr, look } = await atCard(t, {
      language,
    });
    const { page, say, sees } = wallet;
    const tap = (key) => wallet.tap(say(key));
    const EMAIL = 'anna@example.org';
    await field('displayName').fill('Anna Eriksson');

    const held = new Promise((resolve) => page.route('**/card', resolve, { times: 1 }));
    await toggle(say('card.publish')).click();
    const publishing = await held;
    await tap('common.cancel');
    await sees(say('card.mayBePublic'));
    await look(`${language}-card-unconfirmed`);
    await tap('card.reload');
    await publishing.continue();
    await sees(say('card.public'));
    const link = await scanQr();
    const showsEmail = async () => (await (await fetch(link)).text()).includes(EMAIL);

    // The reply is lost, and so is the question that follows it.
    backend.fail('lost_reply', { route: 'PUT /card' });
    backend.fail('network', { route: 'GET /card' });
    await toggle(EMAIL).click();
    await tap('card.save');
    await sees(say('card.unconfirmed'));
    assert.ok(await showsEmail());
    await wallet.restart();
    await wallet.context.setOffline(true);
    await tap('home.card');
    await sees(say('card.exposure.unknown'));
    await wallet.context.setOffline(false);
    await tap('card.reload');
    await saved();
    assert.ok(await toggle(EMAIL).isChecked());

    await toggle(EMAIL).click();
    await sees(say('card.exposure.shown'));
    await tap('common.back');
    await sees(say('card.leaveText'));
    await look(`${language}-card-leaving`);
    await tap('card.leave');
    await tap('home.card');
    await sees(say('card.unsaved'));
    await tap('common.back');
    await tap('card.save');
    await wallet.atHome();
    assert.ok(!(await showsEmail()));

    await tap('home.card');
    await saved();
    backend.fail('lost_reply', { route: 'PUT /card' });
    await toggle(say('card.publish')).click();
    await qr.waitFor({ state: 'detached' });
    await sees(say('card.private'));
    assert.equal((await fetch(link)).status, 404);
  });
}

test('an Arabic name keeps its own direction, in the editor and on the page', async (t) => {
  const { wallet, field, toggle, scanQr, look } = await atCard(t, {
    language: 'ar',
    colorScheme: 'dark',
  });
  const directionOf = (locator) => locator.evaluate((part) => getComputedStyle(part).direction);
  await field('displayName').fill('ليلى الحسن (أم علي)');
  await field('title').fill('كاتبة عدل');
  await field('company').fill('Utopia Law Ltd.');
  assert.equal(await directionOf(field('displayName')), 'rtl');
  assert.equal(await directionOf(field('company')), 'ltr');
  await toggle('+46701740605').click();
  await look('ar-card-editor');
  await toggle(wallet.say('card.publish')).click();
  const link = await scanQr();
  await look('ar-card');

  const { page } = wallet;
  for (const language of ['ar', 'en']) {
    await page.route(link, async (route) => {
      await route.fulfill({
        response: await route.fetch({ headers: { 'accept-language': language } }),
      });
    });
    await page.goto(link);
    assert.equal(await page.locator('html').getAttribute('lang'), language);
    assert.equal(await directionOf(page.locator('h1 bdi')), 'rtl');
    assert.equal(await drawnOrder(page.getByText('Utopia')), 'Utopia Law Ltd.');
    assert.equal(await drawnOrder(page.getByRole('link')), '+46701740605');
    await assertAccessible(page);
    await screenshot(page, `${language}-card-page-arabic-name`);
  }
});
