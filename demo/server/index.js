import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import * as oidc from 'openid-client';
import { isLoopback } from '../../relay/addresses.js';
import { createRelay } from '../../relay/index.js';
import { checkRegistration } from '../../relay/signIn/registration.js';
import { createSite } from '../../site/index.js';
import { rentalSite } from '../site/index.js';
import { RENT_A_CAR } from '../site/offers.js';
import { CALLBACK } from '../site/signIn.js';
import { createOutbox } from './outbox.js';
import { demoTrustFile } from './trustSet.js';
import { browserWallet } from './wallet.js';

const PAGES = ['/', '/wallet/'];

/** The same site on every start, so that it goes on recognising the holders who logged in. */
async function siteCredentials(sites, dataDir) {
  const file = join(dataDir, 'demo-site.json');
  const saved = existsSync(file) && JSON.parse(readFileSync(file, 'utf8'));
  if (saved && (await sites.findByApiKey(saved.apiKey))) return saved;
  const { id: siteId, apiKey } = await sites.add(RENT_A_CAR);
  writeFileSync(file, JSON.stringify({ siteId, apiKey }), { mode: 0o600 });
  return { siteId, apiKey };
}

/** Registers the site's redirect URI, which depends on the port, and discovers the relay. */
async function connectByOpenId(relay, { siteId, apiKey }) {
  const issuer = relay.publicUrl();
  const redirectUri = issuer + CALLBACK;
  const settings = { redirectUris: [redirectUri], pushedOnly: true };
  await relay.stores.sites.setSignIn(siteId, checkRegistration(settings, RENT_A_CAR, issuer));
  const options = { execute: [oidc.allowInsecureRequests, oidc.enableNonRepudiationChecks] };
  const discovered = await oidc.discovery(new URL(issuer), siteId, apiKey, undefined, options);
  return { relay: discovered, redirectUri };
}

/** The relay with the car-rental site, the browser wallet and the outbox, not yet listening. */
export async function createDemo({ walletPages, ...options }) {
  const outbox = createOutbox();
  options.trustFile ??= await demoTrustFile(options.dataDir);
  // A browser offers passkeys at a host name, and none at 127.0.0.1.
  const relay = await createRelay({ ...options, outbox, loopbackName: 'localhost' });
  const credentials = await siteCredentials(relay.stores.sites, options.dataDir);
  let client, connection;
  const openIdClient = async () => (connection ??= await connectByOpenId(relay, credentials));
  const site = () =>
    (client ??= createSite({
      ...credentials,
      relayUrl: relay.listeningOrigin,
      issuer: relay.publicUrl(),
      clock: options.clock,
    }));

  // To a browser, localhost and 127.0.0.1 are two origins: the wallet would have two vaults, and
  // would refuse the relay's links at one of them.
  relay.addHook('onRequest', async ({ url, hostname }, reply) => {
    const home = new URL(relay.publicUrl());
    const byOtherName = hostname !== home.hostname && isLoopback(hostname);
    if (byOtherName && PAGES.includes(url.split('?')[0])) return reply.redirect(home.origin + url);
  });
  // The page's wait for a result would otherwise hold up Ctrl-C.
  relay.addHook('preClose', async () => relay.server.closeAllConnections());

  relay.register(browserWallet, { pages: walletPages });
  relay.register(outbox.page).register(rentalSite, { site, openIdClient });
  return relay;
}
