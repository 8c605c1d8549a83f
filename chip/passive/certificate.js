import { parseAlgorithm, parsePublicKey } from '../crypto/signature.js';
import { parser } from '../errors.js';
import { bitsOf, decodeTlv, findTag, oidOf, unsignedOf } from '../tlv.js';

const COUNTRY = '2.5.4.6';
const COMMON_NAME = '2.5.4.3';
const SUBJECT_KEY_ID = '2.5.29.14';
const AUTHORITY_KEY_ID = '2.5.29.35';
const BASIC_CONSTRAINTS = '2.5.29.19';
const EXTENDED_KEY_USAGE = '2.5.29.37';
const BOOLEAN = 0x01;

/** The last part of the `SEQUENCE {identifier, ...}` that has this identifier. */
export function valueByOid(entries, oid) {
  const parts = entries.find(({ children }) => oidOf(children[0]) === oid)?.children;
  return parts?.[parts.length - 1];
}

const attributesOf = (name) => name.children.flatMap(({ children }) => children);
// Some authorities write their country in lower case.
const textOf = (node) => node && String(node.block.getValue?.()).toUpperCase();
const countryOf = (name) => textOf(valueByOid(attributesOf(name), COUNTRY));

/**
 * What stays the same of an authority's name. From key to key, real ones change the order of its
 * parts, its serial number (Germany) or its ministry (the Netherlands).
 */
function authorityId(name) {
  const attributes = attributesOf(name);
  const commonName = textOf(valueByOid(attributes, COMMON_NAME));
  const parts = commonName ? [commonName] : attributes.map(({ children }) => textOf(children[1]));
  return [countryOf(name), ...parts.sort()].join('/');
}

export const serialOf = (integer) => unsignedOf(integer).toString(16);

/** Gives `extension(oid)` for a list of X.509 extensions, which may be absent. */
export const extensionsOf = (list) => (oid) => {
  const wrapped = valueByOid(list?.children ?? [], oid);
  return wrapped && decodeTlv(wrapped.value);
};

export const issuerKeyIdOf = (extension) =>
  findTag(extension(AUTHORITY_KEY_ID)?.children ?? [], 0x80)?.value;

/** A certificate or a CRL as `verifySignature` takes it. */
export const signedPart = ({ children: [body, algorithm, signature] }) => ({
  algorithm: parseAlgorithm(algorithm),
  message: body.bytes,
  signature: bitsOf(signature),
});

export const isValidAt = ({ notBefore, notAfter }, time) => notBefore <= time && time <= notAfter;

/** What passive authentication needs of an X.509 certificate. Real ones often break the profile. */
export const parseCertificate = parser((bytes) => {
  const certificate = decodeTlv(bytes);
  const fields = certificate.children[0].children.filter(({ tag }) => tag !== 0xa0);
  const [serialNumber, , issuer, validity, subject, keyInfo] = fields;
  const [notBefore, notAfter] = validity.children.map(({ block }) => block.toDate());
  const extension = extensionsOf(findTag(fields, 0xa3)?.children[0]);
  return {
    bytes: certificate.bytes,
    serialNumber: serialNumber.value,
    issuer: issuer.bytes,
    subject: subject.bytes,
    serial: serialOf(serialNumber),
    issuerId: authorityId(issuer),
    subjectId: authorityId(subject),
    country: countryOf(subject),
    notBefore,
    notAfter,
    keyId: extension(SUBJECT_KEY_ID)?.value,
    issuerKeyId: issuerKeyIdOf(extension),
    isAuthority: Boolean(findTag(extension(BASIC_CONSTRAINTS)?.children ?? [], BOOLEAN)?.value[0]),
    purposes: extension(EXTENDED_KEY_USAGE)?.children.map(oidOf) ?? [],
    publicKey: parsePublicKey(keyInfo),
    signed: signedPart(certificate),
  };
});
