import { generateKeyPairSync, hash, randomBytes, sign } from 'node:crypto';
import { isoCBOR } from '@simplewebauthn/server/helpers';
import { certify } from './attestedPhone.js';

const [PRESENT, VERIFIED, HAS_CREDENTIAL] = [0x01, 0x04, 0x40];
const text = (bytes) => Buffer.from(bytes).toString('base64url');
const sha256 = (bytes) => hash('sha256', bytes, 'buffer');

/** One passkey in software. Each ceremony takes the relay's options, and `changes` to its facts. */
export function softPasskey(origin) {
  const { publicKey, privateKey } = generateKeyPairSync('ec', { namedCurve: 'P-256' });
  const id = randomBytes(16);
  const credential = (response) => ({
    id: text(id),
    rawId: text(id),
    type: 'public-key',
    response,
  });

  function parts(type, challenge, facts, extraFlags = 0) {
    const { rpId, userVerified = true, counter = 0 } = facts;
    const flags = PRESENT | (userVerified ? VERIFIED : 0) | extraFlags;
    return {
      clientData: Buffer.from(JSON.stringify({ type, challenge, origin: facts.origin ?? origin })),
      header: Buffer.concat([sha256(rpId), Buffer.from([flags, 0, 0, 0, counter])]),
    };
  }

  const signature = (authData, clientData) =>
    new Uint8Array(sign('sha256', Buffer.concat([authData, sha256(clientData)]), privateKey));

  function statement(kind, authData, clientData) {
    const certificate = Buffer.from(certify(publicKey, privateKey), 'base64');
    const x5c = kind === 'certified' && { x5c: [new Uint8Array(certificate)] };
    return Object.entries({ alg: -7, sig: signature(authData, clientData), ...x5c });
  }

  return {
    create({ challenge, rp }, changes = {}) {
      const facts = { rpId: rp.id, ...changes };
      const { clientData, header } = parts('webauthn.create', challenge, facts, HAS_CREDENTIAL);
      const { x, y } = publicKey.export({ format: 'jwk' });
      const point = (part) => new Uint8Array(Buffer.from(part, 'base64url'));
      const coseKey = isoCBOR.encode(
        new Map([
          [1, 2],
          [3, -7],
          [-1, 1],
          [-2, point(x)],
          [-3, point(y)],
          ...(changes.keyParts ?? []),
        ]),
      );
      const authData = new Uint8Array(
        Buffer.concat([header, Buffer.alloc(16), Buffer.from([0, id.length]), id, coseKey]),
      );
      const { packed } = changes;
      const fmt = packed ? 'packed' : 'none';
      const attStmt = new Map(packed && statement(packed, authData, clientData));
      const object = isoCBOR.encode(new Map(Object.entries({ fmt, attStmt, authData })));
      return credential({ clientDataJSON: text(clientData), attestationObject: text(object) });
    },

    get({ challenge, rpId }, changes) {
      const { clientData, header } = parts('webauthn.get', challenge, { rpId, ...changes });
      return credential({
        clientDataJSON: text(clientData),
        authenticatorData: text(header),
        signature: text(signature(header, clientData)),
      });
    },
  };
}
