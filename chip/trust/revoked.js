import { base64 } from '@scure/base';
import { readableCertificates } from '../passive/issuer.js';
import { certificateId, publicKeyId } from '../passive/signer.js';

/** An authority's names: a link certificate joins an old one to a new one. */
function namesOf(authority, certificates) {
  const names = new Set([authority]);
  for (const name of names) {
    for (const { issuerId, subjectId } of certificates) {
      if (name === issuerId || name === subjectId) names.add(issuerId).add(subjectId);
    }
  }
  return [...names];
}

/**
 * The ids that a bundle's CRLs revoke. An authority signs its CRL with its newest key, and lists in
 * it what it issued under every key and name (Doc 9303-12). A revoked anchor takes its signers along.
 */
export function revokedIds({ anchors, revocations }) {
  const ids = Object.entries(revocations).flatMap(([authority, { country, serials }]) => {
    const certificates = readableCertificates(
      anchors.filter((anchor) => anchor.country === country).map(({ der }) => base64.decode(der)),
    );
    const listed = new Set(
      namesOf(authority, certificates).flatMap((issuerId) =>
        serials.map((serial) => certificateId({ issuerId, serial })),
      ),
    );
    return [
      ...listed,
      ...certificates.filter((anchor) => listed.has(certificateId(anchor))).map(publicKeyId),
    ];
  });
  return [...new Set(ids)];
}
