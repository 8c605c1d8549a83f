// The asking side of a request. The site routes and the sign-in page are two doors to it.
import { newSealingKeys, unseal } from '../crypto/sealing.js';
import { randomId, secretHash } from '../crypto/tokens.js';
import { noSuchRequest } from './store.js';
import { termsOf } from './terms.js';

/** What a request keeps of the `sub` that it is for. It differs from one request to the next. */
export const subjectHash = (keyring, id, subject) => keyring.keyedHash('wanted', id, subject);

/** Stores a new request of `site`. Its result opens only with the `ticket`. */
export async function createRequest(context, site, { ttlSeconds, subject, ...asked }) {
  const { stores, keyring, clock, publicUrl } = context;
  const terms = termsOf(asked, site, publicUrl());
  await stores.sites.checkMayUseDomain(site);
  const id = randomId();
  if (subject) terms.subjectHash = subjectHash(keyring, id, subject);
  // The private half leaves in the ticket and is not kept, so the relay cannot open the result.
  const { publicKey, privateKey } = newSealingKeys();
  const ticket = `${id}.${privateKey}`;
  const expiresAt = clock.now() + ttlSeconds * 1000;
  await stores.requests.add({
    id,
    siteId: site.id,
    terms,
    ticketHash: secretHash(ticket),
    sealingKey: publicKey,
    expiresAt,
  });
  return { id, ticket, expiresAt };
}

/**
 * The request of a `ticket`. While `isUnchanged(request)`, it first waits up to `waitMs` for a
 * change, or until `reply` closes.
 */
export async function awaitRequest({ stores, clock }, ticket, options) {
  const { waitMs, isUnchanged, reply, alsoTaking } = options;
  const [id] = ticket.split('.');
  const watch = stores.requests.waiters.watch(id, { alsoTaking });
  let freePlace;
  try {
    const request = await stores.requests.get(id);
    if (request.ticketHash !== secretHash(ticket)) throw noSuchRequest();
    if (!(waitMs > 0 && isUnchanged(request)) || reply.raw.destroyed) return request;
    freePlace = stores.requests.takePlace(reply.request);
    // A timer can fire just early, so it aims a little past the expiry.
    const untilExpired = request.expiresAt - clock.now() + 5;
    // A caller that hangs up gives its place back.
    reply.raw.once('close', watch.stop);
    const hasChanged = await watch.changeWithin(Math.min(waitMs, untilExpired));
    return hasChanged ? await stores.requests.get(id) : request;
  } finally {
    freePlace?.();
    reply.raw.off('close', watch.stop);
    watch.stop();
  }
}

/** The result of an answered request, as the signed token. */
export const openResult = ({ sealingKey: publicKey, sealedResult }, ticket) =>
  unseal({ publicKey, privateKey: ticket.split('.')[1] }, sealedResult);
