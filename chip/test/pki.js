import { createHash, generateKeyPairSync, sign } from 'node:crypto';
import { bits, integer, octets, oid, sequence, set, text } from '../../demo/specimens/der.js';
import { DIGESTS } from '../crypto/hashes.js';
import { CMS } from '../passive/signedData.js';
import { encodeTlv } from '../tlv.js';

// Certificates and signed files that break a rule on purpose, signed by Node's own code.

export const algorithm = (identifier) => sequence(oid(identifier));
const time = (year) => text(0x18, `${year}0101000000Z`);
const nameOf = (country, commonName) =>
  sequence(
    ...Object.entries({ '2.5.4.6': country, '2.5.4.3': commonName }).map(([type, value]) =>
      set(sequence(oid(type), text(0x13, value))),
    ),
  );

/** `{der, name, privateKey}` with no key ids, and RSA unless on `namedCurve`. Without `issuer` it signs itself. */
export function certify(options = {}) {
  const { issuer, country = 'UT', purposes, years = [2020, 2030], serial = 1, isLink } = options;
  const { namedCurve, statedKey = (spki) => spki } = options;
  const { publicKey, privateKey } = generateKeyPairSync(namedCurve ? 'ec' : 'rsa', {
    modulusLength: 1024,
    namedCurve,
  });
  const name = nameOf(country, options.name ?? (issuer ? 'signer' : 'root'));
  const usage = purposes && sequence(oid('2.5.29.37'), octets(sequence(...purposes.map(oid))));
  const method = algorithm(DIGESTS.sha256.rsa);
  const head = [integer(serial), method, issuer?.name ?? name, sequence(...years.map(time)), name];
  const key = statedKey(publicKey.export({ type: 'spki', format: 'der' }));
  const isAuthority = isLink && sequence(oid('2.5.29.19'), octets(sequence(text(0x01, '\xff'))));
  const extension = usage ?? isAuthority;
  const body = sequence(...head, key, ...(extension ? [encodeTlv(0xa3, sequence(extension))] : []));
  const signature = sign('sha256', body, issuer?.privateKey ?? privateKey);
  const der = sequence(body, method, bits(signature));
  return { der, name, privateKey, serial };
}

/**
 * A ContentInfo. `method` and `parameters` are the signature algorithm that its signer entry states,
 * `signing` is for Node's `sign`, and `asSent` encodes the signed attributes.
 */
export function signContent(signer, type, content, options = {}) {
  const { year = 2025, digest = 'sha256', method = DIGESTS[digest].rsa } = options;
  const {
    parameters = [],
    signing,
    asSent = (attributes) => encodeTlv(0xa0, ...attributes),
  } = options;
  const attributes = [
    [CMS.contentType, oid(type)],
    [CMS.signingTime, year && time(year)],
    [CMS.messageDigest, octets(createHash(digest).update(content).digest())],
  ].flatMap(([name, value]) => (value ? [sequence(oid(name), set(value))] : []));
  const entry = [
    sequence(signer.name, integer(signer.serial)),
    algorithm(DIGESTS[digest].oid),
    asSent(attributes),
    sequence(oid(method), ...parameters),
    octets(sign(digest, set(...attributes), { key: signer.privateKey, ...signing })),
  ];
  const carried = sequence(oid(type), encodeTlv(0xa0, octets(content)));
  const parts = [carried, encodeTlv(0xa0, signer.der), set(sequence(integer(1), ...entry))];
  return sequence(oid(CMS.signedData), encodeTlv(0xa0, sequence(integer(3), set(), ...parts)));
}

/** A CRL of `issuer` with these serial numbers, or `[serial, extension id, value]`. */
export function revoke(issuer, serials, { year = 2025 } = {}) {
  const entries = serials.map((entry) => {
    const [serial, type, value] = [entry].flat();
    const extensions = type ? [sequence(sequence(oid(type), octets(value)))] : [];
    return sequence(integer(serial), time(year), ...extensions);
  });
  const method = algorithm(DIGESTS.sha256.rsa);
  const listed = entries.length ? [sequence(Buffer.concat(entries))] : [];
  const body = sequence(integer(1), method, issuer.name, time(year), time(year + 1), ...listed);
  return sequence(body, method, bits(sign('sha256', body, issuer.privateKey)));
}
