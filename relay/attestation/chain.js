import { createHash } from 'node:crypto';
import { recordIn } from './record.js';

/** SHA-256 of the SPKI of Google's RSA and EC attestation roots. */
export const GOOGLE_ROOTS = Object.freeze([
  'feb2ea7551ee316ed4bb443c8293b884dbfdea40b603ee3e4f4a897e4580fbae',
  '3ee44512a1af2beb39c889490c60ea3f82e43f5d5a5532f5ab9419f676cd07ec',
]);
export const CHAIN_LENGTH = Object.freeze({ min: 3, max: 8 });

export const keyHashOf = (publicKey) =>
  createHash('sha256')
    .update(publicKey.export({ type: 'spki', format: 'der' }))
    .digest('hex');

/** A key put in at the factory serves a whole batch of phones for good, so its leak lasts. */
export const isFromFactory = (certificates) => /^serialNumber=/m.test(certificates.at(-2).subject);

/**
 * Why these X509Certificates, leaf first, are no proof; undefined when they are. Only the root's
 * key is trusted. The CA flag is not checked, since some Sony phones lack it.
 */
export function chainFault(certificates, { roots, now }) {
  const issuers = certificates.slice(1);
  if (!roots.includes(keyHashOf(issuers.at(-1).publicKey))) return 'unknown_root';
  if (!issuers.every((issuer, index) => certificates[index].verify(issuer.publicKey))) {
    return 'broken_chain';
  }
  // Any attested key can sign a further certificate, with whatever record its owner likes.
  if (issuers.some(recordIn)) return 'broken_chain';

  // The phone dates the leaf itself. Keys put in at the factory cannot be renewed, so never expire.
  const dated = issuers.slice(0, -1);
  const neverExpires = isFromFactory(certificates);
  const isCurrent = ({ validFrom, validTo }) =>
    Date.parse(validFrom) <= now && (neverExpires || now <= Date.parse(validTo));
  if (!dated.every(isCurrent)) return 'chain_expired';
}
