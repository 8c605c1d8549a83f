import { pow } from '@noble/curves/abstract/modular.js';
import {
  bytesToHex,
  bytesToNumberBE,
  concatBytes,
  equalBytes,
  numberToVarBytesBE,
} from '@noble/curves/utils.js';
import { DIGESTS } from '../crypto/hashes.js';

export const PARTIAL_RECOVERY = 0x6a;
/** That header, or the same with padding before a nonce that does not fill the block. */
const HEADER = /^6a|^6b(?:bb)*ba/;
/** Each trailer names the hash. */
export const TRAILERS = [
  { bytes: Uint8Array.of(0xbc), hash: DIGESTS.sha1.hash },
  ...Object.entries({ sha1: 0x33, sha256: 0x34, sha512: 0x35, sha384: 0x36, sha224: 0x38 }).map(
    ([name, id]) => ({ bytes: Uint8Array.of(id, 0xcc), hash: DIGESTS[name].hash }),
  ),
];

/** Whether `block`, the chip's own nonce and a digest, covers `challenge`. */
export function blockCovers(block, challenge) {
  const trailer = TRAILERS.find(({ bytes }) => equalBytes(block.subarray(-bytes.length), bytes));
  const [header] = HEADER.exec(bytesToHex(block)) ?? [];
  if (!header || !trailer) return false;
  const body = block.subarray(header.length / 2, -trailer.bytes.length);
  const { hash } = trailer;
  const nonce = body.subarray(0, -hash.outputLen);
  return equalBytes(body.subarray(nonce.length), hash(concatBytes(nonce, challenge)));
}

/** ISO/IEC 9796-2 scheme 1 with partial recovery. */
export function verifyIso9796({ n, e }, signature, challenge) {
  const value = bytesToNumberBE(signature);
  if (value >= n) return false;
  const recovered = pow(value, e, n);
  // A signer may send the smaller of s and n - s; every trailer ends in the digit C.
  const block = recovered % 16n === 12n ? recovered : n - recovered;
  // The block starts at its header, not at the modulus's width (Poland).
  return blockCovers(numberToVarBytesBE(block), challenge);
}
