import { ecdsa, weierstrass } from '@noble/curves/abstract/weierstrass.js';
import { bytesToNumberBE } from '@noble/curves/utils.js';
import { ensure } from '../errors.js';
import { decodeTlv, oidOf, TAG, unsignedOf } from '../tlv.js';
import { NAMED_CURVES } from './namedCurves.js';

const PRIME_FIELD = '1.2.840.10045.1.1';
const NUMBER_BYTES = { min: 24, max: 67 };
// A compressed point would need a square root, in a field that the document itself chose.
const isUncompressed = (point) => point[0] === 4;

/** RFC 3279 ECParameters: Doc 9303 has certificates spell their curve out. */
function explicitCurve([, field, coefficients, base, order, cofactor]) {
  const [fieldType, prime] = field.children;
  const sized = ({ value }) => value.length >= NUMBER_BYTES.min && value.length <= NUMBER_BYTES.max;
  ensure(oidOf(fieldType) === PRIME_FIELD && isUncompressed(base.value), 'algorithm_unsupported');
  ensure(sized(prime) && sized(order), 'algorithm_unsupported');
  ensure(!cofactor || unsignedOf(cofactor) === 1n, 'algorithm_unsupported');
  const middle = (base.value.length + 1) / 2;
  return weierstrass({
    p: unsignedOf(prime),
    n: unsignedOf(order),
    h: 1n,
    a: unsignedOf(coefficients.children[0]),
    b: unsignedOf(coefficients.children[1]),
    Gx: bytesToNumberBE(base.value.subarray(1, middle)),
    Gy: bytesToNumberBE(base.value.subarray(middle)),
  });
}

/** The point class of a curve, named or explicit. */
function parseCurve(parameters) {
  if (parameters.tag !== TAG.oid) return explicitCurve(parameters.children);
  const curve = NAMED_CURVES.find(({ oid }) => oid === oidOf(parameters));
  ensure(curve, 'algorithm_unsupported');
  return curve.load();
}

function holds(Point, bytes) {
  try {
    return Boolean(Point.fromBytes(bytes));
  } catch {
    return false;
  }
}

/** The curve that a key states or, where its issuer named the wrong one, the one that it lies on. */
export function curveOfKey({ parameters, bytes }) {
  ensure(isUncompressed(bytes), 'algorithm_unsupported');
  const stated = parseCurve(parameters);
  if (holds(stated, bytes)) return stated;
  return NAMED_CURVES.map(({ load }) => load()).find((Point) => holds(Point, bytes)) ?? stated;
}

/** The ways to read a signature as `[r, s]`: side by side (BSI TR-03111), or in DER. */
function pairsIn(signature, width) {
  const halves = [signature.subarray(0, width), signature.subarray(width)];
  const plain = signature.length === 2 * width ? [halves.map(bytesToNumberBE)] : [];
  try {
    const { tag, children } = decodeTlv(signature);
    return tag === TAG.sequence && children.length === 2
      ? [children.map(unsignedOf), ...plain]
      : plain;
  } catch {
    return plain;
  }
}

export function verifyEcdsa(key, signature, message, { hash }) {
  const curve = ecdsa(curveOfKey(key), hash);
  const { Fn } = curve.Point;
  return pairsIn(signature, Fn.BYTES).some(
    (pair) =>
      pair.every((part) => Fn.isValidNot0(part)) &&
      curve.verify(new curve.Signature(...pair).toBytes(), message, key.bytes, { lowS: false }),
  );
}
