import { CIPHERS } from './crypto/ciphers.js';
import { isStandardGroup } from './crypto/groups.js';
import { parsePublicKey } from './crypto/signature.js';
import { ensure, parser } from './errors.js';
import { decodeTlv, oidOf, TAG, unsignedOf } from './tlv.js';

export const PROTOCOL = Object.freeze({
  chipKey: '0.4.0.127.0.7.2.2.1',
  chipAuthentication: '0.4.0.127.0.7.2.2.3',
  pace: '0.4.0.127.0.7.2.2.4',
  activeAuthentication: '2.23.136.1.1.5',
});

const OWN_KEY_MAPPING = 6;
// By the number after `PROTOCOL.pace`, from the most wanted down. Curves are quicker and fit short
// commands, and the first mapping also proves the chip's key.
const PACE_KINDS = [
  { arc: OWN_KEY_MAPPING, onCurve: true, mapping: 'chipAuthentication' },
  { arc: 2, onCurve: true, mapping: 'generic' },
  { arc: 4, onCurve: true, mapping: 'integrated' },
  { arc: 1, onCurve: false, mapping: 'generic' },
  { arc: 3, onCurve: false, mapping: 'integrated' },
];
/** Integrated mapping needs a square root that this curve's field does not give. */
const P224 = 10;
/** Real ones are under 2 kB. */
export const KEY_FILE_MAX_LENGTH = 8 * 1024;

const numberOf = (node) => node && Number(unsignedOf(node));

function toPaceSuite({ oid, arcs: [arc, cipherArc], details: [, parameter] }) {
  const kind = PACE_KINDS.find((each) => each.arc === arc);
  const cipher = CIPHERS[cipherArc];
  const parameterId = numberOf(parameter);
  if (!kind || !cipher || !isStandardGroup(parameterId, kind)) return [];
  if (kind.mapping === 'integrated' && parameterId === P224) return [];
  const rank = [PACE_KINDS.indexOf(kind), -cipherArc, parameterId];
  return [{ name: `${oid}/${parameterId}`, oid, parameterId, cipher, mapping: kind.mapping, rank }];
}

const byRank = (a, b) => a.rank.map((value, index) => value - b.rank[index]).find(Boolean) ?? 0;

/**
 * Doc 9303-11 section 9.2: what EF.CardAccess, DG14 or EF.CardSecurity says that a chip can do.
 * `paceSuite` is the best of its PACE suites that this reader has, in whatever order they stand.
 */
export const parseSecurityInfos = parser((bytes) => {
  ensure(bytes.length <= KEY_FILE_MAX_LENGTH);
  const file = decodeTlv(bytes);
  const entries = (file.tag === TAG.set ? file : file.children[0]).children.map(
    ({ children: [identifier, ...details] }) => ({ oid: oidOf(identifier), details }),
  );
  const under = (protocol, depth) =>
    entries
      .filter(({ oid }) => `${oid}.`.startsWith(`${protocol}.`))
      .map((entry) => ({ ...entry, arcs: entry.oid.slice(protocol.length).split('.').slice(1) }))
      .filter(({ arcs }) => arcs.length === depth)
      .map((entry) => ({ ...entry, arcs: entry.arcs.map(Number) }));
  const [active] = under(PROTOCOL.activeAuthentication, 0);
  const paceInfos = under(PROTOCOL.pace, 2);
  const paceSuites = paceInfos.flatMap(toPaceSuite);

  return {
    offersPace: paceInfos.length > 0,
    mapsWithOwnKey: paceInfos.some(({ arcs: [arc] }) => arc === OWN_KEY_MAPPING),
    paceSuites,
    paceSuite: [...paceSuites].sort(byRank)[0],
    chipKeys: under(PROTOCOL.chipKey, 1).map(({ arcs: [agreement], details: [key, keyId] }) => ({
      agreement,
      publicKey: parsePublicKey(key),
      keyId: keyId && unsignedOf(keyId),
    })),
    chipProtocols: under(PROTOCOL.chipAuthentication, 2).map(({ oid, arcs, details }) => ({
      oid,
      agreement: arcs[0],
      cipher: CIPHERS[arcs[1]],
      keyId: details[1] && unsignedOf(details[1]),
    })),
    activeSignature: active?.details[1] && oidOf(active.details[1]),
  };
});

export const NO_SECURITY_INFOS = Object.freeze({ chipKeys: [], chipProtocols: [] });
