import { pow } from '@noble/curves/abstract/modular.js';
import {
  bitLen,
  bytesToNumberBE,
  bytesToHex,
  numberToBytesBE,
  numberToVarBytesBE,
} from '@noble/curves/utils.js';
import { ensure, parser } from '../errors.js';
import { decodeTlv, unsignedOf } from '../tlv.js';
import { curveOfKey } from './ellipticCurves.js';
import { NAMED_CURVES } from './namedCurves.js';
import { NAMED_PRIMES } from './namedPrimes.js';
import { EC_KEY } from './signature.js';

// A group hides whether a key agreement runs on a curve or modulo a prime. Both are written as a
// curve's is: `multiply` is a power modulo the prime, and `add` a product.

export const STANDARD_PARAMETERS = '0.4.0.127.0.7.1.2';
export const X942_KEY = '1.2.840.10046.2.1';
const PKCS3_KEY = '1.2.840.113549.1.3.1';
const PRIME_BITS = { min: 1024, max: 4096 };
/** For a group that does not state its order. */
const EXPONENT_BOUND = 1n << 256n;

const byteLength = (number) => Math.ceil(bitLen(number) / 8);

/** Adds the two steps of a key agreement: a scalar's public element, and the shared secret. */
const withAgreement = (group) => ({
  ...group,
  publicOf: (scalar) => group.multiply(group.generator, scalar),
  agree: (scalar, element) => group.secretOf(group.multiply(element, scalar)),
});

const curveGroup = (Point) =>
  withAgreement({
    Point,
    prime: Point.Fp.ORDER,
    order: Point.Fn.ORDER,
    // A copy, since the library builds tables for its own base point that one read never repays.
    generator: Point.fromAffine(Point.BASE.toAffine()),
    multiply: parser((point, scalar) => point.multiply(scalar % Point.Fn.ORDER)),
    add: (first, second) => first.add(second),
    encode: parser((point) => point.toBytes(false)),
    decode: parser((bytes) => {
      ensure(bytes[0] === 4);
      return Point.fromBytes(bytes);
    }),
    secretOf: (point) => Point.Fp.toBytes(point.toAffine().x),
  });

const primeGroup = ({ p, g, q }) =>
  withAgreement({
    prime: p,
    order: q ?? EXPONENT_BOUND,
    generator: g,
    multiply: (element, scalar) => pow(element, scalar, p),
    add: (first, second) => (first * second) % p,
    // A public key drops its leading zeros, and a shared secret keeps them.
    encode: numberToVarBytesBE,
    decode(bytes) {
      const element = bytesToNumberBE(bytes);
      ensure(element > 1n && element < p - 1n && (!q || pow(element, q, p) === 1n));
      return element;
    },
    secretOf: (element) => numberToBytesBE(element, byteLength(p)),
  });

const namedCurve = (id) => NAMED_CURVES.find((curve) => curve.id === id);

export const isStandardGroup = (id, { onCurve }) =>
  Boolean(onCurve ? namedCurve(id) : NAMED_PRIMES[id]);

/** The group with this number in Doc 9303-11 section 9.5.1. */
export function standardGroup(id) {
  if (NAMED_PRIMES[id]) return primeGroup(NAMED_PRIMES[id]);
  ensure(namedCurve(id), 'algorithm_unsupported');
  return curveGroup(namedCurve(id).load());
}

function groupOf({ oid, parameters, bytes }) {
  if (oid === STANDARD_PARAMETERS) return standardGroup(Number(unsignedOf(parameters)));
  if (oid === EC_KEY) return curveGroup(curveOfKey({ parameters, bytes }));
  ensure(oid === X942_KEY || oid === PKCS3_KEY, 'algorithm_unsupported');
  const [p, g, q] = parameters.children.slice(0, 3).map(unsignedOf);
  ensure(bitLen(p) >= PRIME_BITS.min && bitLen(p) <= PRIME_BITS.max, 'algorithm_unsupported');
  // In PKCS #3 the third number is a length, not the order.
  const order = oid === X942_KEY ? q : undefined;
  ensure(g > 1n && g < p && (order === undefined || (order > 1n && order < p)));
  return primeGroup({ p, g, q: order });
}

/** A key agreement's public key as `{group, element}`. */
export const parseAgreementKey = parser((publicKey) => {
  const group = groupOf(publicKey);
  const bytes = group.Point ? publicKey.bytes : decodeTlv(publicKey.bytes).value;
  return { group, element: group.decode(bytes) };
});

const isSameCurve = (first, second) =>
  ['p', 'a', 'b', 'n', 'Gx', 'Gy'].every((part) => first.CURVE()[part] === second.CURVE()[part]);

/**
 * `group` with its key agreement run by `createECDH`, which is as in `node:crypto`. That knows only
 * named curves and gives no whole product of another point, so the rest stays in JavaScript.
 */
export function withNativeAgreement(group, createECDH) {
  const { Point } = group;
  const curve = createECDH && Point && NAMED_CURVES.find(({ load }) => isSameCurve(load(), Point));
  if (!curve) return group;
  // In hex, since Node and react-native-quick-crypto each take only their own Buffer.
  function keyPair(scalar) {
    const pair = createECDH(curve.name);
    pair.setPrivateKey(bytesToHex(Point.Fn.toBytes(scalar % group.order)), 'hex');
    return pair;
  }
  return {
    ...group,
    publicOf: parser((scalar) => group.decode(Uint8Array.from(keyPair(scalar).getPublicKey()))),
    agree: parser((scalar, point) =>
      Uint8Array.from(keyPair(scalar).computeSecret(bytesToHex(group.encode(point)), 'hex')),
    ),
  };
}

/** A one-time key pair: the `scalar`, and the public key's `bytes`. */
export function createKeyPair(group, randomBytes, generator) {
  // Eight spare bytes leave no bias that could be measured.
  const scalar = bytesToNumberBE(randomBytes(byteLength(group.order) + 8)) % group.order;
  const element = generator ? group.multiply(generator, scalar) : group.publicOf(scalar);
  return { scalar, bytes: group.encode(element) };
}
