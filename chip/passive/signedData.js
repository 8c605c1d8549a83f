import { bytesToHex, concatBytes, equalBytes } from '@noble/curves/utils.js';
import { digestFor } from '../crypto/hashes.js';
import { parseAlgorithm, verifySignature } from '../crypto/signature.js';
import { ensure } from '../errors.js';
import { encodeTlv, findTag, octetsOf, oidOf, TAG } from '../tlv.js';
import { parseCertificate, valueByOid } from './certificate.js';

export const CMS = Object.freeze({
  signedData: '1.2.840.113549.1.7.2',
  contentType: '1.2.840.113549.1.9.3',
  messageDigest: '1.2.840.113549.1.9.4',
  signingTime: '1.2.840.113549.1.9.5',
});

// By serial number alone: Malaysia's issuer name differs from the one in its certificate.
const isNamedBy = (identifier, { serialNumber, keyId }) =>
  identifier.tag === TAG.sequence
    ? equalBytes(identifier.children[1].value, serialNumber)
    : keyId && equalBytes(identifier.value, keyId);

/** An element with definite lengths and sorted sets, which is the form that is signed. */
function inDer({ tag, value, children }) {
  const parts = children.map(inDer);
  if (tag === TAG.set) parts.sort((a, b) => (bytesToHex(a) < bytesToHex(b) ? -1 : 1));
  return encodeTlv(tag, ...(children.length ? parts : [value]));
}

/** The attributes are signed as a SET: as they travel or, if that is in BER, as DER. */
function signedForms(attributes) {
  const asSent = concatBytes(Uint8Array.of(TAG.set), attributes.bytes.subarray(1));
  const der = inDer({ ...attributes, tag: TAG.set });
  return equalBytes(asSent, der) ? [asSent] : [asSent, der];
}

/** What an RFC 5652 ContentInfo carries, unchecked. */
export function contentOf({ children: [type, wrapper] }) {
  ensure(oidOf(type) === CMS.signedData);
  const [, , encapsulated, ...rest] = wrapper.children[0].children;
  const [contentType, content] = encapsulated.children;
  return { contentType: oidOf(contentType), content: octetsOf(content.children[0]), rest };
}

/**
 * Opens a ContentInfo. `intact` says that the enclosed `signer` certificate signed the
 * content; whether to trust that signer is for the caller to find out. `attribute(oid)` gives
 * a signed attribute's value.
 */
export function openSignedData(contentInfo) {
  const { contentType, content, rest } = contentOf(contentInfo);
  const [signerInfo] = findTag(rest, TAG.set).children;
  const [, identifier, digestAlgorithm, attributes, algorithm, signature] = signerInfo.children;
  ensure(attributes.tag === 0xa0);
  const certificates = findTag(rest, 0xa0).children.map(({ bytes }) => parseCertificate(bytes));
  // A lone certificate is the signer's, however it is named (Ukraine): it must still verify.
  const signer = certificates.find(
    (each) => certificates.length === 1 || isNamedBy(identifier, each),
  );
  ensure(signer);

  const digestOid = parseAlgorithm(digestAlgorithm).oid;
  const attribute = (oid) => valueByOid(attributes.children, oid)?.children[0];
  const intact =
    oidOf(attribute(CMS.contentType)) === contentType &&
    equalBytes(attribute(CMS.messageDigest).value, digestFor(digestOid).hash(content)) &&
    signedForms(attributes).some((message) =>
      verifySignature(signer.publicKey, {
        algorithm: parseAlgorithm(algorithm),
        digestOid,
        message,
        signature: octetsOf(signature),
      }),
    );
  return { contentType, content, signer, intact, certificates, attribute };
}
