import { equalBytes } from '@noble/curves/utils.js';
import { verifySignature } from '../crypto/signature.js';
import { parseCertificate } from '../passive/certificate.js';
import { findIssuer } from '../passive/issuer.js';
import { decodeTlv, encodeTlv, TAG } from '../tlv.js';
import { fingerprint } from './bundle.js';
import { refuseUnless } from './masterList.js';

const DAMAGED = 'The certificate was changed after it was signed. Download it again.';

const ECDSA = '1.2.840.10045.4.';

const rewrappedPair = (signature) =>
  encodeTlv(
    TAG.sequence,
    ...decodeTlv(signature).children.map(({ value }) => encodeTlv(TAG.integer, value)),
  );

/** No signature covers a certificate's wrapping, so that must be exactly what its body calls for. */
function isWellWrapped({ bytes, signed }) {
  const [, algorithm] = decodeTlv(signed.message).children.filter(({ tag }) => tag !== 0xa0);
  const bits = signed.algorithm.oid.startsWith(ECDSA)
    ? rewrappedPair(signed.signature)
    : signed.signature;
  const signature = encodeTlv(TAG.bitString, Uint8Array.of(0), bits);
  return equalBytes(bytes, encodeTlv(TAG.sequence, signed.message, algorithm.bytes, signature));
}

const claimsToSignItself = ({ issuer, subject, keyId, issuerKeyId }) =>
  equalBytes(issuer, subject) && (!keyId || !issuerKeyId || equalBytes(keyId, issuerKeyId));
const signsItself = ({ publicKey, signed }) => verifySignature(publicKey, signed);

/** The bytes of a certificate that the operator names as a root, unless it is visibly damaged. */
export function openRoot(bytes) {
  const root = parseCertificate(bytes);
  refuseUnless(!claimsToSignItself(root) || signsItself(root), 'certificate_changed', DAMAGED);
  return root.bytes;
}

/** An authority's certificate from outside any list. It, or one of `trustAnchors`, must sign it. */
export function openCertificate(bytes, trustAnchors) {
  const certificate = parseCertificate(bytes);
  const { isAuthority, issuer, subject, country } = certificate;
  // Some real roots leave out the flag that marks an authority.
  refuseUnless(
    (isAuthority || equalBytes(issuer, subject)) && country,
    'not_an_authority',
    'This is not the certificate of an authority with a country.',
  );
  refuseUnless(isWellWrapped(certificate), 'certificate_changed', DAMAGED);
  refuseUnless(
    signsItself(certificate) || findIssuer(certificate, trustAnchors).issuer,
    'issuer_unknown',
    claimsToSignItself(certificate)
      ? DAMAGED
      : "Nothing here signed this certificate. It is damaged, or its issuer's must be imported too.",
  );
  const source = `certificate of ${country} with SHA-256 ${fingerprint(certificate.bytes)}`;
  return { source, certificates: [certificate], skipped: 0 };
}
