import { ensure, parser } from '../errors.js';
import { certificateId } from '../passive/signer.js';
import { decodeTlv, TAG } from '../tlv.js';
import { anchorLookup, withRevocations, withSource } from './bundle.js';
import { openCertificate } from './loneCertificate.js';
import { LIST_LIMITS, openMasterList, refuseUnless } from './masterList.js';
import { isRevocationList, openRevocationList } from './revocationList.js';
import { revokedIds } from './revoked.js';
import { unpack } from './unpack.js';

const isPadding = (byte) => byte <= 0x20;

function kindOf(bytes) {
  const node = decodeTlv(bytes, LIST_LIMITS);
  // More than an editor's line end would be a second object, and it must not be passed over.
  ensure(bytes.subarray(node.bytes.length).every(isPadding));
  if (node.children[0].tag === TAG.oid) return 'list';
  return isRevocationList(node) ? 'crl' : 'certificate';
}

/** A newer list replaces its publisher's older one, so that what they withdrew goes too. */
function add(bundle, opened) {
  const known = bundle.sources[opened.source];
  refuseUnless(
    !known || new Date(known) <= opened.signedAt,
    'list_older',
    `The bundle has a newer ${opened.source}, signed ${known}.`,
  );
  refuseUnless(
    !opened.signer || !bundle.revoked?.includes(certificateId(opened.signer)),
    'list_signer_invalid',
    'The signer of this list has been revoked.',
  );
  return withSource(bundle, opened);
}

/** Gives `{bundle, added}`: the bundle with what the file holds, and a summary of each part. */
export const importFile = parser((before, bytes, options = {}) => {
  const parts = unpack(bytes);
  refuseUnless(parts.length, 'nothing_found', 'It holds no master list, certificate or CRL.');
  const kinds = parts.map(kindOf);
  const [lists, certificates, crls] = ['list', 'certificate', 'crl'].map((kind) =>
    parts.filter((_, at) => kinds[at] === kind),
  );
  const issuers = anchorLookup(before, [...(options.roots ?? []), ...certificates]);
  // Nothing signs a certificate that only lies beside a list in its ZIP file.
  const sources = lists.length
    ? lists.map((list) => openMasterList(list, options))
    : certificates.map((certificate) => openCertificate(certificate, issuers));
  const anchored = sources.reduce(add, before);
  const revocations = crls.map((crl) => openRevocationList(crl, anchorLookup(anchored)));
  const bundle = withRevocations(anchored, revocations);
  return {
    bundle: { ...bundle, revoked: revokedIds(bundle) },
    added: [...sources, ...revocations],
  };
});
