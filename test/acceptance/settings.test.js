import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, readyWallet, screenshot } from '../support/index.js';

test('the language can be changed, and signing out keeps the vault for the next sign-in', async (t) => {
  const { wallet } = await readyWallet(t);
  const { page } = wallet;
  const choose = (name) => page.getByRole('radio', { name }).click();
  const look = async (name, text) => {
    await wallet.sees(text);
    await assertAccessible(page);
    await screenshot(page, name);
  };
  await look('en-home', 'Your documents');
  await wallet.tap('Settings');
  await look('en-settings', 'Sign out');
  await choose('العربية');
  await look('ar-settings', 'تسجيل الخروج');
  assert.equal(await page.locator('html').getAttribute('dir'), 'rtl');
  await wallet.tap('رجوع');
  await look('ar-home', 'وثائقك');
  await wallet.tap('مسح رمز QR');
  await look('ar-scanner', 'أو الصق الرابط');
  await wallet.tap('رجوع');
  await wallet.tap('الإعدادات');

  await wallet.tap('تسجيل الخروج');
  await wallet.sees('هل تريد الخروج من هذه المحفظة؟');
  const before = wallet.requests.length;
  await wallet.tap('تسجيل الخروج');
  await look('ar-welcome', 'إنشاء حساب');
  assert.deepEqual(
    wallet.calls(before).map(({ path }) => path),
    ['/auth/logout'],
  );
  await choose('English');
  await look('en-welcome', 'Create account');
  await wallet.signIn();
  await wallet.atHome();
  assert.equal(await wallet.score(), 40);
});
