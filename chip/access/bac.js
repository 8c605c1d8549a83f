import { bytesToNumberBE, concatBytes, equalBytes } from '@noble/curves/utils.js';
import { xor } from '../crypto/bytes.js';
import { sessionCipher, TRIPLE_DES } from '../crypto/ciphers.js';
import { ensure } from '../errors.js';
import { INSTRUCTION, SHORT_LE_MAX, STATUS } from '../transport/apdu.js';

export const NONCE_LENGTH = 8;
export const KEY_LENGTH = 16;
const TOKEN_LENGTH = 2 * NONCE_LENGTH + KEY_LENGTH;
const MAC_LENGTH = 8;
// How chips that offer only PACE answer (Germany). It is no typing mistake.
const NO_BAC = [STATUS.keyNotFound, STATUS.unknownInstruction, STATUS.conditionsNotMet];

export const accessCipher = (secret) => sessionCipher(TRIPLE_DES, secret.subarray(0, KEY_LENGTH));

/** Each side sends its own nonce, the other's, and its half of the session secret. */
export function sealToken(cipher, own, otherNonce) {
  const encrypted = cipher.encrypt(concatBytes(own.nonce, otherNonce, own.secret));
  return concatBytes(encrypted, cipher.mac(encrypted));
}

/** The other side's `{nonce, secret}`, or null unless it knows the key and echoes our nonce. */
export function openToken(cipher, token, ownNonce) {
  const encrypted = token.subarray(0, TOKEN_LENGTH);
  if (!equalBytes(token.subarray(TOKEN_LENGTH), cipher.mac(encrypted))) return null;
  const plain = cipher.decrypt(encrypted);
  if (!equalBytes(plain.subarray(NONCE_LENGTH, -KEY_LENGTH), ownNonce)) return null;
  return { nonce: plain.subarray(0, NONCE_LENGTH), secret: plain.subarray(-KEY_LENGTH) };
}

/** The session's cipher and first counter. */
export const sessionOf = (chip, reader) => ({
  cipher: sessionCipher(TRIPLE_DES, xor(chip.secret, reader.secret)),
  counter: bytesToNumberBE(concatBytes(chip.nonce.subarray(4), reader.nonce.subarray(4))),
});

/** Basic Access Control (Doc 9303-11 section 4.3), which licences call BAP. Gives the session. */
export async function openWithBac(send, secret, randomBytes, le = TOKEN_LENGTH + MAC_LENGTH) {
  const challenge = await send({ ins: INSTRUCTION.getChallenge, le: NONCE_LENGTH });
  ensure(challenge.status === STATUS.ok, 'chip_unsupported');
  ensure(challenge.data.length === NONCE_LENGTH);

  const cipher = accessCipher(secret);
  const reader = { nonce: randomBytes(NONCE_LENGTH), secret: randomBytes(KEY_LENGTH) };
  const data = sealToken(cipher, reader, challenge.data);
  const reply = await send({ ins: INSTRUCTION.externalAuthenticate, data, le });
  // Some chips take only an open length here.
  if (reply.status === STATUS.wrongLength && le < SHORT_LE_MAX) {
    return openWithBac(send, secret, randomBytes, SHORT_LE_MAX);
  }
  ensure(reply.status !== STATUS.blocked, 'chip_blocked');
  const refusal = NO_BAC.includes(reply.status) ? 'chip_unsupported' : 'wrong_key';
  ensure(reply.status === STATUS.ok, refusal, { chipStatus: reply.status });

  const chip = openToken(cipher, reply.data, reader.nonce);
  ensure(chip && equalBytes(chip.nonce, challenge.data));
  return sessionOf(chip, reader);
}
