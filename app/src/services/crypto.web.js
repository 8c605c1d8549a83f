export { base64, utf8 } from '@scure/base';
export const { subtle } = crypto;
export const randomBytes = (length) => crypto.getRandomValues(new Uint8Array(length));
/** WebCrypto has no Brainpool curves, and a browser's JavaScript is quick enough. */
export const createECDH = undefined;
