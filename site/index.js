import { createRemoteJWKSet } from 'jose';
import { CodedError } from '../protocol/errors.js';
import { callRelay } from './http.js';
import { signedClaims } from './token.js';
import { verifyResult } from './verify.js';
import { waitForResult } from './wait.js';

export { qrSvg } from './qr.js';
export { CodedError };

/**
 * What a site asks a holder for.
 * @typedef {object} Terms
 * @property {'login_only' | 'disclose'} mode A login has no fields; a disclosure has at least one.
 * @property {string} purpose Why you ask, shown to the holder: one line of up to 200 characters.
 * @property {string[]} [requestedFields] A result has all of these, such as `name` or `ageOver25`.
 * @property {string[]} [optionalFields] A result has those that the holder switches on.
 * @property {DocumentType[] | null} [documentTypes] The documents that you take. Default: any.
 * @property {boolean} [requireFaceMatch] Document fields need a face match. Default: true.
 * @property {boolean} [acceptUnattested] Take document fields from a `self_asserted` key, which
 *   every iPhone has. Trust such values no more than typed ones. Default: false.
 * @property {number} [ttlSeconds] How long the request stays open, from 1 to 600. Default: 300.
 * @property {number | null} [retentionDays] How long you keep the values, shown to the holder.
 * @property {string | null} [returnUrl] Where the wallet sends the holder afterwards: an https
 *   address on your verified domain.
 */

/** @typedef {'passport' | 'national_id' | 'driving_licence'} DocumentType */

/**
 * A request, as plain JSON. Keep it on the server, in the session of the visitor who asked.
 * @typedef {object} SiteRequest
 * @property {string} id The `requestId` of its result.
 * @property {string} url The link for the holder, to show as a QR.
 * @property {string} ticket Opens the result. Never send it to the page.
 * @property {string} expiresAt When it stops taking an answer, in ISO 8601.
 * @property {Terms} terms What you asked for.
 */

/**
 * A verified result.
 * @typedef {object} Result
 * @property {string} sub Your own lasting id for the holder. Other sites get other ids.
 * @property {Record<string, string | boolean>} fields The approved values, by name. `ageOverNN`
 *   can be `false`.
 * @property {'attested' | 'self_asserted'} assurance Whether the holder's key is known to be in
 *   the real app on a sound phone.
 * @property {string} requestId The request that this answers.
 * @property {'login_only' | 'disclose'} mode From your terms.
 * @property {string} purpose From your terms, as the holder was shown it.
 * @property {DocumentType[] | null} documentTypes From your terms.
 * @property {boolean} faceMatchRequired Whether document values needed a face match.
 * @property {string} iss The relay's public URL.
 * @property {string} aud Your site's id.
 * @property {number} iat When the holder answered, in seconds since 1970.
 * @property {number} exp Ten minutes later.
 * @property {{signedPayload: string, signature: string, devicePublicKey: string}} [proof] The
 *   wallet's own signature. Only with the field `deviceKey`.
 * @property {string} token The signed JWT. Store it to check the result again later.
 */

/** @typedef {'pending' | 'answered' | 'expired' | 'withdrawn' | 'erased'} Status */

const BEFORE_ANY_EXPIRY = { now: () => 0 };

/**
 * A site's side of a verification. It runs on the site's server and holds its API key.
 * Every call throws a `CodedError`, whose `code` is stable.
 * @param {object} options
 * @param {string} options.relayUrl Where this server reaches the relay.
 * @param {string} options.siteId The site's id.
 * @param {string} options.apiKey The site's API key.
 * @param {string} [options.issuer] The relay's public URL, if that is not `relayUrl`.
 * @param {{now: () => number}} [options.clock] The time in milliseconds, for tests.
 */
export function createSite({ relayUrl, siteId, apiKey, issuer = relayUrl, clock = Date }) {
  for (const [name, value] of Object.entries({ relayUrl, siteId, apiKey })) {
    if (!value?.trim?.()) throw new CodedError('invalid_options', `createSite needs ${name}.`);
  }
  const relay = { url: baseUrl(relayUrl), bearer: apiKey.trim() };
  const trust = {
    // With no pause between fetches, a replaced key is found with the first result that it signs.
    keys: createRemoteJWKSet(new URL(`${relay.url}/.well-known/jwks.json`), {
      cooldownDuration: 0,
    }),
    issuer: baseUrl(issuer),
    audience: siteId.trim(),
    clock,
  };

  const site = {
    /** The site's id. */
    id: trust.audience,

    /**
     * Makes a request. Only its `url` and `expiresAt` are for the page.
     * @param {Terms} terms
     * @returns {Promise<SiteRequest>}
     */
    async createRequest(terms) {
      const created = await callRelay(relay, 'POST', '/site/requests', { body: terms });
      return { ...created, terms: structuredClone(terms) };
    },

    /**
     * Waits until the holder approves, through any 429 or outage while the request is open.
     * Throws `request_expired`, `request_withdrawn` or `result_erased` if no result will come.
     * @param {SiteRequest} request
     * @param {object} [options]
     * @param {AbortSignal} [options.signal] Ends the wait with an `AbortError`.
     * @returns {Promise<Result>}
     */
    waitForResult: (request, { signal } = {}) =>
      waitForResult(request, { poll: site.poll, verify: site.verify, clock, signal }),

    /**
     * Reads a request's status once. The token is not yet verified: give it to `verify`.
     * @param {SiteRequest} request
     * @param {object} [options]
     * @param {number} [options.waitSeconds] How long to wait while it is pending, from 0 to 30.
     * @param {AbortSignal} [options.signal] Ends the call with an `AbortError`.
     * @returns {Promise<{status: Status, token?: string}>}
     */
    poll: (request, { waitSeconds = 0, signal } = {}) =>
      callRelay(relay, 'POST', '/site/results', {
        body: { ticket: request.ticket, waitSeconds },
        waitSeconds,
        signal,
      }),

    /**
     * Throws unless the relay signed the token in the last ten minutes, for this site and this
     * request, and it meets the request's terms.
     * @param {SiteRequest} request
     * @param {string} token
     * @returns {Promise<Result>}
     */
    verify: (request, token) => verifyResult(request, token, trust),

    /**
     * Checks a token of any age from your records: the relay signed it, for this site. It says
     * what was true at `iat`, so never let anyone in by it.
     * @param {string} token
     * @returns {Promise<Result>}
     */
    async verifyStored(token) {
      return { ...(await signedClaims(token, { ...trust, clock: BEFORE_ANY_EXPIRY })), token };
    },

    /**
     * Withdraws a pending request, or erases the result of an answered one.
     * @param {SiteRequest} request
     * @returns {Promise<{status: Status}>}
     */
    withdraw: (request) =>
      callRelay(relay, 'DELETE', `/site/requests/${encodeURIComponent(request.id)}`),
  };
  return site;
}

function baseUrl(address) {
  const url = URL.parse(address);
  if (!/^https?:$/.test(url?.protocol)) {
    throw new CodedError('invalid_options', `Not an http or https address: ${address}`);
  }
  return url.href.replace(/\/+$/, '');
}
