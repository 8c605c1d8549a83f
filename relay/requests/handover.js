// What ties a sign-in's request to the browser that asked, since anyone can forward a link.
// Only a link with a key opens it. The QR's key is good for seconds. The same-phone key lasts,
// so its result also needs the return code, which only the wallet that answered is given.
import { timingSafeEqual } from 'node:crypto';
import { appLink, requestUrl } from '../../protocol/index.js';

const QR_LIFETIME_MS = 10_000;
export const RETURN_CODE_DIGITS = 8;
const SEAL_LENGTH = 22;

function isSame(given, expected) {
  const [a, b] = [Buffer.from(given), Buffer.from(expected)];
  return a.length === b.length && timingSafeEqual(a, b);
}

export const signInPath = (id) => `/sign-in/${id}`;

export function createHandover({ keyring, clock, publicUrl }) {
  const keyOf = (id, stamp) =>
    `${stamp}.${keyring.keyedHash('link key', id, stamp).slice(0, SEAL_LENGTH)}`;
  const samePhoneKey = (id) => keyOf(id, '_');
  const pageUrl = (id) => publicUrl() + signInPath(id);

  function returnCode(id, answerHash) {
    const bytes = Buffer.from(keyring.keyedHash('return code', id, answerHash), 'base64url');
    return String(bytes.readBigUInt64BE()).padStart(20, '0').slice(-RETURN_CODE_DIGITS);
  }

  return {
    pageUrl,

    /** Made here and never ahead of time, so that a browser holds no key that is good later. */
    qrLink: (id) => requestUrl(publicUrl(), id, keyOf(id, Math.floor(clock.now()).toString(36))),
    samePhoneLink: (id) => appLink(id, samePhoneKey(id)),

    /** `same_phone`, `qr` or `old_qr`; nothing for a key that this relay did not make. */
    kindOfKey(id, key) {
      if (isSame(key, samePhoneKey(id))) return 'same_phone';
      const [stamp] = key.split('.');
      if (!isSame(key, keyOf(id, stamp))) return undefined;
      return clock.now() - parseInt(stamp, 36) <= QR_LIFETIME_MS ? 'qr' : 'old_qr';
    },

    /** Where the wallet sends its holder. With `answerHash`, the address has the return code. */
    returnUrl({ id, terms, takenVia }, answerHash) {
      if (takenVia !== 'same_phone') return terms.returnUrl ?? undefined;
      return answerHash ? `${pageUrl(id)}?code=${returnCode(id, answerHash)}` : pageUrl(id);
    },

    isReturnCode: ({ id, answerHash }, code) => isSame(code, returnCode(id, answerHash)),
  };
}
