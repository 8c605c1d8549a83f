import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex } from '@noble/hashes/utils.js';
import { verdict } from './verdicts.js';

const DAY_MS = 24 * 60 * 60 * 1000;
/** Driving licences last up to 15 years, and passports a little over 10. */
const LONGEST_DOCUMENT_MS = 16 * 365 * DAY_MS;

const dayOf = (time) => new Date(time).toISOString().slice(0, 10);

/** What a trust set's `revoked` holds for a certificate, and for an authority's key. */
export const certificateId = ({ issuerId, serial }) => `${issuerId}/${serial}`;
export const publicKeyId = ({ publicKey }) => bytesToHex(sha256(publicKey.bytes)).slice(0, 32);

/**
 * The verdict on a `signer` that the anchor `issuer` certified. A signer counts as of `signedAt`,
 * the time that its signature states, so no clock has a say.
 */
export function judgeSigner({ signer, issuer, signedAt }, revoked = []) {
  const ids = [certificateId(signer), publicKeyId(issuer)];
  if (ids.some((id) => revoked.includes(id))) return verdict('signer_revoked');
  // A day's grace, for an issuer that writes local time.
  if (signer.notBefore - signedAt > DAY_MS || signedAt - signer.notAfter > DAY_MS)
    return verdict('signer_not_valid');
  // A signer is used for some months from its start.
  const latest = Number(signedAt) || Number(signer.notBefore);
  return verdict('verified', {
    signer: {
      ids,
      validUntil: dayOf(signer.notAfter),
      latestExpiry: dayOf(Math.max(latest + LONGEST_DOCUMENT_MS, signer.notAfter)),
    },
  });
}

/**
 * What a stored document keeps of its signer. Whoever holds an old key can state any signing time,
 * so a document that outlasts all that the key could have signed is `goodUntil` the signer lapses.
 */
export const signerRecord = ({ ids, validUntil, latestExpiry }, { expiryDate }) => ({
  ids,
  goodUntil: expiryDate && expiryDate <= latestExpiry ? null : validUntil,
});

export const hasLapsed = (record, today) => Boolean(record?.goodUntil) && record.goodUntil < today;
