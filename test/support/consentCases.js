import assert from 'node:assert/strict';
import { screenshot } from './looks.js';
import { readyWallet } from './wallet.js';

export const OPENING = 'GET /requests/:id';
export const SENDING = 'POST /requests/:id/response';
export const NAME = { name: 'ANNA MARIA ERIKSSON' };
const OUTCOMES = ['sent', 'unconfirmed', 'declined', 'closed', 'expired', 'failed'];

/**
 * One wallet for several Consent cases. `it` runs a subtest from Home with the stand-in reset,
 * and restarts the app first when the case before did not end at Home.
 */
export async function consentCases(t, options) {
  const { backend, wallet } = await readyWallet(t, options);
  const { page, say } = wallet;
  let start = 0;

  const it = (name, body) =>
    t.test(name, async (subtest) => {
      backend.reset();
      await page.unrouteAll({ behavior: 'ignoreErrors' });
      const leave = wallet.button(say('common.done'));
      if (await leave.isVisible()) await leave.click();
      else if (!(await wallet.button(say('home.scan')).isVisible())) await wallet.restart();
      await wallet.atHome();
      start = wallet.requests.length;
      try {
        await body(subtest);
      } catch (error) {
        await screenshot(page, `failed/${name.replace(/\W+/g, '-')}`);
        throw error;
      }
    });

  /** The calls that left the phone in this case, apart from the one that follows each unlock. */
  const calls = () =>
    wallet.calls(start).filter(({ method, path }) => `${method} ${path}` !== 'GET /account');
  const ask = (terms) => backend.ask({ requestedFields: ['name'], ...terms });

  /** The outcomes that the vault holds for a request, oldest first. */
  const recorded = async ({ id }) =>
    (await wallet.vault.list('history'))
      .flat()
      .filter(({ requestId }) => requestId === id)
      .map(({ outcome }) => outcome);

  return {
    backend,
    wallet,
    it,
    calls,
    ask,
    recorded,
    /** The bodies of the answers that left the phone in this case. */
    posts: () => calls().flatMap(({ path, body }) => (path.endsWith('/response') ? [body] : [])),
    siteStatus: async (request) => (await backend.site.poll(request)).status,
    siteFields: async (request) => (await backend.site.waitForResult(request)).fields,

    /** Asks, by default for the name, and opens the request by link. */
    async review(terms) {
      const request = await ask(terms);
      await wallet.open(request);
      await wallet.atConsent();
      return request;
    },

    /** From Home to Home: the outcome on History's newest entry. */
    async newestInHistory() {
      const [lines] = await wallet.history();
      const shown = OUTCOMES.filter((name) => lines.includes(say(`outcomes.${name}.badge`)));
      assert.equal(shown.length, 1, `One outcome in ${lines}`);
      return shown[0];
    },

    /** From Home, opens History's newest entry. */
    async openNewest() {
      await wallet.tap(say('home.history'));
      await wallet
        .button(/\d\d:\d\d/)
        .first()
        .click();
    },
  };
}
