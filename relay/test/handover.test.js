// A sign-in's answer belongs to the browser that asked.
import assert from 'node:assert/strict';
import { test as testOnce } from 'node:test';
import fc from 'fast-check';
import { linkKey } from '../../protocol/index.js';
import { test } from './databases.js';
import { parameterOf, startSignIn } from './openIdSupport.js';
import { assertRefused, MINUTE } from './support.js';

const idOf = ({ url }) => url.split('/').at(-1);
const codeOf = (returnUrl) => new URL(returnUrl).searchParams.get('code');

test('a QR is good for 10 s, for the first wallet, which then has minutes', async (t) => {
  const { standIn, holder, begin, call } = await startSignIn(t);
  const other = await standIn.addHolder();
  const { visitor, page, redeem } = await begin();
  const bare = page.qr.split('?')[0];
  await assert.rejects(holder.open(bare), { code: 'link_expired' });
  await standIn.advance(10_001);
  await assert.rejects(holder.open(page.qr), { code: 'link_expired' });

  const events = await visitor.listen(page);
  assert.equal(events.headers.get('x-accel-buffering'), 'no');
  const { link } = await events.until('waiting');
  await standIn.advance(10_000);
  await assert.rejects(holder.open(`${bare}?k=${linkKey((await begin()).page.qr)}`), {
    code: 'link_expired',
  });
  const shown = await holder.open(link);
  assert.deepEqual([shown.returnUrl, shown.needsReturn], [null, undefined]);
  assert.deepEqual(await events.until('taken'), { state: 'taken' });
  await assert.rejects(other.open(link), { code: 'request_taken' });
  await assert.rejects(other.open(page.samePhone), { code: 'request_taken' });
  await assert.rejects(other.open(bare), { code: 'link_expired' });
  await assert.rejects(other.send(shown, other.sign(shown)), { code: 'link_expired' });
  const withoutPass = await call('GET', `/requests/${shown.id}`, { bearer: holder.token });
  assertRefused(withoutPass, 410, 'link_expired');

  await standIn.advance(9 * MINUTE);
  assert.equal((await holder.approve(link)).returnUrl, undefined);
  await events.until('answered');
  assert.equal(await events.next(), undefined);
  await redeem((await visitor.go(page.url)).callback);
});

testOnce('no changed key opens a request, and the link page keeps a good one', async (t) => {
  const { begin, call, newVisitor } = await startSignIn(t, { appUrl: 'https://app.example/get' });
  const { page } = await begin();
  const keys = [page.qr, page.samePhone].map(linkKey);
  const change = fc.tuple(fc.constantFrom(...keys), fc.nat(30), fc.string({ maxLength: 2 }));
  const property = fc.asyncProperty(change, async ([good, at, text]) => {
    const key = good.slice(0, at) + text + good.slice(at + 1);
    fc.pre(key !== good);
    const body = { key, pass: 'p'.repeat(43) };
    assertRefused(
      await call('POST', `/requests/${idOf(page)}/take`, { body }),
      410,
      'link_expired',
    );
  });
  await fc.assert(property, { seed: 1, numRuns: 60 });
  assert.equal(linkKey(`Look: <${page.qr.replace(/.{5}$/, '\r\n$&')}>.`), keys[0]);

  const { html } = await newVisitor().go(page.qr);
  assert.ok(html.includes(`"idwallet://r/${idOf(page)}?k=${keys[0]}"`));
  for (const text of [html, page.html]) assert.match(text, /href="https:\/\/app.example\/get"/);
});

test('the same-phone result needs both the cookie and the return code', async (t) => {
  const { standIn, holder, begin, newVisitor, call } = await startSignIn(t);
  const { visitor, page, redeem } = await begin({ scope: 'openid profile' });
  await standIn.advance(MINUTE);
  const shown = await holder.open(page.samePhone);
  assert.deepEqual([shown.returnUrl, shown.needsReturn], [page.url, true]);
  const { returnUrl, ...answer } = await holder.approve(page.samePhone);
  await assert.rejects(holder.send(shown, answer), { sameResponse: true, returnUrl });
  await assert.rejects(holder.open(page.samePhone), {
    code: 'already_answered',
    returnUrl: page.url,
  });

  const withoutCode = await visitor.go(page.url);
  assert.equal(withoutCode.state, 'answered');
  const { pair } = [...visitor.cookies.values()].find(({ path }) => page.url.endsWith(path));
  const seen = [withoutCode.html, JSON.stringify(await (await visitor.listen(page)).next())];
  for (const text of [...seen, Buffer.from(pair.split('=')[1], 'base64url').toString()]) {
    for (const secret of ['ERIKSSON', codeOf(returnUrl), 'ticket'])
      assert.ok(!text.includes(secret));
  }

  const elsewhere = await newVisitor().go(returnUrl);
  assert.equal(elsewhere.callback, undefined);
  assert.match(elsewhere.html, new RegExp(`Never pass this code[^]*>${codeOf(returnUrl)}<`));
  const own = await begin();
  const headers = { cookie: [...own.visitor.cookies.values()].map(({ pair }) => pair).join('; ') };
  const withOtherCookie = await call('GET', returnUrl.replace(/^.*?(?=\/sign-in)/, ''), {
    headers,
  });
  assert.match(withOtherCookie.body, /Finish where you began/);

  const arabic = codeOf(returnUrl).replace(/\d/g, (digit) => '٠١٢٣٤٥٦٧٨٩'[digit]);
  const { callback } = await visitor.go(
    `${page.url}?code= ${arabic.slice(0, 4)}-${arabic.slice(4)}`,
  );
  assert.equal((await redeem(callback)).claims().family_name, 'ERIKSSON');
  assert.equal((await visitor.go(returnUrl)).status, 410);
});

test('five wrong return codes erase the result, however many come at once', async (t) => {
  const { holder, begin } = await startSignIn(t);
  const guess = (page, returnUrl, step) =>
    `${page.url}?code=${String((Number(codeOf(returnUrl)) + step) % 1e8).padStart(8, '0')}`;

  const slips = await begin();
  const carried = (await holder.approve(slips.page.samePhone)).returnUrl;
  for (const step of [1, 2, 3, 4]) {
    assert.match((await slips.visitor.go(guess(slips.page, carried, step))).html, /not the code/);
  }
  assert.ok(parameterOf(await slips.visitor.go(carried), 'code'));

  const { visitor, page } = await begin();
  const { returnUrl } = await holder.approve(page.samePhone);
  await Promise.all([1, 2, 3, 4, 5, 6, 7].map((step) => visitor.go(guess(page, returnUrl, step))));
  assert.equal((await visitor.go(returnUrl)).state, 'ended');
});

test('Start again and Cancel work at once, whatever the wallet did, and only for that browser', async (t) => {
  const { standIn, holder, begin, newVisitor } = await startSignIn(t);
  const { visitor, page, redeem } = await begin();
  const shown = await holder.open(page.qr);
  for (const button of ['restart', 'cancel']) {
    assert.equal((await newVisitor().press(page, button)).status, 410);
  }
  assert.equal((await newVisitor().call(`${page.url}/events`)).status, 404);

  const second = await visitor.press(page, 'restart');
  await assert.rejects(holder.send(shown, holder.sign(shown)), { code: 'request_withdrawn' });
  const events = await visitor.listen(second);
  await standIn.advance(21 * MINUTE);
  await events.until('ended');
  assert.equal((await visitor.go(second.url)).state, 'ended');
  const third = await visitor.press(second, 'restart');
  await holder.approve(third.qr);
  await redeem((await visitor.go(third.url)).callback);

  const cancelled = await begin();
  const { returnUrl } = await holder.approve(cancelled.page.samePhone);
  const end = await cancelled.visitor.press(cancelled.page, 'cancel');
  await assert.rejects(cancelled.redeem(end.callback), { error: 'access_denied' });
  assert.equal((await cancelled.visitor.go(returnUrl)).callback, undefined);
});
