import assert from 'node:assert/strict';
import { join } from 'node:path';
import { chromium } from 'playwright-core';
import { findChromium } from '../../scripts/lib/chromium.js';
import { PATIENCE_MS } from './eventually.js';
import { cameraFlags, filmQrCodes } from './fakeCamera.js';
import { screenshot } from './looks.js';
import { atEnd } from './scope.js';
import { temporaryFolder } from './temporaryFolder.js';

const PHONE = { width: 390, height: 844 };
const LOOPBACK_ONLY = '--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE 127.0.0.1, EXCLUDE localhost';

// Runs in the page. A test's next tap is never a slip, so it need not wait for the shield to go.
function hideTapShield() {
  const sheet = new CSSStyleSheet();
  sheet.replaceSync('[data-testid=tap-shield] { display: none !important }');
  document.adoptedStyleSheets.push(sheet);
}

/**
 * Starts Chromium on a profile of its own, for the length of test `t`. The test fails if a page
 * throws or asks for anything outside `origins`. `tapShield` leaves the guard against double taps
 * in the way, as a holder has it. Other options are Playwright's, for a context.
 */
export async function openBrowser(t, given) {
  const { origins, profile = temporaryFolder(), tapShield, ...options } = given;
  const { permissions = ['camera'] } = options;
  const film = join(temporaryFolder(), 'camera.y4m');
  filmQrCodes(film, ['']);
  const camera = cameraFlags(film, permissions.includes('camera'));
  const context = await chromium.launchPersistentContext(profile, {
    executablePath: findChromium(),
    args: [LOOPBACK_ONLY, '--disable-gpu', '--disable-quic', ...camera],
    viewport: PHONE,
    locale: 'en-GB',
    timezoneId: 'UTC',
    permissions,
    ...options,
  });
  context.setDefaultTimeout(PATIENCE_MS);
  if (!tapShield) await context.addInitScript(hideTapShield);

  const requests = [];
  const faults = [];
  context.on('weberror', (event) => faults.push(`Page error: ${event.error().stack}`));
  context.on('request', (request) => {
    const url = new URL(request.url());
    if (['data:', 'blob:'].includes(url.protocol)) return;
    if (!origins.includes(url.origin)) faults.push(`Request to another origin: ${url}`);
    const body = request.postData();
    requests.push({ method: request.method(), url: url.href, path: url.pathname, body });
  });
  atEnd(t, async () => {
    const [page] = context.pages();
    // The picture is an aid: a page that cannot give one must not hide the failure itself.
    if (t.error && page)
      await screenshot(page, `failed/${t.name.replace(/\W+/g, '-')}`).catch(() => {});
    await context.close();
    assert.deepEqual(faults, []);
  });

  return {
    context,
    page: context.pages()[0],
    profile,
    /** The file that the fake camera plays. */
    film,
    /** Everything that left the browser, in order, as `{method, url, path, body}`. */
    requests,
    /** Puts QR codes before the camera. Call it before the scanner opens. */
    showToCamera: (...texts) => filmQrCodes(film, texts),
  };
}
