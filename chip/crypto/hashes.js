import { sha1 } from '@noble/hashes/legacy.js';
import { sha224, sha256, sha384, sha512 } from '@noble/hashes/sha2.js';
import { ensure } from '../errors.js';

const entry = (hash, oid, withRsa, withEcdsa, withPlainEcdsa) => ({
  hash,
  oid,
  rsa: `1.2.840.113549.1.1.${withRsa}`,
  ecdsa: `1.2.840.10045.4.${withEcdsa}`,
  plainEcdsa: `0.4.0.127.0.7.1.1.4.1.${withPlainEcdsa}`,
});

/** Each hash with its identifier, and those of the RSA and ECDSA signatures that use it. */
export const DIGESTS = Object.freeze({
  sha1: entry(sha1, '1.3.14.3.2.26', '5', '1', '1'),
  sha224: entry(sha224, '2.16.840.1.101.3.4.2.4', '14', '3.1', '2'),
  sha256: entry(sha256, '2.16.840.1.101.3.4.2.1', '11', '3.2', '3'),
  sha384: entry(sha384, '2.16.840.1.101.3.4.2.2', '12', '3.3', '4'),
  sha512: entry(sha512, '2.16.840.1.101.3.4.2.3', '13', '3.4', '5'),
});

/** The digest that a hash or signature identifier names. */
export function digestFor(identifier) {
  const digest = Object.values(DIGESTS).find(({ oid, rsa, ecdsa, plainEcdsa }) =>
    [oid, rsa, ecdsa, plainEcdsa].includes(identifier),
  );
  ensure(digest, 'algorithm_unsupported');
  return digest;
}
