import { digestFor } from '../crypto/hashes.js';
import { parseAlgorithm } from '../crypto/signature.js';
import { ensure, parser } from '../errors.js';
import { decodeTlv, unsignedOf } from '../tlv.js';
import { findIssuer } from './issuer.js';
import { CMS, contentOf, openSignedData } from './signedData.js';
import { judgeSigner } from './signer.js';
import { verdict } from './verdicts.js';

export const SOD_TAG = 0x77;
export const SECURITY_OBJECT = '2.23.136.1.1.1';
export const CARD_SECURITY = '0.4.0.127.0.7.3.2.1';
// Older passports use ICAO's earlier identifier (Belgium, France) or their printer's (the
// Netherlands), and China's label the content as plain data.
const SOD_TYPES = [
  SECURITY_OBJECT,
  '1.3.27.1.1.1',
  '1.2.528.1.1006.1.20.1',
  '1.2.840.113549.1.7.1',
];
// An issuer also certifies signers of master lists, deviation lists, travel stamps and bar codes,
// and TLS keys (Doc 9303-12). Each arc counts with all below it.
const OTHER_PURPOSES = [
  '2.23.136.1.1.3',
  '2.23.136.1.1.8',
  '2.23.136.1.1.9',
  '2.23.136.1.1.10',
  '2.23.136.1.1.11',
  '1.3.6.1.5.5.7.3.1',
  '1.3.6.1.5.5.7.3.2',
];
const MAX_LENGTH = 0x8000;

const isOtherPurpose = (oid) => OTHER_PURPOSES.some((arc) => `${oid}.`.startsWith(`${arc}.`));

function decodeBounded(bytes) {
  ensure(bytes.length <= MAX_LENGTH);
  return decodeTlv(bytes);
}

function signedDataOfSod(bytes) {
  const file = decodeBounded(bytes);
  ensure(file.tag === SOD_TAG);
  return file.children[0];
}

function parseHashes(content) {
  const [, algorithm, list] = decodeTlv(content).children;
  const entries = list.children.map(({ children: [number, hash] }) => [
    Number(unsignedOf(number)),
    hash.value,
  ]);
  ensure(new Map(entries).size === entries.length);
  // An empty or all-zero hash stands for a data group that the chip does not have.
  const hashes = new Map(entries.filter(([, hash]) => hash.some(Boolean)));
  return { algorithm: parseAlgorithm(algorithm).oid, hashes };
}

function describeSod(content) {
  const { algorithm, hashes } = parseHashes(content);
  return { hash: digestFor(algorithm).hash, hashes };
}

function verifySigned(node, { types, describe }, { trustAnchors }) {
  const { contentType, content, signer, intact, attribute } = openSignedData(node);
  ensure(types.includes(contentType));
  if (!intact) return verdict('bad_signature');

  const described = describe(content);
  const { issuer, forged } = findIssuer(signer, trustAnchors);
  if (forged) return verdict('bad_signature');
  if (!issuer) return verdict('unknown_issuer', described);
  if (signer.purposes.some(isOtherPurpose)) return verdict('bad_signature');
  const signedAt = attribute(CMS.signingTime)?.block.toDate?.();
  const judged = judgeSigner({ signer, issuer, signedAt }, trustAnchors.revoked);
  return judged.status === 'passed' ? { ...judged, ...described, country: issuer.country } : judged;
}

const verifier = (decode, kind) => async (bytes, options) => {
  try {
    return verifySigned(decode(bytes), kind, options);
  } catch (error) {
    return verdict(error.code === 'algorithm_unsupported' ? 'unknown_algorithm' : 'malformed');
  }
};

/**
 * `(bytes, {trustAnchors})` checks EF.SOD alone: its signature, and that one of `trustAnchors`
 * (DER certificates, or what `anchorLookup` gives) issued a signer that was valid when it signed and
 * is not revoked. Gives `{status, reason}` and, when the signature holds, `hash` and the `hashes` by
 * data group; when passed, the issuer's `country` and the `signer`.
 */
export const verifySecurityObject = verifier(signedDataOfSod, {
  types: SOD_TYPES,
  describe: describeSod,
});

/** The same for EF.CardSecurity, with its SecurityInfos as `content`. */
export const verifyCardSecurity = verifier(decodeBounded, {
  types: [CARD_SECURITY],
  describe: (content) => ({ content }),
});

/** The numbers of the data groups that EF.SOD lists. Unchecked, and quick enough for mid-read. */
export const listedDataGroups = parser((bytes) => [
  ...parseHashes(contentOf(signedDataOfSod(bytes)).content).hashes.keys(),
]);
