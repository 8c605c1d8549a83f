import { ensure } from '../errors.js';
import { bitsOf, findTag, oidOf } from '../tlv.js';
import { verifyEcdsa } from './ellipticCurves.js';
import { digestFor, DIGESTS } from './hashes.js';
import { parseRsaKey, verifyPkcs1, verifyPss } from './rsa.js';

export const RSA_KEY = '1.2.840.113549.1.1.1';
const RSA_PSS = '1.2.840.113549.1.1.10';
export const EC_KEY = '1.2.840.10045.2.1';

/** An AlgorithmIdentifier as `{oid, parameters}`. */
export const parseAlgorithm = ({ children: [oid, parameters] }) => ({
  oid: oidOf(oid),
  parameters,
});

/** A SubjectPublicKeyInfo as `{oid, parameters, bytes}`. */
export const parsePublicKey = ({ children: [algorithm, key] }) => ({
  ...parseAlgorithm(algorithm),
  bytes: bitsOf(key),
});

/** RFC 4055 RSASSA-PSS-params. Its default is SHA-1; a signer entry without any has its own digest. */
function pssOptions(parameters, digestOid) {
  const [hash, mask] = [0xa0, 0xa1].map(
    (tag) => findTag(parameters?.children ?? [], tag)?.children[0],
  );
  const unstated = digestOid && !hash ? digestFor(digestOid) : DIGESTS.sha1;
  const hashOf = (node) => (node ? digestFor(parseAlgorithm(node).oid) : unstated).hash;
  return { hash: hashOf(hash), maskHash: hashOf(mask && parseAlgorithm(mask).parameters) };
}

/**
 * Whether `publicKey` signed `message`. `digestOid` serves signers that name only their key type
 * as the algorithm. Throws `algorithm_unsupported` when that cannot be told.
 */
export function verifySignature(publicKey, { algorithm, digestOid, message, signature }) {
  ensure([RSA_KEY, RSA_PSS, EC_KEY].includes(publicKey.oid), 'algorithm_unsupported');
  const isRsa = publicKey.oid !== EC_KEY;
  if (algorithm.oid === RSA_PSS) {
    const options = pssOptions(algorithm.parameters, digestOid);
    return isRsa && verifyPss(parseRsaKey(publicKey.bytes), signature, message, options);
  }
  const named = digestFor(algorithm.oid === publicKey.oid ? digestOid : algorithm.oid);
  if ((isRsa ? [named.ecdsa, named.plainEcdsa] : [named.rsa]).includes(algorithm.oid)) return false;
  // Where a signer entry names two hashes, readers differ on which counts, and so do signers.
  return [...new Set([named, digestOid ? digestFor(digestOid) : named])].some((digest) =>
    isRsa
      ? verifyPkcs1(parseRsaKey(publicKey.bytes), signature, message, digest)
      : verifyEcdsa(publicKey, signature, message, digest),
  );
}
