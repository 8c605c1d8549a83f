import { extensionsOf, issuerKeyIdOf, serialOf, signedPart } from '../passive/certificate.js';
import { findIssuer } from '../passive/issuer.js';
import { decodeTlv, findTag, TAG } from '../tlv.js';
import { LIST_LIMITS, refuseUnless } from './masterList.js';

const TIMES = [0x17, 0x18];
const REASON = '2.5.29.21';
const REMOVE_FROM_LIST = 8;
const CERTIFICATE_ISSUER = '2.5.29.29';

/** A certificate has its times one level further down. */
export const isRevocationList = (node) =>
  node.children[0].children.some(({ tag }) => TIMES.includes(tag));

function serialsIn(entries) {
  return entries.flatMap(({ children: [serial, , extensions] }) => {
    const extension = extensionsOf(extensions);
    refuseUnless(
      !extension(CERTIFICATE_ISSUER),
      'crl_indirect',
      'It is an indirect CRL, which Doc 9303 does not allow.',
    );
    return extension(REASON)?.value[0] === REMOVE_FROM_LIST ? [] : [serialOf(serial)];
  });
}

/** An RFC 5280 CRL that one of `trustAnchors` signed, as `{authority, country, serials, issuedAt}`. */
export function openRevocationList(bytes, trustAnchors) {
  const list = decodeTlv(bytes, LIST_LIMITS);
  const [, name, thisUpdate, ...rest] = list.children[0].children.filter(
    ({ tag }) => tag !== TAG.integer,
  );
  const extension = extensionsOf(findTag(rest, 0xa0)?.children[0]);
  const claimed = {
    issuer: name.bytes,
    issuerKeyId: issuerKeyIdOf(extension),
    signed: signedPart(list),
  };
  const { issuer, forged } = findIssuer(claimed, trustAnchors);
  refuseUnless(!forged, 'crl_changed', 'The CRL was changed after it was signed.');
  refuseUnless(
    issuer,
    'issuer_unknown',
    "No anchor signed this CRL. It is damaged, or its authority's certificate must be imported too.",
  );
  return {
    authority: issuer.subjectId,
    country: issuer.country,
    serials: serialsIn(findTag(rest, TAG.sequence)?.children ?? []),
    issuedAt: thisUpdate.block.toDate(),
  };
}
