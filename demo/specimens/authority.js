import { p256 } from '@noble/curves/nist.js';
import { base64, hex } from '@scure/base';
import { DIGESTS } from '../../chip/crypto/hashes.js';
import { EC_KEY } from '../../chip/crypto/signature.js';
import { CMS } from '../../chip/passive/signedData.js';
import {
  CARD_SECURITY,
  SECURITY_OBJECT,
  SOD_TAG,
} from '../../chip/passive/verifySecurityObject.js';
import { encodeTlv, TAG } from '../../chip/tlv.js';
import { bits, integer, octets, oid, sequence, set, text } from './der.js';

/** Utopia issues our specimens, and Germany the BSI's. Each needs an anchor of its own. */
const COUNTRIES = ['UT', 'DE'];
const SIGNER_SERIAL = 2;

const TRUE = encodeTlv(0x01, Uint8Array.of(0xff));
const SHA256 = sequence(oid(DIGESTS.sha256.oid));
const ECDSA_SHA256 = sequence(oid(DIGESTS.sha256.ecdsa));
const P256_KEY = sequence(oid(EC_KEY), oid('1.2.840.10045.3.1.7'));
// Fixed and wide, so that specimens also verify under a moved clock.
const VALIDITY = sequence(text(0x17, '200101000000Z'), text(0x18, '20991231235959Z'));

const digest = (bytes) => octets(DIGESTS.sha256.hash(bytes));
const sign = (message, key) => p256.sign(message, key, { format: 'der' });
const spkiOf = (key) => sequence(P256_KEY, bits(p256.getPublicKey(key, false)));
const keyIdOf = (key) => DIGESTS.sha1.hash(spkiOf(key));

const name = (country, commonName) =>
  sequence(
    set(sequence(oid('2.5.4.6'), text(0x13, country))),
    set(sequence(oid('2.5.4.3'), text(0x0c, commonName))),
  );
const rootName = (country) => name(country, 'ID Wallet test authority');
const keyUsage = (...flags) =>
  sequence(oid('2.5.29.15'), TRUE, octets(encodeTlv(TAG.bitString, Uint8Array.from(flags))));

const issuerKeyId = (rootKey) =>
  sequence(oid('2.5.29.35'), octets(sequence(encodeTlv(0x80, keyIdOf(rootKey)))));
const signedBy = (rootKey, body) =>
  base64.encode(sequence(body, ECDSA_SHA256, bits(sign(body, rootKey))));

function certificate({ rootKey, country, serial, subject, key, extensions }) {
  const keyIds = [sequence(oid('2.5.29.14'), octets(octets(keyIdOf(key)))), issuerKeyId(rootKey)];
  const body = sequence(
    encodeTlv(0xa0, integer(2)),
    integer(serial),
    ECDSA_SHA256,
    rootName(country),
    VALIDITY,
    subject,
    spkiOf(key),
    encodeTlv(0xa3, sequence(...keyIds, ...extensions)),
  );
  return signedBy(rootKey, body);
}

function revokeSigner(rootKey, country) {
  const when = text(0x17, '200101000000Z');
  const entries = sequence(sequence(integer(SIGNER_SERIAL), when));
  const extensions = encodeTlv(0xa0, sequence(issuerKeyId(rootKey)));
  return signedBy(
    rootKey,
    sequence(integer(1), ECDSA_SHA256, rootName(country), when, entries, extensions),
  );
}

function createIssuer(country) {
  const [rootKey, signerKey] = [p256.utils.randomSecretKey(), p256.utils.randomSecretKey()];
  const issue = (details) => certificate({ rootKey, country, ...details });
  const isAuthority = sequence(oid('2.5.29.19'), TRUE, octets(sequence(TRUE, integer(0))));
  return {
    anchor: issue({
      serial: 1,
      subject: rootName(country),
      key: rootKey,
      extensions: [isAuthority, keyUsage(1, 0x06)],
    }),
    signer: issue({
      serial: SIGNER_SERIAL,
      subject: name(country, 'ID Wallet test document signer'),
      key: signerKey,
      extensions: [keyUsage(7, 0x80)],
    }),
    signerKey: hex.encode(signerKey),
    crl: revokeSigner(rootKey, country),
  };
}

/** A new test authority as plain JSON: by country, an anchor, a signer, its key, and a CRL that revokes it. */
export const createAuthority = async (countries = COUNTRIES) =>
  Object.fromEntries(countries.map((country) => [country, createIssuer(country)]));

/** The authority's trust anchors as base64 DER. */
export const anchorsOf = (authority) => Object.values(authority).map(({ anchor }) => anchor);

function signedData(authority, country, contentType, content) {
  if (!authority[country]) throw new Error(`The test authority does not sign for ${country}.`);
  const { signer, signerKey } = authority[country];
  const attributes = [
    sequence(oid(CMS.contentType), set(oid(contentType))),
    sequence(oid(CMS.messageDigest), set(digest(content))),
  ];
  const signerInfo = sequence(
    integer(1),
    sequence(rootName(country), integer(SIGNER_SERIAL)),
    SHA256,
    encodeTlv(0xa0, ...attributes),
    ECDSA_SHA256,
    octets(sign(set(...attributes), hex.decode(signerKey))),
  );
  const body = sequence(
    integer(3),
    set(SHA256),
    sequence(oid(contentType), encodeTlv(0xa0, octets(content))),
    encodeTlv(0xa0, base64.decode(signer)),
    set(signerInfo),
  );
  return sequence(oid(CMS.signedData), encodeTlv(0xa0, body));
}

/** EF.SOD over `groups` (`{dg1, dg2, ...}`), by the authority's signer for `country`. */
export function signSecurityObject(authority, country, groups) {
  const hashes = Object.entries(groups).map(([group, bytes]) =>
    sequence(integer(Number(group.slice(2))), digest(bytes)),
  );
  const content = sequence(integer(0), SHA256, sequence(...hashes));
  return encodeTlv(SOD_TAG, signedData(authority, country, SECURITY_OBJECT, content));
}

export const signCardSecurity = (authority, country, securityInfos) =>
  signedData(authority, country, CARD_SECURITY, securityInfos);
