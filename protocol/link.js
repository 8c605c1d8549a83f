import { CodedError } from './errors.js';

// Room for the message that a link was copied with.
const LINK_MAX_LENGTH = 2000;
/** 128 random bits as base64url. */
export const REQUEST_ID = /^[\w-]{22}$/;

const APP_BASE = 'idwallet:/';
// Mail and chat programs wrap long links, so a space can stand anywhere in one.
const LINK = /^(.+?)\/ ?r ?\/((?: ?[\w-]){22})(?![\w-])/;
const KEY = /[?&]k=(\w{1,12}\.[\w-]{22})/;
const BEFORE_SCHEME = /^.*?(?=https?:|idwallet:)/i;

/**
 * The address that a request's QR holds. `relayUrl` has no trailing slash. A sign-in's request
 * opens only with a `key` from its page.
 */
export const requestUrl = (relayUrl, id, key) => `${relayUrl}/r/${id}${key ? `?k=${key}` : ''}`;

/** The link that opens a request in the app on the same phone. */
export const appLink = (id, key) => requestUrl(APP_BASE, id, key);

/** The key in a sign-in's link, if it has one. */
export const linkKey = (text) => KEY.exec(text.replace(/[\s\p{Cf}]/gu, ''))?.[1];

/** Each `{base, id}` that the text can be read as, taking one word after another as the start. */
function linksIn(text) {
  const words = text.replace(/\p{Cf}/gu, '').split(/\s+/);
  return words.flatMap((_, start) => {
    const parts = LINK.exec(words.slice(start).join(' '));
    if (!parts) return [];
    const [base, id] = parts.slice(1).map((part) => part.replaceAll(' ', ''));
    return { base: base.replace(BEFORE_SCHEME, '').toLowerCase(), id };
  });
}

/**
 * The request id in a scanned, opened or pasted link, whatever words or punctuation surround it.
 * Its host is never used, so no link can make the app contact another host.
 */
export function parseRequestLink(text, relayUrl) {
  if (text.length > LINK_MAX_LENGTH) throw new CodedError('link_too_long');
  const links = linksIn(text);
  const ours = links.find(({ base }) => [APP_BASE, relayUrl.toLowerCase()].includes(base));
  if (!ours) throw new CodedError(links.length ? 'link_other_host' : 'link_not_ours');
  return ours.id;
}
