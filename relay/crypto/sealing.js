// A sealed box: X25519 with a one-time key, HKDF-SHA-256 and AES-256-GCM. Keys are raw base64url.
import {
  createPrivateKey,
  createPublicKey,
  diffieHellman,
  generateKeyPairSync,
  hkdfSync,
} from 'node:crypto';
import { decrypt, encrypt } from './aead.js';

const JWK = { format: 'jwk' };
const asJwk = (parts) => ({ ...JWK, key: { kty: 'OKP', crv: 'X25519', ...parts } });

function sharedKey(privateKey, otherKey, context) {
  const secret = diffieHellman({ privateKey, publicKey: createPublicKey(asJwk({ x: otherKey })) });
  return Buffer.from(hkdfSync('sha256', secret, '', `idv result ${context}`, 32));
}

export function newSealingKeys() {
  const { privateKey } = generateKeyPairSync('x25519', {
    publicKeyEncoding: JWK,
    privateKeyEncoding: JWK,
  });
  return { publicKey: privateKey.x, privateKey: privateKey.d };
}

export function seal(publicKey, text) {
  const senderKeys = generateKeyPairSync('x25519', { publicKeyEncoding: JWK });
  const sender = senderKeys.publicKey.x;
  const key = sharedKey(senderKeys.privateKey, publicKey, sender + publicKey);
  return `${sender}.${encrypt(key, text)}`;
}

export function unseal({ publicKey, privateKey }, sealed) {
  const [sender, encrypted] = sealed.split('.');
  const own = createPrivateKey(asJwk({ x: publicKey, d: privateKey }));
  return decrypt(sharedKey(own, sender, sender + publicKey), encrypted);
}
