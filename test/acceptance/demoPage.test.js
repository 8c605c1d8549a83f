import assert from 'node:assert/strict';
import { test } from 'node:test';
import { faceCheckOf } from '../support/faceCheck.js';
import { faceImage } from '../support/faces.js';
import { liveCamera } from '../support/fakeCamera.js';
import {
  assertAccessible,
  openBrowser,
  screensOf,
  screenshot,
  SPECIMENS,
  startDemo,
} from '../support/index.js';
import { needsSharedData } from '../support/sharedData.js';

const ID_TOKEN_FIELDS = ['name', 'age_over_25', 'licence_categories', 'category_b_since'];

/** The demo opened by its other name, from which it moves. */
async function openDemo(t) {
  const demo = await startDemo(t);
  const typed = `http://127.0.0.1:${demo.port}`;
  const { page, requests } = await openBrowser(t, {
    origins: [demo.url, typed],
    viewport: { width: 1320, height: 900 },
    permissions: ['camera', 'clipboard-read', 'clipboard-write'],
  });
  await page.goto(typed);
  const wallet = screensOf(page.getByTitle('ID Wallet').contentFrame());
  await wallet.signUp();
  await wallet.atHome();
  const site = screensOf(page);

  async function choose(offer) {
    await site.tap(offer);
    await site.tap('Open in the wallet');
    await wallet.atConsent();
  }

  /** The fields that the page lists, which must be those of the signed result. */
  async function received() {
    await site.heading('Exactly what the site received').waitFor();
    const { fields = {}, ...claims } = JSON.parse(await page.locator('#claims').textContent());
    for (const name of ID_TOKEN_FIELDS) if (name in claims) fields[name] = claims[name];
    const listed = await page.locator('#fields dt, #fields dd').allTextContents();
    assert.deepEqual(listed.toSorted(), Object.entries(fields).flat().map(String).toSorted());
    return fields;
  }

  return { page, requests, site, wallet, choose, received };
}

test('each of the demo’s buttons gets exactly what the holder approved, by either way', async (t) => {
  const { page, site, wallet, choose, received } = await openDemo(t);
  await site.sees('accepts unattested keys');
  await site.sees('waives the face check');
  await wallet.enrol(SPECIMENS.eriksson);
  await assertAccessible(page);
  await screenshot(page, 'demo-start');

  await choose('Rent a car');
  assert.ok(await wallet.approveButton().isDisabled(), 'a drawn specimen has had no face check');
  await page.getByLabel('Waive the face check').check();

  const name = 'ANNA MARIA ERIKSSON';
  for (const [door, offer, fields] of [
    ['On the website', 'Log in', {}],
    ['On the website', 'Rent a car', { name, age_over_25: true }],
    ['At the counter', 'Name only', { name }],
    ['At the counter', 'Rent a car', { name, ageOver25: true }],
  ]) {
    await page.getByLabel(door).check();
    await choose(offer);
    await assertAccessible(page);
    await screenshot(page, `demo-${door}-${offer}`.toLowerCase().replaceAll(' ', '-'));
    await wallet.approve();
    await wallet.outcome('sent');
    const walletText = await page
      .frame({ url: /\/wallet\// })
      .locator('body')
      .innerText();
    assert.ok(!walletText.includes(wallet.say('consent.switchBack')));
    assert.deepEqual(await received(), fields);
    await assertAccessible(page);
  }
  await screenshot(page, 'demo-received');

  await wallet.done();
  await wallet.enrol(SPECIMENS.licence);
  await page.getByLabel('On the website').check();
  await choose('Licence check');
  await wallet.approve();
  const { licence_categories: categories, category_b_since: since } = await received();
  assert.ok(categories.split(',').includes('B'));
  assert.match(since, /^\d{4}-\d\d-\d\d$/);

  await site.tap('Log in');
  await screensOf(page.getByTitle('sign-in page').contentFrame()).tap('Cancel');
  await site.sees('You cancelled the sign-in');
});

test(
  'a visitor’s own specimen passes the face check, and rents a car',
  needsSharedData,
  async (t) => {
    const { page, requests, site, wallet, choose, received } = await openDemo(t);
    const frame = page.frame({ url: /\/wallet\// });
    const camera = await liveCamera(frame);
    const since = requests.length;
    await camera.show(faceImage('034', 'front'));
    await wallet.tap(wallet.say('home.addFirst'));
    await wallet.tap(wallet.say('face.own.open'));
    // A click that has to wait scrolls about, and Chromium blanks a video that is out of view.
    await frame
      .getByRole('button', { name: wallet.say('face.own.take'), disabled: false })
      .waitFor();
    await assertAccessible(frame);
    // The outside data's faces may not appear in screenshots.
    await frame.addStyleTag({ content: 'video { opacity: 0 }' });
    await screenshot(page, 'demo-own-specimen');
    await wallet.tap(wallet.say('face.own.take'));
    await wallet.sees(wallet.say('enrolment.specimens.own'));
    await wallet.tap(wallet.say('enrolment.read'));
    await wallet.tap(wallet.say('documents.checkFace'));
    const check = faceCheckOf(wallet, camera);
    await check.follow('034');
    await check.outcome('match');
    await wallet.done();
    assert.equal(await wallet.score(), 70);
    assert.deepEqual(
      requests.slice(since).filter(({ method }) => method !== 'GET'),
      [],
    );

    await choose('Rent a car');
    await wallet.approve();
    assert.deepEqual(await received(), { name: 'ANNA MARIA ERIKSSON', age_over_25: true });
    await site.sees(/^Required$/);
  },
);

test('after a decline the page starts again at once, and withdraws the old request', async (t) => {
  const { page, site, wallet, choose, received } = await openDemo(t);
  const link = page.getByLabel('Link in the QR code');
  await page.getByLabel('At the counter').check();
  await choose('Log in');
  const declined = await link.inputValue();
  await wallet.decline();
  await wallet.done();

  const withdrawal = page.waitForResponse((reply) => reply.request().method() === 'DELETE');
  await site.tap('Start again');
  await withdrawal;
  await wallet.pasteLink(declined);
  await wallet.sees('The site withdrew this request');
  await wallet.done();

  // One failed poll must not end the page's wait.
  await page.route('**/demo/visits/*', (route) => route.abort(), { times: 1 });
  await site.tap('Log in');
  await site.sees('No connection');
  await site.tap('Copy the link');
  await site.sees('Link copied');
  const copied = await page.evaluate(() => navigator.clipboard.readText());
  assert.notEqual(copied, declined);
  await wallet.pasteLink(copied);
  await wallet.approve();
  assert.deepEqual(await received(), {});
});

test('the outbox page is accessible, empty and with a code', async (t) => {
  const demo = await startDemo(t);
  const { page } = await openBrowser(t, { origins: [demo.url] });
  const site = screensOf(page);
  await page.goto(`${demo.url}/outbox`);
  await site.sees('No messages yet');
  await assertAccessible(page);

  const message = { purpose: 'developer', kind: 'email', address: 'dev@example.org' };
  await demo.relay.stores.codes.send({ ...message, owner: message.address, language: 'ar' });
  await page.getByRole('link', { name: 'Refresh' }).click();
  await site.sees(/^\d{6}$/);
  await assertAccessible(page);
  await screenshot(page, 'demo-outbox');
});

test('the specimens are folded, so the form begins on the first screen', async (t) => {
  const { page, wallet } = await openDemo(t);
  await wallet.tap(wallet.say('home.addFirst'));
  await wallet.sees(SPECIMENS.eriksson.name);
  const frame = page.getByTitle('ID Wallet');
  const form = frame.contentFrame().getByRole('radio').first();
  assert.match(
    await form.textContent(),
    new RegExp(`^\\W*${wallet.say('documentTypes.passport')}`),
  );
  const [phone, choice] = [await frame.boundingBox(), await form.boundingBox()];
  assert.ok(choice.y + choice.height < phone.y + phone.height);
  await screenshot(page, 'demo-add-document');

  await wallet.tap(wallet.say('common.back'));
  await wallet.tap(wallet.say('home.settings'));
  const opened = page.context().waitForEvent('page');
  await wallet.tap(wallet.say('common.privacyPolicy'));
  const policy = await opened;
  await screensOf(policy).heading('Privacy policy').waitFor();
  await assertAccessible(policy);
  await screenshot(policy, 'privacy-policy');
});
