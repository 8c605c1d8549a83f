import { fromBER } from 'asn1js';
import { CodedError } from '../../protocol/errors.js';
import { parser } from '../errors.js';
import { isValidAt } from '../passive/certificate.js';
import { findIssuer, readableCertificates } from '../passive/issuer.js';
import { CMS, openSignedData } from '../passive/signedData.js';
import { decodeTlv } from '../tlv.js';
import { fingerprint } from './bundle.js';

export const MASTER_LIST = Object.freeze({ content: '2.23.136.1.1.2', signer: '2.23.136.1.1.3' });

/** The SHA-256 of the certificate that each publisher's list must chain to. The lists hold them. */
const PINNED_ROOTS = Object.freeze([
  // Germany's BSI, until 2039.
  '2084aed7a991b3158e63ad750d3dc38bc6c9dcf5958f28d1162f49884e91ada8',
  // The Netherlands' national PKD, until 2037.
  '411356d206b99da15efadf4b84149f8600ee6260c6727cd6bc230d6b6e151a24',
  // The United Nations, for ICAO's list, until 2032.
  '920693cd1283824ffdf48a3579fc35528122f3de46bab2ecdaef402db6d92e4e',
]);

// About four times the largest list.
export const LIST_LIMITS = {
  maxDepth: 24,
  maxNodes: 300_000,
  parseEmbedded: false,
  copyInput: false,
};

export function refuseUnless(condition, code, message) {
  if (!condition) throw new CodedError(code, message);
}

/** Doc 9303-12 section 9: a version, then a set of certificates. */
function listedIn(content) {
  const { offset, result } = fromBER(content, LIST_LIMITS);
  refuseUnless(offset !== -1, 'list_invalid', 'The list is malformed or too long.');
  return result.valueBlock.value[1].valueBlock.value.map((block) => block.valueBeforeDecodeView);
}

/**
 * Checks a master list as of its signing time, since lists outlive their signers. `roots` are DER
 * certificates to accept beside the pinned ones. Gives `{source, signer, signedAt, certificates, skipped}`.
 */
export const openMasterList = parser((bytes, { roots = [], now = new Date() } = {}) => {
  const signed = openSignedData(decodeTlv(bytes));
  const { contentType, content, signer, intact, attribute } = signed;
  refuseUnless(contentType === MASTER_LIST.content, 'list_invalid', 'This is no master list.');
  refuseUnless(intact, 'list_changed', 'The list was changed after it was signed.');

  const listed = listedIn(content);
  const pinned = [...signed.certificates.map(({ bytes }) => bytes), ...listed].filter((candidate) =>
    PINNED_ROOTS.includes(fingerprint(candidate)),
  );
  const { issuer: root } = findIssuer(signer, [...roots, ...pinned]);
  refuseUnless(
    root,
    'list_root_unknown',
    'No pinned root vouches for the signer of this list. Get the root certificate from its publisher and add --root FILE.',
  );
  refuseUnless(
    signer.purposes.includes(MASTER_LIST.signer),
    'list_signer_invalid',
    'The signer is not certified to sign master lists.',
  );
  const signedAt = attribute(CMS.signingTime)?.block.toDate();
  refuseUnless(
    signedAt <= now && isValidAt(signer, signedAt) && isValidAt(root, signedAt),
    'list_time_invalid',
    'The list has no signing time, or one in the future or outside the validity of its signer.',
  );
  const certificates = readableCertificates(listed);
  return {
    source: `list of ${root.country}`,
    signer,
    signedAt,
    certificates,
    skipped: listed.length - certificates.length,
  };
});
