import { verifyEcdsa } from '../crypto/ellipticCurves.js';
import { digestFor, DIGESTS } from '../crypto/hashes.js';
import { parseRsaKey } from '../crypto/rsa.js';
import { EC_KEY, parsePublicKey, RSA_KEY } from '../crypto/signature.js';
import { ensure, parser, recoverFrom } from '../errors.js';
import { KEY_FILE_MAX_LENGTH } from '../securityInfos.js';
import { decodeTlv } from '../tlv.js';
import {
  EXTENDED_LE_MAX,
  INSTRUCTION,
  lengthIn,
  SHORT_APDU_MAX,
  SHORT_LE_MAX,
  STATUS,
  WRONG_LE,
} from '../transport/apdu.js';
import { verifyIso9796 } from './iso9796.js';

const CHALLENGE_LENGTH = 8;

const parseKey = parser((file) => {
  ensure(file.length <= KEY_FILE_MAX_LENGTH);
  const key = parsePublicKey(decodeTlv(file).children[0]);
  ensure(key.oid === RSA_KEY || key.oid === EC_KEY, 'algorithm_unsupported');
  return key.oid === RSA_KEY ? { rsa: parseRsaKey(key.bytes) } : { ecdsa: key };
});

/**
 * Active authentication (Doc 9303-11 section 6.1): has the chip sign a new challenge. Gives
 * `{challenge, signature}` for `verifyActiveProof`, or null if the chip will not. Throws
 * `chip_unsupported` for a signature that chip and phone have no way to carry.
 */
export async function requestActiveProof(link, keyFile, { randomBytes, maxLength }) {
  const { rsa } = parseKey(keyFile);
  const challenge = randomBytes(CHALLENGE_LENGTH);
  async function ask(le) {
    const send = (length) =>
      link.send({ ins: INSTRUCTION.internalAuthenticate, data: challenge, le: length });
    let reply = await send(le);
    const exact = lengthIn(reply.bareStatus, WRONG_LE);
    if (exact) reply = await send(exact);
    return reply.status === STATUS.ok ? { challenge, signature: reply.data } : null;
  }
  if (!rsa || link.fitsShortReply(Math.ceil(rsa.bits / 8))) return ask(SHORT_LE_MAX);

  // Asked for a short reply, Finnish chips send a long signature in parts, while Australian ones cut
  // it off and report success. Asked for an extended one, Chinese chips send nothing.
  const isWhole = (proof) => proof && proof.signature.length >= rsa.bits >> 3;
  const isCarried = maxLength > SHORT_APDU_MAX;
  const extended =
    isCarried && (await ask(EXTENDED_LE_MAX).catch(recoverFrom(['read_interrupted'], false)));
  if (isWhole(extended)) return extended;
  const short = await ask(SHORT_LE_MAX);
  if (isWhole(short)) return short;
  const isRefused = extended === null && short === null;
  ensure(isRefused, 'chip_unsupported');
  return null;
}

export const verifyActiveProof = parser(
  ({ challenge, signature }, keyFile, { activeSignature }) => {
    const { rsa, ecdsa } = parseKey(keyFile);
    if (rsa) return verifyIso9796(rsa, signature, challenge);
    // DG14 names the hash. A licence need not have that entry, and may then use any.
    const digests = activeSignature ? [digestFor(activeSignature)] : Object.values(DIGESTS);
    return digests.some((digest) => verifyEcdsa(ecdsa, signature, challenge, digest));
  },
);
