import assert from 'node:assert/strict';
import { randomBytes } from 'node:crypto';
import { test } from 'node:test';
import { createHolder } from '../../demo/testing/index.js';
import { freePort } from '../../relay/test/postgres.js';
import { idv, serve } from '../../relay/test/process.js';
import { openBrowser } from '../support/index.js';
import {
  apacheCommand,
  blockAfter,
  hasApache,
  hasProgram,
  startNginx,
  startServer,
} from '../support/stockServers.js';
import { temporaryFolder } from '../support/temporaryFolder.js';

const nodeCommand = (recipe) => [process.execPath, '--input-type=module', '--eval', recipe];
const unless = (isThere) => !isThere && !process.env.CI && 'not installed';

const CLIENTS = {
  'openid-client': {
    callback: '/callback',
    command: nodeCommand,
    adult: /"age_over_25":true/,
    young: /"age_over_25":false/,
  },
  'Auth.js': {
    callback: '/auth/callback/wallet',
    command: nodeCommand,
    entry: '/auth/signin',
    button: 'Sign in with ID Wallet',
    adult: /"age_over_25":true/,
    young: /"age_over_25":false/,
  },
  'Apache with mod_auth_openidc': {
    skip: unless(hasApache),
    callback: '/callback',
    command: apacheCommand,
    adult: /Welcome/,
    young: /Unauthorized/,
  },
  'oauth2-proxy': {
    // Debian has no package of it.
    skip: !hasProgram('oauth2-proxy') && 'not installed',
    callback: '/oauth2/callback',
    command: (recipe, { port }) => [
      'bash',
      '-c',
      `exec ${recipe.trim()} --http-address 127.0.0.1:${port}`,
    ],
    entry: '/oauth2/start',
    adult: /Authenticated/,
    young: /Forbidden/,
  },
};

const skip = unless(hasProgram('nginx'));
test('stock clients sign in behind nginx, as the guides set them up', { skip }, async (t) => {
  const port = await freePort();
  const IDV_RELAY_URL = `https://localhost:${port}`;
  const relayEnv = {
    IDV_PUBLIC_URL: IDV_RELAY_URL,
    IDV_DATA_DIR: temporaryFolder(),
    IDV_TRUST_PROXY: '127.0.0.1',
  };
  const { url: relayUrl } = await serve(t, relayEnv);
  const certificate = await startNginx(t, { port, relayPort: new URL(relayUrl).port });
  const holders = {
    adult: await createHolder({ relayUrl }),
    young: await createHolder({ relayUrl, values: { birthDate: '2020-01-01' } }),
  };

  for (const [name, { skip, callback, command, entry = '/', button, ...shows }] of Object.entries(
    CLIENTS,
  )) {
    await t.test(name, { skip }, async (t) => {
      const recipe = blockAfter('sites.md', `### ${name}`);
      assert.ok(recipe.trimEnd().split('\n').length <= 15);
      const port = await freePort();
      const SITE_URL = `http://localhost:${port}`;
      const add = 'site add --name Cars --domain cars.example --accept-unattested --json';
      const added = await idv([...add.split(' '), '--redirect-uri', SITE_URL + callback], relayEnv);
      const { id: IDV_SITE_ID, apiKey: IDV_API_KEY } = JSON.parse(added.stdout);
      const env = {
        ...{ IDV_RELAY_URL, IDV_SITE_ID, IDV_API_KEY, SITE_URL },
        AUTH_SECRET: randomBytes(16).toString('hex'),
        ...{ NODE_EXTRA_CA_CERTS: certificate, SSL_CERT_FILE: certificate },
      };
      await startServer(t, command(recipe, { port, certificate }), { port, env });

      const { context, page } = await openBrowser(t, {
        // Auth.js's own page names its logo there, and the browser resolves no outside name.
        origins: [IDV_RELAY_URL, SITE_URL, 'https://authjs.dev'],
        ignoreHTTPSErrors: true,
      });
      for (const [kind, holder] of Object.entries(holders)) {
        await context.clearCookies();
        await page.goto(SITE_URL + entry);
        if (button) await page.getByRole('button', { name: button }).click();
        await holder.approve(await page.locator('[data-link]').getAttribute('data-link'));
        await page.waitForURL(`${SITE_URL}/**`);
        await page.getByText(shows[kind]).first().waitFor();
      }
    });
  }
});
