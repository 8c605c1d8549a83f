import {
  createCipheriv,
  createDecipheriv,
  createECDH,
  createHash,
  randomFillSync,
} from 'node:crypto';

const bufferOf = (bytes) => new Uint8Array(bytes).buffer;

/** Nitro takes an ArrayBuffer, and never a view of one. */
function bytesIn(buffer) {
  if (ArrayBuffer.isView(buffer)) throw new TypeError('Expected an ArrayBuffer');
  return Buffer.from(buffer);
}

function createCipher({ isCipher, cipherType, cipherKey, iv }) {
  const create = isCipher ? createCipheriv : createDecipheriv;
  const cipher = create(cipherType, bytesIn(cipherKey), bytesIn(iv));
  return {
    setAAD: (data) => void cipher.setAAD(bytesIn(data)),
    setAuthTag: (tag) => void cipher.setAuthTag(bytesIn(tag)),
    update: (data) => bufferOf(cipher.update(bytesIn(data))),
    final: () => bufferOf(cipher.final()),
    getAuthTag: () => bufferOf(cipher.getAuthTag()),
  };
}

const OBJECTS = {
  Utils: () => ({
    bufferToString: (buffer, ...range) => bytesIn(buffer).toString(...range),
    stringToBuffer: (text, encoding) => bufferOf(Buffer.from(text, encoding)),
  }),
  Random: () => ({
    randomFillSync: (buffer, ...range) => randomFillSync(bytesIn(buffer), ...range),
  }),
  KeyObjectHandle() {
    let key;
    return {
      init: (_, secret) => void (key = bufferOf(bytesIn(secret))),
      exportKey: () => key.slice(0),
    };
  },
  Hash() {
    let hash;
    return {
      createHash: (name) => void (hash = createHash(name)),
      update: (data) => void hash.update(bytesIn(data)),
      digest: () => bufferOf(hash.digest()),
    };
  },
  ECDH() {
    let pair;
    return {
      init: (curve) => void (pair = createECDH(curve)),
      setPrivateKey: (key) => void pair.setPrivateKey(bytesIn(key)),
      getPublicKey: () => bufferOf(pair.getPublicKey()),
      computeSecret: (key) => bufferOf(pair.computeSecret(bytesIn(key))),
    };
  },
  CipherFactory: () => ({ createCipher }),
  // Made at import, and not used by the app.
  Cipher: () => ({}),
};

/** Stands in for the C++ of react-native-quick-crypto. */
export const NitroModules = { createHybridObject: (name) => OBJECTS[name]() };
