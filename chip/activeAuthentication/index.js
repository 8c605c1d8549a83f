import { bytesToNumberBE } from '@noble/curves/utils.js';
import { parseCurve, verifyEcdsaPair } from '../crypto/ellipticCurves.js';
import { digestFor, DIGESTS } from '../crypto/hashes.js';
import { parseRsaKey } from '../crypto/rsa.js';
import { EC_KEY, parsePublicKey, RSA_KEY } from '../crypto/signature.js';
import { ensure, parser, recoverFrom } from '../errors.js';
import { KEY_FILE_MAX_LENGTH } from '../securityInfos.js';
import { decodeTlv, unsignedOf } from '../tlv.js';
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
/** BSI TR-03111's identifiers for ECDSA with r and s side by side. */
export const PLAIN_ECDSA = Object.freeze({
  sha1: '0.4.0.127.0.7.1.1.4.1.1',
  sha224: '0.4.0.127.0.7.1.1.4.1.2',
  sha256: '0.4.0.127.0.7.1.1.4.1.3',
  sha384: '0.4.0.127.0.7.1.1.4.1.4',
  sha512: '0.4.0.127.0.7.1.1.4.1.5',
});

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

/** DG14 names the hash. A licence need not have that entry, and may then use any. */
function digestsFor(identifier) {
  if (!identifier) return Object.values(DIGESTS);
  const name = Object.keys(PLAIN_ECDSA).find((each) => PLAIN_ECDSA[each] === identifier);
  return [DIGESTS[name] ?? digestFor(identifier)];
}

function pairOf(signature, width) {
  if (signature.length === 2 * width) {
    return [signature.subarray(0, width), signature.subarray(width)].map(bytesToNumberBE);
  }
  // Portuguese ID cards send DER.
  return decodeTlv(signature).children.map(unsignedOf);
}

export const verifyActiveProof = parser(({ challenge, signature }, keyFile, infos) => {
  const { rsa, ecdsa } = parseKey(keyFile);
  if (rsa) return verifyIso9796(rsa, signature, challenge);
  const pair = pairOf(signature, parseCurve(ecdsa.parameters).Fn.BYTES);
  return digestsFor(infos.activeSignature).some((digest) =>
    verifyEcdsaPair(ecdsa, pair, challenge, digest),
  );
});
