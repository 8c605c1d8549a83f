import { CodedError } from '../../protocol/index.js';
import { watchFile } from '../watchedFile.js';

/** A serial number as the revocation list spells it. */
const serialOf = (hex) => hex.toLowerCase().replace(/^0+(?=.)/, '');

/**
 * Gives `isAnyRevoked(serialNumbers)`, by the operator's copy of Google's attestation status list,
 * which may be replaced at any time. Suspended counts as revoked.
 */
export function watchRevocations(file) {
  if (!file) return () => false;
  const { read, latest } = watchFile(file, (bytes) => {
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

  return (serialNumbers) => {
    const revoked = latest();
    return serialNumbers.some((serial) => revoked.has(serialOf(serial)));
  };
}
