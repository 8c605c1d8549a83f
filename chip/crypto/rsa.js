import { pow } from '@noble/curves/abstract/modular.js';
import {
  bitLen,
  bytesToNumberBE,
  concatBytes,
  equalBytes,
  numberToBytesBE,
} from '@noble/curves/utils.js';
import { ensure } from '../errors.js';
import { decodeTlv, encodeOid, encodeTlv, TAG, unsignedOf } from '../tlv.js';
import { xor } from './bytes.js';

const MODULUS_BITS = { min: 1024, max: 8192 };
const EXPONENT_MAX_BYTES = 32;

export function parseRsaKey(bytes) {
  const [modulus, exponent] = decodeTlv(bytes).children;
  const key = { n: unsignedOf(modulus), e: unsignedOf(exponent) };
  const bits = bitLen(key.n);
  ensure(bits >= MODULUS_BITS.min && bits <= MODULUS_BITS.max, 'algorithm_unsupported');
  ensure(key.e >= 3n && exponent.value.length <= EXPONENT_MAX_BYTES, 'algorithm_unsupported');
  return { ...key, bits };
}

/** The signed block at `bits` wide, leading zeros kept; null when it is not that narrow. */
function recover({ n, e }, signature, bits) {
  const value = bytesToNumberBE(signature);
  if (value >= n) return null;
  const block = pow(value, e, n);
  return block >> BigInt(bits) ? null : numberToBytesBE(block, Math.ceil(bits / 8));
}

/** RFC 8017 section 8.2.2. The whole block is compared, so nothing in it is parsed. */
export function verifyPkcs1(key, signature, message, { hash, oid }) {
  const block = recover(key, signature, key.bits);
  const digest = encodeTlv(TAG.octetString, hash(message));
  // Signers differ on whether the hash identifier carries a NULL parameter.
  return [[encodeTlv(TAG.null)], []].some((parameters) => {
    const algorithm = encodeTlv(TAG.sequence, encodeOid(oid), ...parameters);
    const info = encodeTlv(TAG.sequence, algorithm, digest);
    const filler = new Uint8Array(Math.ceil(key.bits / 8) - info.length - 3).fill(0xff);
    const expected = concatBytes(Uint8Array.of(0, 1), filler, Uint8Array.of(0), info);
    return block !== null && equalBytes(block, expected);
  });
}

function mgf1(hash, seed, length) {
  const blocks = Array.from({ length: Math.ceil(length / hash.outputLen) }, (_, index) =>
    hash(concatBytes(seed, numberToBytesBE(index, 4))),
  );
  return concatBytes(...blocks).subarray(0, length);
}

/** RFC 8017 section 9.1.2. The salt is as long as the block shows: signers misstate its length. */
export function verifyPss(key, signature, message, { hash, maskHash }) {
  const bits = key.bits - 1;
  const block = recover(key, signature, bits);
  if (block?.[block.length - 1] !== 0xbc) return false;
  const masked = block.subarray(0, -hash.outputLen - 1);
  const digest = block.subarray(masked.length, -1);
  const data = xor(masked, mgf1(maskHash, digest, masked.length));
  data[0] &= 0xff >> (8 * block.length - bits);
  const marker = data.findIndex(Boolean);
  if (data[marker] !== 1) return false;
  const salted = concatBytes(new Uint8Array(8), hash(message), data.subarray(marker + 1));
  return equalBytes(digest, hash(salted));
}
