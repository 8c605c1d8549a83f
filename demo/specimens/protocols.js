import { bytesToNumberBE, hexToNumber } from '@noble/curves/utils.js';
import { randomBytes } from '@noble/hashes/utils.js';
import { CIPHERS } from '../../chip/crypto/ciphers.js';
import {
  createKeyPair,
  STANDARD_PARAMETERS,
  standardGroup,
  X942_KEY,
} from '../../chip/crypto/groups.js';
import { DIGESTS } from '../../chip/crypto/hashes.js';
import { EC_KEY, RSA_KEY } from '../../chip/crypto/signature.js';
import { PROTOCOL } from '../../chip/securityInfos.js';
import { encodeTlv, TAG } from '../../chip/tlv.js';
import { CAPABILITY_TAG, HAS_EXTENDED_LENGTH } from '../../chip/transport/readLength.js';
import { bits, integer, octets, oid, sequence, set } from './der.js';

const BRAINPOOL_256 = 13;
const PROTOCOLS_TAG = 0x6e;
const ACTIVE_KEY_TAG = 0x6f;
/** The number after `PROTOCOL.pace`, modulo a prime and on a curve. */
const MAPPINGS = { generic: [1, 2], integrated: [3, 4], chipAuthentication: [null, 6] };

const cipherArc = (name) => Object.keys(CIPHERS).find((arc) => CIPHERS[arc].name === name);
const isCurve = (parameterId) => Number(parameterId >= 8);

export function paceInfo({ mapping = 'generic', cipher = 'AES-128', parameterId = BRAINPOOL_256 }) {
  const protocol = `${PROTOCOL.pace}.${MAPPINGS[mapping][isCurve(parameterId)]}.${cipherArc(cipher)}`;
  return sequence(oid(protocol), integer(2), integer(parameterId));
}

// Spelled out, as Doc 9303 has it.
function curveParameters({ Point, generator, prime, order, encode }) {
  const { a, b } = Point.CURVE();
  return sequence(
    integer(1),
    sequence(oid('1.2.840.10045.1.1'), integer(prime)),
    sequence(...[a, b].map((value) => octets(Point.Fp.toBytes(value)))),
    octets(encode(generator)),
    integer(order),
    integer(1),
  );
}

/** A new key pair in a standard group: its SubjectPublicKeyInfo, and its `secret` in hex. */
function createKey(parameterId, { byNumber } = {}) {
  const group = standardGroup(parameterId);
  const { scalar, bytes } = createKeyPair(group, randomBytes);
  const [algorithm, parameters, key] = group.Point
    ? [EC_KEY, curveParameters(group), bytes]
    : [
        X942_KEY,
        sequence(...[group.prime, group.generator, group.order].map(integer)),
        integer(bytesToNumberBE(bytes)),
      ];
  const domain = byNumber
    ? sequence(oid(STANDARD_PARAMETERS), integer(parameterId))
    : sequence(oid(algorithm), parameters);
  return {
    info: sequence(domain, bits(key)),
    secret: scalar.toString(16),
  };
}

/** With `cipher: null`, DG14 gives the key and no protocol. */
function chipAuthenticationParts({
  parameterId = BRAINPOOL_256,
  cipher = 'AES-128',
  inCardSecurity,
}) {
  // Doc 9303-11 section 9.2.6: a mapping key has the PACE suite's parameter number as its key id.
  const keyId = inCardSecurity ? [integer(parameterId)] : [];
  const { info, secret } = createKey(parameterId, { byNumber: inCardSecurity });
  const agreement = 1 + isCurve(parameterId);
  const infos = [sequence(oid(`${PROTOCOL.chipKey}.${agreement}`), info, ...keyId)];
  const protocol = `${PROTOCOL.chipAuthentication}.${agreement}.${cipherArc(cipher)}`;
  if (cipher) infos.push(sequence(oid(protocol), integer(1), ...keyId));
  return { infos, secret };
}

/** ECDSA with a new key, or RSA with the caller's `modulus` and `secret` in hex. */
function activeParts({ parameterId = BRAINPOOL_256, hash = 'sha256', modulus, secret }) {
  if (modulus) {
    const key = bits(sequence(integer(hexToNumber(modulus)), integer(65537)));
    const info = sequence(sequence(oid(RSA_KEY), encodeTlv(TAG.null)), key);
    return { infos: [], info, key: { modulus, secret, hash } };
  }
  const { info, secret: scalar } = createKey(parameterId);
  const infos = [
    sequence(oid(PROTOCOL.activeAuthentication), integer(1), oid(DIGESTS[hash].plainEcdsa)),
  ];
  return { infos, info, key: { parameterId, secret: scalar, hash } };
}

const capabilitiesFile = (replyMax) =>
  Uint8Array.of(
    ...encodeTlv(CAPABILITY_TAG.functions, Uint8Array.of(0x94, 0x01, HAS_EXTENDED_LENGTH)),
    ...encodeTlv(CAPABILITY_TAG.lengths, integer(replyMax), integer(replyMax)),
  );

/**
 * The files and private keys of a chip with these protocols: `pace` (a list of suites),
 * `chipAuthentication`, `activeAuthentication`, and extended replies up to `replyMax`. With
 * `chipAuthentication.inCardSecurity`, the key stands in `cardSecurityInfos` instead of DG14.
 */
export function createProtocols({ pace = [], chipAuthentication, activeAuthentication, replyMax }) {
  const paceInfos = pace.map(paceInfo);
  const own = chipAuthentication && chipAuthenticationParts(chipAuthentication);
  const active = activeAuthentication && activeParts(activeAuthentication);
  const isApart = chipAuthentication?.inCardSecurity;
  const infos = [...paceInfos, ...((!isApart && own?.infos) || []), ...(active?.infos ?? [])];
  return {
    cardAccess: pace.length ? set(...paceInfos) : null,
    capabilities: replyMax && capabilitiesFile(replyMax),
    cardSecurityInfos: isApart && set(...paceInfos, ...own.infos),
    dg14: infos.length ? encodeTlv(PROTOCOLS_TAG, set(...infos)) : null,
    activeKeyFile: active && encodeTlv(ACTIVE_KEY_TAG, active.info),
    secrets: { chipKey: own?.secret, activeKey: active?.key },
  };
}
