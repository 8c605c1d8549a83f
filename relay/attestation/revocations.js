import { CodedError } from '../../protocol/index.js';
import { watchFile } from '../watchedFile.js';

const STALE_MS = 7 * 24 * 3_600_000;

/** A serial number as the revocation list spells it. */
const serialOf = (hex) => hex.toLowerCase().replace(/^0+(?=.)/, '');

/**
 * The operator's copy of Google's attestation status list, which may be replaced at any time.
 * Suspended counts as revoked. `faultAt(now)` is a sentence while the list may lack a leaked key.
 */
export function watchRevocations(file) {
  if (!file) return { isAnyRevoked: () => false, faultAt() {} };
  const { read, latest, savedAt } = watchFile(file, (bytes) => {
    // TextDecoder drops a byte-order mark.
    const { entries } = JSON.parse(new TextDecoder().decode(bytes));
    return new Set(Object.keys(entries).map(serialOf));
  });

  try {
    read();
  } catch (cause) {
    const problem = `must name a JSON file with "entries" (${cause.message})`;
    throw new CodedError('invalid_settings', `IDV_ANDROID_REVOCATIONS ${problem}.`);
  }

  return {
    isAnyRevoked(serialNumbers) {
      const revoked = latest();
      return serialNumbers.some((serial) => revoked.has(serialOf(serial)));
    },

    faultAt(now) {
      latest();
      if (now - savedAt() < STALE_MS) return undefined;
      const state = savedAt() === undefined ? 'cannot be read' : 'is a week old';
      return `IDV_ANDROID_REVOCATIONS ${state}, so no new factory-provisioned key is attested.`;
    },
  };
}
