import { bytesToNumberBE } from '@noble/curves/utils.js';
import { deriveKey, KEY_PURPOSE, sessionCipher } from '../crypto/ciphers.js';
import { encodeOid, encodeTlv } from '../tlv.js';

// What both ends of PACE compute alike.

export const SET_UP_PACE = [0xc1, 0xa4];
export const SET_UP_TAG = Object.freeze({ protocol: 0x80, password: 0x83, reference: 0x84 });
export const PACE_TAG = Object.freeze({
  nonce: 0x80,
  readerMapping: 0x81,
  chipMapping: 0x82,
  readerKey: 0x83,
  chipKey: 0x84,
  readerToken: 0x85,
  chipToken: 0x86,
  chipProof: 0x8a,
});
const PUBLIC_KEY_TAG = Object.freeze({ template: 0x7f49, number: 0x84, point: 0x86 });

export const passwordKey = (cipher, { secret }) => deriveKey(cipher, secret, KEY_PURPOSE.password);

export const genericGenerator = (group, nonce, ownScalar, otherKey) =>
  group.add(group.publicOf(bytesToNumberBE(nonce)), group.multiply(otherKey, ownScalar));

/** The session's `cipher`, and `tokenFor`, which gives the token over one side's public key. */
export function agreeSession(suite, group, ownScalar, otherKey) {
  const cipher = sessionCipher(suite.cipher, group.agree(ownScalar, otherKey));
  const tag = group.Point ? PUBLIC_KEY_TAG.point : PUBLIC_KEY_TAG.number;
  const tokenFor = (keyBytes) =>
    cipher.tokenMac(
      encodeTlv(PUBLIC_KEY_TAG.template, encodeOid(suite.oid), encodeTlv(tag, keyBytes)),
    );
  return { cipher, tokenFor };
}

/** The chip's proof in chip-authentication mapping is encrypted under a counter of all ones. */
export const proofCounter = ({ blockSize }) => new Uint8Array(blockSize).fill(0xff);
