import assert from 'node:assert/strict';
import { fileURLToPath } from 'node:url';
import axe from 'axe-core';

const SCREENSHOTS = new URL('../../build/screenshots/', import.meta.url);

/** Saves build/screenshots/<name>.png and returns its path. */
export async function screenshot(page, name, options) {
  const path = fileURLToPath(new URL(`${name}.png`, SCREENSHOTS));
  await page.evaluate(() => document.fonts.ready);
  await page.screenshot({ path, animations: 'disabled', ...options });
  return path;
}

/** Fails, naming each rule and element, when axe finds a violation on the page. */
export async function assertAccessible(page, options = {}) {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(axe.source);
  const { violations } = await page.evaluate(
    (given) => window.axe.run({ iframes: false, resultTypes: ['violations'], ...given }),
    options,
  );
  const found = violations.flatMap(({ id, nodes }) =>
    nodes.map(({ html, failureSummary }) => `${id}: ${html.slice(0, 200)}\n${failureSummary}`),
  );
  assert.deepEqual(found, []);
}
