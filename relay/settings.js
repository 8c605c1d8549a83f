import { isIP } from 'node:net';
import { isSupportedCountry } from 'libphonenumber-js';
import { z } from 'zod';
import { cleanTyped, CodedError, normalizeEmail } from '../protocol/index.js';
import { isLoopback } from './addresses.js';

const PORT = 'must be a whole number from 0 to 65535';
const SCALE = 'must be a number above 0, such as 0.5 or 1000, with no thousands mark';
const COUNT = 'must be a whole number above 0, in digits only';

const hasScheme = (pattern, error) =>
  z.string().refine((text) => pattern.test(URL.parse(text)?.href), { error, abort: true });
// Number() alone would read 1.000, which is a thousand in much of the world, as 1.
const number = (spelling, error, isInRange) =>
  z
    .string()
    .transform(cleanTyped)
    .refine((text) => spelling.test(text) && isInRange(Number(text)), error)
    .transform(Number);
const count = number(/^\d{1,15}$/, COUNT, (value) => value > 0);
const port = number(/^\d+$/, PORT, (value) => value <= 65535);
const scale = number(/^(?![1-9]\d{0,2}\.\d{3}$)\d*\.?\d+(e\d\d?)?$/, SCALE, (value) => value > 0);
const webAddress = hasScheme(/^https?:/, 'must be an http or https address');

/** Items parted by commas or spaces, each tidied and then checked. */
const listOf = (isValid, error, tidy = (item) => item) =>
  z
    .string()
    .transform((text) => (text.match(/[^\s,]+/g) ?? []).map(tidy))
    .refine((items) => items.length && items.every(isValid), error);

const Network = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);
const isNetwork = (text) => Network.safeParse(text).success && !text.endsWith('/0');

function isDnsServer(text) {
  const [, v4, v6, port] = /^(?:([\d.]+)|\[(.+)\]):(\d+)$/.exec(text) ?? [];
  return port ? isIP(v4 ?? v6) && port > 0 && port <= 65535 : isIP(text);
}

/** Each setting: its variable, its form, and its line in `idv serve --help`. */
const SETTINGS = {
  host: ['HOST', z.string().default('127.0.0.1'), 'the address to listen on (127.0.0.1)'],
  port: ['PORT', port.default(3000), 'the port to listen on (3000)'],
  publicUrl: [
    'IDV_PUBLIC_URL',
    webAddress
      .transform((text) => new URL(text))
      .refine((url) => url.href === url.origin + url.pathname, 'must have no query or credentials')
      .transform((url) => url.href.replace(/\/+$/, '')),
    'where phones and sites reach the relay (the address listened on)',
  ],
  dataDir: ['IDV_DATA_DIR', z.string().default('.idv'), 'the secrets and the SQLite file (.idv)'],
  databaseUrl: [
    'DATABASE_URL',
    z.string().regex(/^postgres(ql)?:\/\//, 'must look like postgres://user:password@host/name'),
    'PostgreSQL, in place of SQLite',
  ],
  trustedProxies: [
    'IDV_TRUST_PROXY',
    listOf(isNetwork, "must list your proxies' addresses or networks, such as 10.0.0.0/8"),
    'the proxies whose X-Forwarded-For is believed (none)',
  ],
  smtpUrl: [
    'IDV_SMTP_URL',
    hasScheme(/^smtps?:\/\/[^/]/, 'must look like smtps://user:password@host'),
    'your mail server; needed unless the public URL is loopback',
  ],
  mailFrom: [
    'IDV_MAIL_FROM',
    z.string().transform(normalizeEmail).refine(Boolean, 'must be a bare e-mail address'),
    "the sender of mail (no-reply@ the public URL's host)",
  ],
  supportEmail: [
    'IDV_SUPPORT_EMAIL',
    z.string().transform(normalizeEmail).refine(Boolean, 'must be a bare e-mail address'),
    'the contact that /privacy and /delete-account show',
  ],
  smsUrl: ['IDV_SMS_URL', webAddress, 'your SMS gateway, which gets a JSON POST of {to, text}'],
  smsCountries: [
    'IDV_SMS_COUNTRIES',
    listOf(
      (code) => isSupportedCountry(code),
      'must list two-letter country codes, such as SE,GB',
      (code) => code.toUpperCase(),
    ),
    'the countries that may be texted, such as SE,GB',
  ],
  mailPerDay: ['IDV_MAIL_PER_DAY', count, 'the most mailed codes a day, for each purpose (10000)'],
  smsPerDay: ['IDV_SMS_PER_DAY', count, 'the most texted codes a day (1000)'],
  dnsServers: [
    'IDV_DNS_SERVERS',
    listOf(isDnsServer, 'must list IP addresses, each with or without a port'),
    "the resolvers for sites' domain proofs (the system's)",
  ],
  appUrl: ['IDV_APP_URL', webAddress, "where the app can be had, for the relay's pages (no link)"],
  packageName: [
    'IDV_ANDROID_PACKAGE',
    z.string().regex(/^[a-z]\w*(\.[a-z]\w*)+$/i, 'must look like com.example.wallet'),
    "the Android app's package name",
  ],
  signingDigests: [
    'IDV_ANDROID_CERT_SHA256',
    listOf(
      (digest) => /^[\da-f]{64}$/.test(digest),
      'must list SHA-256 digests in hex, with or without colons',
      (digest) => digest.replaceAll(':', '').toLowerCase(),
    ),
    "the digests of the Android app's signing certificates",
  ],
  revocationFile: [
    'IDV_ANDROID_REVOCATIONS',
    z.string(),
    "your copy of Android's attestation status list",
  ],
  trustFile: [
    'IDV_TRUST_FILE',
    z.string(),
    "the trust anchors to serve to phones (the app's own bundle)",
  ],
  appleAppId: [
    'IDV_APPLE_APP_ID',
    z.string().regex(/^[A-Z\d]{10}\.[\w.-]+$/, 'must look like ABCDE12345.com.example.wallet'),
    "the iPhone app's team id and bundle id",
  ],
  metricsPort: ['IDV_METRICS_PORT', port, "the port for Prometheus's GET /metrics (none)"],
  metricsHost: ['IDV_METRICS_HOST', z.string(), 'the address that it listens on (127.0.0.1)'],
  rateLimitScale: [
    'IDV_RATE_LIMIT_SCALE',
    scale.default(1),
    'multiplies the request limits, for load tests (1)',
  ],
};

/** Each setting is of no use without the one beside it. */
const NEEDS = [
  ['packageName', 'signingDigests'],
  ['signingDigests', 'packageName'],
];

export const SETTINGS_HELP = Object.values(SETTINGS)
  .map(([variable, , help]) => `  ${variable.padEnd(25)}${help}`)
  .join('\n');

/**
 * The relay's settings from environment variables. An empty variable counts as unset.
 * A message never quotes a value, since several hold passwords.
 */
export function readSettings(env = process.env) {
  const variableOf = (key) => SETTINGS[key][0];
  const typed = (key) => env[variableOf(key)]?.trim() || undefined;
  const values = {};
  const problems = [];
  for (const [key, [variable, form]] of Object.entries(SETTINGS)) {
    const { data, error } = form.optional().safeParse(typed(key));
    if (error) problems.push(`${variable} ${error.issues[0].message}.`);
    else if (data !== undefined) values[key] = data;
  }
  for (const [key, needed] of NEEDS.filter(([key, needed]) => typed(key) && !typed(needed))) {
    problems.push(`${variableOf(key)} needs ${variableOf(needed)} too.`);
  }
  if (problems.length) throw new CodedError('invalid_settings', problems.join('\n'));

  const { packageName, signingDigests, ...settings } = values;
  if (packageName) settings.androidApp = { packageName, signingDigests };
  return settings;
}

/** The host by which others know the relay. */
export const publicHost = ({ publicUrl, host = 'localhost' }) =>
  publicUrl ? new URL(publicUrl).hostname.replace(/^\[|\]$/g, '') : host.toLowerCase();

/** Throws when a relay that others can reach could not mail a holder who has lost a phone. */
export function checkMailForPublicRelay(settings) {
  if (settings.smtpUrl || isLoopback(publicHost(settings))) return;
  throw new CodedError(
    'invalid_settings',
    `IDV_SMTP_URL must be set, because the relay's public address (${publicHost(settings)}) is ` +
      'not loopback: a holder with a new phone gets back in by a mailed code.',
  );
}

/** Throws when a leaked attestation key would pass for a sound phone's. */
export function checkRevocationsForAndroid({ androidApp, revocationFile }) {
  if (!androidApp || revocationFile) return;
  throw new CodedError(
    'invalid_settings',
    'IDV_ANDROID_REVOCATIONS must be set with IDV_ANDROID_PACKAGE, or leaked attestation keys ' +
      'would pass. Download https://android.googleapis.com/attestation/status daily, and name that file.',
  );
}
