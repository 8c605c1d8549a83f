import { sha256 } from '@noble/hashes/sha2.js';
import { bytesToHex } from '@noble/hashes/utils.js';
import { base64 } from '@scure/base';

/**
 * A bundle is the JSON that a phone app is built with. `sources` holds each list's signing time by
 * its publisher, and each anchor names the sources that vouch for it. `revocations` holds the serial
 * numbers from each authority's CRLs, and `revoked` the ids that follow from them.
 */
export const EMPTY_BUNDLE = Object.freeze({ sources: {}, anchors: [] });

export const fingerprint = (bytes) => bytesToHex(sha256(bytes));
const indexOf = (bytes) => fingerprint(bytes).slice(0, 16);

/**
 * The bundle as `trustAnchors`, with `more` DER certificates. It decodes only the anchors with a
 * given key id or subject.
 */
export function anchorLookup({ anchors = [], revoked }, more = []) {
  function lookUp(wanted) {
    const [[part, bytes]] = Object.entries(wanted);
    const index = indexOf(bytes);
    const found = anchors.filter((anchor) => anchor[part] === index);
    return [...found.map(({ der }) => base64.decode(der)), ...more];
  }
  return Object.assign(lookUp, { revoked });
}

/** The bundle with `certificates` in place of whatever `source` vouched for before. */
export function withSource(bundle, { source, signedAt, certificates }) {
  const anchors = new Map(
    bundle.anchors.map((anchor) => [
      anchor.der,
      { ...anchor, sources: anchor.sources.filter((name) => name !== source) },
    ]),
  );
  for (const { bytes, keyId, subject, country } of certificates) {
    const der = base64.encode(bytes);
    const sources = [...new Set([...(anchors.get(der)?.sources ?? []), source])];
    const index = { keyId: keyId ? indexOf(keyId) : null, subject: indexOf(subject) };
    anchors.set(der, { country, ...index, sources, der });
  }
  return {
    ...bundle,
    sources: { ...bundle.sources, [source]: signedAt?.toISOString() ?? null },
    anchors: [...anchors.values()].filter(({ sources }) => sources.length > 0),
  };
}

/** A later CRL may leave out a certificate that has expired, but its key is still stolen. So none is forgotten. */
export function withRevocations(bundle, lists) {
  const revocations = { ...bundle.revocations };
  for (const { authority, country, serials } of lists) {
    const known = revocations[authority]?.serials ?? [];
    revocations[authority] = { country, serials: [...new Set([...known, ...serials])] };
  }
  return { ...bundle, revocations };
}
