import {
  CodedError,
  DOCUMENT_TYPES,
  fieldListProblem,
  hasUnsafeCharacters,
  MODES,
  plainLine,
} from '../../protocol/index.js';
import { isLoopback } from '../addresses.js';
import { randomId } from '../crypto/tokens.js';
import * as schema from '../http/schema.js';

const { boolean, integer, list, object, oneOf, orNull, text, withDefault } = schema;

const FIELD_LIST = withDefault(list(text(64), { maxItems: 32 }), []);
const ASKED = { mode: oneOf(MODES), purpose: text(200) };
const OPTIONS = {
  requestedFields: FIELD_LIST,
  optionalFields: FIELD_LIST,
  documentTypes: withDefault(
    orNull(list(oneOf(DOCUMENT_TYPES), { minItems: 1, maxItems: 3, uniqueItems: true })),
    null,
  ),
  requireFaceMatch: withDefault(boolean, true),
  acceptUnattested: withDefault(boolean, false),
  retentionDays: withDefault(orNull(integer(0, 36_500)), null),
  returnUrl: withDefault(orNull(text(2000)), null),
};

/** What a site may send to make a request. */
export const NEW_REQUEST = object(ASKED, {
  ...OPTIONS,
  subject: withDefault(orNull({ ...text(), pattern: '^[\\w-]{43}$' }), null),
  ttlSeconds: withDefault(integer(1, 600), 300),
});

/** What a holder is shown. */
export const SHOWN_REQUEST = object(
  {
    requesterId: text(),
    requesterName: text(),
    requesterDomain: text(),
    requesterVerified: boolean,
    ...ASKED,
    ...OPTIONS,
    nonce: text(),
    expiresAt: text(),
    serverTime: text(),
  },
  { needsReturn: boolean, trustIssuedAt: { type: 'integer' } },
);

const isOnLoopback = (url) => /^https?:$/.test(url.protocol) && isLoopback(url.hostname);

/**
 * Whether holders may be sent to `address`: https on the site's domain, or loopback while a site
 * is being tried out, in test mode or on a relay that is itself on loopback.
 */
export function isSiteAddress(address, { domain, testMode }, relayUrl) {
  const url = URL.parse(address);
  if (!url || url.username || url.password || hasUnsafeCharacters(address)) return false;
  if (isOnLoopback(url)) return Boolean(testMode) || isOnLoopback(new URL(relayUrl));
  return url.protocol === 'https:' && `.${url.hostname}`.endsWith(`.${domain}`);
}

function checkReturnUrl(address, site, relayUrl) {
  if (!isSiteAddress(address, site, relayUrl)) {
    throw new CodedError(
      'invalid_return_url',
      `returnUrl must be an https address on ${site.domain}.`,
    );
  }
  const url = new URL(address);
  if (!site.verified && !isOnLoopback(url)) {
    throw new CodedError('invalid_return_url', 'Only a verified site may give a returnUrl.');
  }
  // The parsed form, so that a phone's parser cannot read another host into it.
  return url.href;
}

export function checkPurpose(purpose) {
  if (plainLine(purpose) && !hasUnsafeCharacters(purpose)) return;
  throw new CodedError(
    'invalid_request',
    'purpose must be one line of text, with no control or direction-override characters.',
  );
}

/** The terms of a new request: who asks, and for what. Throws if they are not allowed. */
export function termsOf(asked, site, relayUrl) {
  checkPurpose(asked.purpose);
  const problem = fieldListProblem(asked);
  if (problem) throw new CodedError('invalid_fields', problem);
  return {
    ...asked,
    requesterId: site.id,
    requesterName: site.name,
    requesterDomain: site.domain,
    requesterVerified: site.verified,
    testMode: site.testMode,
    returnUrl: asked.returnUrl === null ? null : checkReturnUrl(asked.returnUrl, site, relayUrl),
    nonce: randomId(),
  };
}
