import { createPublicKey, generateKeyPairSync, sign } from 'node:crypto';
import { id_ce_keyDescription as RECORD_OID } from '@peculiar/asn1-android';
import * as asn1 from 'asn1js';
import { keyHashOf } from '../attestation/chain.js';
import { RECORD_TAG } from '../attestation/record.js';

export const ANDROID_APP = { packageName: 'org.example.wallet', signingDigests: ['ab'.repeat(32)] };

const der = (node) => Buffer.from(node.toBER());
const sequence = (...value) => new asn1.Sequence({ value });
const set = (...value) => new asn1.Set({ value });
const integer = (value) => new asn1.Integer({ value });
const choice = (value) => new asn1.Enumerated({ value });
const oid = (value) => new asn1.ObjectIdentifier({ value });
const octets = (bytes) => new asn1.OctetString({ valueHex: Buffer.from(bytes) });
const tagged = (tagNumber, node) =>
  new asn1.Constructed({ idBlock: { tagClass: 3, tagNumber }, value: [node] });
const newKeys = () => generateKeyPairSync('ec', { namedCurve: 'P-256' });

const ECDSA_SHA256 = sequence(oid('1.2.840.10045.4.3.2'));
const TAG_OF_A_LATER_ANDROID = 799;
const GOOD = {
  attestationLevel: 1,
  keyLevel: 1,
  origin: 0,
  userAuthType: 3,
  deviceLocked: true,
  bootState: 0,
  packageNames: [ANDROID_APP.packageName],
  signingDigests: ANDROID_APP.signingDigests,
};

function record(facts) {
  const application = sequence(
    set(...facts.packageNames.map((name) => sequence(octets(name), integer(1)))),
    set(...facts.signingDigests.map((digest) => octets(Buffer.from(digest, 'hex')))),
  );
  const locked = new asn1.Boolean({ value: facts.deviceLocked });
  const hardware = Object.entries({
    noAuthRequired: facts.noAuthRequired && new asn1.Null(),
    userAuthType: facts.userAuthType && integer(facts.userAuthType),
    authTimeout: facts.authTimeout && integer(facts.authTimeout),
    origin: integer(facts.origin),
    rootOfTrust: sequence(octets('boot key'), locked, choice(facts.bootState)),
  }).flatMap(([name, node]) => (node ? [tagged(RECORD_TAG[name], node)] : []));
  return sequence(
    ...[facts.attestationLevel, facts.keyLevel].flatMap((level) => [integer(300), choice(level)]),
    octets(facts.challenge),
    octets(''),
    sequence(tagged(RECORD_TAG.applicationId, octets(der(application)))),
    sequence(...hardware, tagged(TAG_OF_A_LATER_ANDROID, integer(1))),
  );
}

/** A base64 certificate of `publicKey`, with a record of `facts` if there are any. */
export function certify(publicKey, issuerKey, options = {}) {
  const { serial = 1, until = 2049, facts, isFromFactory } = options;
  // A factory's certificate is named by a serial number.
  const attribute = oid(isFromFactory ? '2.5.4.5' : '2.5.4.3');
  const name = sequence(set(sequence(attribute, new asn1.Utf8String({ value: 'Test' }))));
  const year = (number) => new asn1.UTCTime({ valueDate: new Date(Date.UTC(number, 0)) });
  const extension = facts && sequence(oid(RECORD_OID), octets(der(record({ ...GOOD, ...facts }))));
  const body = sequence(
    tagged(0, integer(2)),
    integer(serial),
    ECDSA_SHA256,
    name,
    sequence(year(2020), year(until)),
    name,
    asn1.fromBER(publicKey.export({ type: 'spki', format: 'der' })).result,
    ...(facts ? [tagged(3, sequence(extension))] : []),
  );
  const signature = new asn1.BitString({ valueHex: sign('sha256', der(body), issuerKey) });
  return der(sequence(body, ECDSA_SHA256, signature)).toString('base64');
}

/** A phone under a root of its own. `settings` make a relay trust it. */
export function attestedPhone(batchOptions) {
  const [root, batch] = [newKeys(), newKeys()];
  const issuers = [
    certify(batch.publicKey, root.privateKey, { serial: 0x0abc, ...batchOptions }),
    certify(root.publicKey, root.privateKey),
  ];
  return {
    settings: { androidApp: ANDROID_APP, attestationRoots: [keyHashOf(root.publicKey)] },
    /** The `attestation` of a key given as PEM; `changes` alter what the record says. */
    attest(devicePublicKey, challenge, changes) {
      const facts = { challenge, ...changes };
      const leaf = certify(createPublicKey(devicePublicKey), batch.privateKey, { facts });
      return { platform: 'android', challenge, chain: [leaf, ...issuers] };
    },
  };
}
