import {
  bufferToString,
  getRandomValues,
  stringToBuffer,
  toArrayBuffer,
} from 'react-native-quick-crypto';

export { createECDH, subtle } from 'react-native-quick-crypto';
export const randomBytes = (length) => getRandomValues(new Uint8Array(length));

// In C++, because Hermes has no JIT and a portrait is tens of kilobytes.
const codec = (encoding) => ({
  encode: (bytes) => bufferToString(toArrayBuffer(bytes), encoding),
  decode: (text) => new Uint8Array(stringToBuffer(text, encoding)),
});

/** As in @scure/base, `encode` turns bytes into text and `decode` turns text into bytes. */
export const base64 = codec('base64');
export const utf8 = codec('utf8');
