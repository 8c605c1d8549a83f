import { createHmac, createSecretKey, hkdfSync } from 'node:crypto';
import { calculateJwkThumbprint } from 'jose';
import { decrypt, encrypt } from './aead.js';

/** Everything that the relay does with its secrets. */
export async function createKeyring({ masterKey, signingKey }) {
  const derive = (use) =>
    createSecretKey(hkdfSync('sha256', Buffer.from(masterKey, 'base64url'), '', use, 32));
  const hashKey = derive('idv keyed hash');
  const storageKey = derive('idv storage');

  const kid = await calculateJwkThumbprint(signingKey);

  return {
    /** It signs until the operator replaces it: see relay/keys. */
    firstSigningKey: { ...signingKey, kid, alg: 'ES256', use: 'sig' },

    /** The first part names the use, so that hashes made for different uses never match. */
    keyedHash: (...parts) =>
      createHmac('sha256', hashKey).update(JSON.stringify(parts)).digest('base64url'),

    encrypt: (text) => encrypt(storageKey, text),
    decrypt: (encrypted) => decrypt(storageKey, encrypted),
  };
}
