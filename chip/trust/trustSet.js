import { p256 } from '@noble/curves/nist.js';
import { sha256 } from '@noble/hashes/sha2.js';
import { utf8ToBytes } from '@noble/hashes/utils.js';
import { base64 } from '@scure/base';
import canonicalize from 'canonicalize';
import { certificateCountry } from '../data/countries.js';
import { verdict } from '../passive/verdicts.js';

// A trust set is a bundle with `issuedAt` in ms, and the operator's `publicKey` and `signature`.

/** What the signature covers. */
export const signedText = (set) => canonicalize({ ...set, signature: undefined });

/**
 * Whether `candidate`, which may be anything, can take the place of the set `held`: it is newer, and
 * signed by the same key. `hashText` is a quicker SHA-256, where there is one.
 */
export async function supersedes(candidate, held, hashText = (text) => sha256(utf8ToBytes(text))) {
  if (!(candidate?.issuedAt > held.issuedAt) || candidate.publicKey !== held.publicKey)
    return false;
  try {
    const [signature, key] = [candidate.signature, held.publicKey].map(base64.decode);
    const digest = await hashText(signedText(candidate));
    return p256.verify(signature, digest, key, { prehash: false, lowS: false });
  } catch {
    return false;
  }
}

/**
 * The verdict that `set` passes on a stored document, or null if it has no objection. One that was
 * stored without its signer could be any of those that its country has revoked.
 */
export function objectionTo({ signer, issuingCountry }, { revoked = [], revocations = {} }) {
  if (signer)
    return signer.ids.some((id) => revoked.includes(id)) ? verdict('signer_revoked') : null;
  const isInDoubt = Object.values(revocations).some(
    ({ country, serials }) => serials.length > 0 && country === certificateCountry(issuingCountry),
  );
  return isInDoubt ? verdict('signer_not_recorded') : null;
}
