import assert from 'node:assert/strict';
import { createFakeClock } from '../../demo/testing/index.js';
import { createClient, createVisitor, REDIRECT_URI } from '../../test/support/openId.js';
import { startRelay } from './support.js';

/** A relay with a registered site, that site's stock client, and a holder. */
export async function startSignIn(t, { signIn, client: clientOptions, ...options } = {}) {
  // oidc-provider and the client keep real time, so this clock stands still at the present.
  const startedAt = Date.now();
  const clock = createFakeClock({ now: () => startedAt });
  const relay = await startRelay(t, { clock, ...options });
  const { standIn, url, holder } = relay;
  const issuer = standIn.relay.publicUrl();
  const reach = (address) => address.replace(issuer, url);
  const site = await standIn.addSite({
    signIn: { redirectUris: [REDIRECT_URI], acceptUnattested: true, ...signIn },
  });
  const client = await createClient(issuer, site, { reach, ...clientOptions });
  const newVisitor = (headers) => createVisitor(issuer, { reach, headers });

  /** A sign-in, as far as its page. `tamper` changes the address first. */
  async function begin(parameters, { visitor = newVisitor(), tamper = '', ...how } = {}) {
    const started = await client.begin(parameters, how);
    return { ...started, visitor, page: await visitor.go(started.url + tamper) };
  }

  /** A whole sign-in by QR. */
  async function complete(parameters, { by = holder, optional, ...how } = {}) {
    const { visitor, page, redeem } = await begin(parameters, how);
    await by.approve(page.qr, { optional });
    const { callback } = await visitor.go(page.url);
    const tokens = await redeem(callback);
    return { visitor, page, callback, tokens, claims: tokens.claims() };
  }
  return { ...relay, issuer, reach, site, client, newVisitor, begin, complete };
}

export const parameterOf = ({ callback, html }, name) =>
  new URL(callback ?? assert.fail(html)).searchParams.get(name);
