import { bytesToNumberBE, concatBytes, numberToVarBytesBE } from '@noble/curves/utils.js';
import { fromBER, ObjectIdentifier } from 'asn1js';
import { ensure } from './errors.js';

const LIMITS = { maxDepth: 24, maxNodes: 2000, parseEmbedded: false, copyInput: false };

export const TAG = Object.freeze({
  integer: 0x02,
  bitString: 0x03,
  octetString: 0x04,
  null: 0x05,
  oid: 0x06,
  sequence: 0x30,
  set: 0x31,
});

function toNode(block) {
  const { idBlock, lenBlock, valueBlock, valueBeforeDecodeView: bytes } = block;
  return {
    tag: Number(bytesToNumberBE(bytes.subarray(0, idBlock.blockLength))),
    bytes,
    value: bytes.subarray(idBlock.blockLength + lenBlock.blockLength),
    children: idBlock.isConstructed ? valueBlock.value.map(toNode) : [],
    block,
  };
}

/**
 * The first BER element of `bytes` as `{tag, bytes, value, children}`. Each node keeps the bytes
 * that it was read from, since signatures cover those and not a re-encoding.
 */
export function decodeTlv(bytes, limits = LIMITS) {
  const { offset, result } = fromBER(bytes, limits);
  ensure(offset !== -1);
  return toNode(result);
}

export function encodeTlv(tag, ...parts) {
  const value = concatBytes(...parts);
  const length = numberToVarBytesBE(value.length);
  const longForm = value.length < 0x80 ? [] : [0x80 | length.length];
  return concatBytes(numberToVarBytesBE(tag), Uint8Array.from(longForm), length, value);
}

/** Elements that follow one another with no wrapper, as in a command or a reply. */
export const decodeTlvList = (bytes) => decodeTlv(encodeTlv(TAG.sequence, bytes)).children;

export const findTag = (nodes, tag) => nodes.find((node) => node.tag === tag);

export const encodeOid = (value) => new Uint8Array(new ObjectIdentifier({ value }).toBER());

/** An identifier without its own tag and length, as chip commands carry it. */
export const oidContent = (value) => encodeOid(value).subarray(2);

export function oidOf(node) {
  ensure(node.tag === TAG.oid);
  return node.block.getValue();
}

export const unsignedOf = (node) => bytesToNumberBE(node.value);

/** The content of a BIT STRING, after its count of unused bits. */
export const bitsOf = (node) => node.value.subarray(1);

/** The content of an OCTET STRING, which BER may split into pieces. */
export const octetsOf = (node) =>
  node.children.length ? concatBytes(...node.children.map(octetsOf)) : node.value;
