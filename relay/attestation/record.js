import {
  AttestationApplicationId,
  id_ce_keyDescription as RECORD_OID,
  NonStandardKeyDescription,
} from '@peculiar/asn1-android';
import { AsnConvert, AsnParser } from '@peculiar/asn1-schema';
import { fromBER } from 'asn1js';

/** The tags of Android's AuthorizationList that we read. */
export const RECORD_TAG = Object.freeze({
  noAuthRequired: 503,
  userAuthType: 504,
  authTimeout: 505,
  origin: 702,
  rootOfTrust: 704,
  applicationId: 709,
});
const EXTENSIONS_TAG = 3;
const CONTEXT_CLASS = 3;

function decode(bytes) {
  const { offset, result } = fromBER(bytes);
  if (offset < 0) throw new Error(result.error);
  return result;
}
const partsOf = (node) => node.valueBlock.value;
const taggedParts = (node, tags) =>
  partsOf(node).filter(
    ({ idBlock }) => idBlock.tagClass === CONTEXT_CLASS && tags.includes(idBlock.tagNumber),
  );

/** The bytes of the certificate's attestation record, if it has one. */
export function recordIn(certificate) {
  const [body] = partsOf(decode(certificate.raw));
  const extension = taggedParts(body, [EXTENSIONS_TAG])
    .flatMap(partsOf)
    .flatMap(partsOf)
    .find((each) => partsOf(each)[0].getValue() === RECORD_OID);
  return extension && partsOf(extension).at(-1).valueBlock.valueHexView;
}

function keyDescription(bytes) {
  const record = decode(bytes);
  // Each Android release adds tags, and the library refuses a list with one that it does not know.
  for (const list of partsOf(record).slice(-2)) {
    list.valueBlock.value = taggedParts(list, Object.values(RECORD_TAG));
  }
  return AsnParser.fromASN(record, NonStandardKeyDescription);
}

/** What a KeyDescription says. All but the app's identity is the hardware's own word. */
export function parseRecord(bytes) {
  const record = keyDescription(bytes);
  const hardware = (name) => record.hardwareEnforced.findProperty(name);
  const appId = record.softwareEnforced.findProperty('attestationApplicationId');
  const app = appId && AsnConvert.parse(appId, AttestationApplicationId);
  return {
    securityLevels: [record.attestationSecurityLevel, record.keyMintSecurityLevel],
    challenge: Buffer.from(record.attestationChallenge.buffer),
    origin: hardware('origin'),
    noAuthRequired: hardware('noAuthRequired') !== undefined,
    userAuthType: hardware('userAuthType'),
    authTimeout: hardware('authTimeout'),
    deviceLocked: hardware('rootOfTrust')?.deviceLocked,
    bootState: hardware('rootOfTrust')?.verifiedBootState,
    packageNames: app?.packageInfos?.map(({ packageName }) => Buffer.from(packageName).toString()),
    signingDigests: app?.signatureDigests?.map((digest) => Buffer.from(digest).toString('hex')),
  };
}
