import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { checkMailForPublicRelay, readSettings, SETTINGS_HELP } from '../settings.js';

const VARIABLES = SETTINGS_HELP.match(/^ {2}\w+/gm).map((name) => name.trim());

test('settings have safe defaults', () => {
  assert.deepEqual(readSettings({ PORT: '', HOST: ' ' }), {
    host: '127.0.0.1',
    port: 3000,
    dataDir: '.idv',
    rateLimitScale: 1,
  });
});

test('settings are read as people write them', () => {
  const settings = readSettings({
    IDV_PUBLIC_URL: ' HTTPS://Relay.Example/id/\r',
    IDV_SMTP_URL: 'smtps://user:secret@mail.example',
    IDV_SMS_URL: 'https://sms.example/send',
    IDV_SMS_COUNTRIES: 'se, GB,',
    IDV_SMS_PER_DAY: '٥٠٠',
    IDV_RATE_LIMIT_SCALE: '0.001',
    IDV_TRUST_PROXY: '10.0.0.0/8 ::1',
    IDV_DNS_SERVERS: '127.0.0.1:5353,[::1]:53,::1',
    IDV_ANDROID_PACKAGE: 'com.example.wallet',
    IDV_ANDROID_CERT_SHA256: `${Array(32).fill('AB').join(':')}, ${'0f'.repeat(32)}`,
  });
  assert.equal(settings.publicUrl, 'https://relay.example/id');
  assert.deepEqual([settings.smsPerDay, settings.rateLimitScale], [500, 0.001]);
  assert.deepEqual(settings.smsCountries, ['SE', 'GB']);
  assert.deepEqual(settings.trustedProxies, ['10.0.0.0/8', '::1']);
  assert.deepEqual(settings.dnsServers, ['127.0.0.1:5353', '[::1]:53', '::1']);
  assert.deepEqual(settings.androidApp, {
    packageName: 'com.example.wallet',
    signingDigests: ['ab'.repeat(32), '0f'.repeat(32)],
  });
});

test('a bad setting is named, and its value is not quoted', () => {
  const bad = [
    ['PORT', 'eighty'],
    ['IDV_PUBLIC_URL', 'relay.example'],
    ['IDV_PUBLIC_URL', 'https://relay.example/?a'],
    ['IDV_RATE_LIMIT_SCALE', '-7'],
    ['DATABASE_URL', 'mysql://user:secret@db.example/idv'],
    ['IDV_SMTP_URL', 'mail.example:25'],
    ['IDV_MAIL_FROM', 'a@b.example\nBcc: c@d.example'],
    ['IDV_SMS_URL', 'sms.example/send'],
    ['IDV_SMS_COUNTRIES', 'SE,UK'],
    ...['1,000', '1.000', '1 000', '0x10', '1e3', '2.5'].map((text) => ['IDV_SMS_PER_DAY', text]),
    ['IDV_MAIL_PER_DAY', '10.000'],
    ['PORT', '3.000'],
    ['IDV_RATE_LIMIT_SCALE', '1.000'],
    ['IDV_RATE_LIMIT_SCALE', '1,5'],
    ['IDV_TRUST_PROXY', 'true'],
    ['IDV_TRUST_PROXY', '0.0.0.0/0'],
    ['IDV_DNS_SERVERS', '127.0.0.1:70000'],
    ['IDV_ANDROID_PACKAGE', 'org.example.alone'],
    ['IDV_ANDROID_CERT_SHA256', 'AB:CD'],
    ['IDV_APPLE_APP_ID', 'org.example.wallet'],
  ];
  for (const [name, value] of bad) {
    const isClear = ({ message }) => message.startsWith(`${name} `) && !message.includes(value);
    assert.throws(() => readSettings({ [name]: value }), isClear, `${name}=${value}`);
  }
});

test('any text in any setting is read or refused by name', () => {
  const anyText = fc.oneof(fc.string({ unit: 'binary' }), fc.webUrl(), fc.ipV6());
  const property = fc.property(fc.constantFrom(...VARIABLES), anyText, (name, value) => {
    try {
      readSettings({ [name]: value });
    } catch ({ code, message }) {
      assert.deepEqual([code, message.split(' ')[0]], ['invalid_settings', name]);
    }
  });
  fc.assert(property, { seed: 1, numRuns: 1000 });
});

test('only a relay on loopback may run without mail', () => {
  const check = (env) => checkMailForPublicRelay(readSettings(env));
  for (const host of ['localhost', '127.0.0.2', '[::1]']) {
    check({ HOST: '0.0.0.0', IDV_PUBLIC_URL: `http://${host}:3000` });
  }
  check({});
  const reachable = [
    { HOST: '0.0.0.0' },
    { IDV_PUBLIC_URL: 'https://relay.example' },
    { IDV_PUBLIC_URL: 'https://127.0.0.1.relay.example' },
  ];
  for (const env of reachable) {
    assert.throws(() => check(env), { message: /^IDV_SMTP_URL must be set/ });
    check({ ...env, IDV_SMTP_URL: 'smtp://127.0.0.1' });
  }
});
