import { bytesToNumberBE, concatBytes } from '@noble/curves/utils.js';
import { randomBytes as systemRandomBytes } from '@noble/hashes/utils.js';
import { base64 } from '@scure/base';
import { parseTypedKey } from '../../chip/access/typedKey.js';
import { SET_UP_AGREEMENT } from '../../chip/chipAuthentication/index.js';
import { encodeTlv, findTag } from '../../chip/tlv.js';
import {
  INSTRUCTION,
  NO_DATA,
  SHORT_LE_MAX,
  STATUS,
  uint16,
  WRONG_LE,
} from '../../chip/transport/apdu.js';
import {
  capacityOf,
  SECURE_CLASS,
  SECURE_TAG,
  secureSession,
} from '../../chip/transport/secureMessaging.js';
import { bacResponder } from './bac.js';
import { fileSystem } from './files.js';
import { chipAuthenticationResponder, signChallenge } from './ownKeys.js';
import { paceResponder } from './pace.js';
import { inParts, refuse } from './replies.js';

const REPEATABLE = [INSTRUCTION.readBinary, INSTRUCTION.internalAuthenticate];

const leOf = (bytes) =>
  bytes?.length ? Number(bytesToNumberBE(bytes)) || SHORT_LE_MAX ** bytes.length : undefined;

function decodeCommand(bytes) {
  const [cla, ins, p1, p2] = bytes;
  const extended = bytes.length > 5 && bytes[4] === 0;
  const [body, width] = extended ? [bytes.subarray(5), 2] : [bytes.subarray(4), 1];
  const end = body.length > width ? width + leOf(body.subarray(0, width)) : 0;
  const data = end ? body.subarray(width, end) : NO_DATA;
  return {
    cla,
    ins,
    p1,
    p2,
    data,
    le: leOf(body.subarray(end)),
    extended,
    header: bytes.subarray(0, 4),
  };
}

function handlersOf(chip) {
  const [files, bac, pace] = [fileSystem(chip), bacResponder(chip), paceResponder(chip)];
  const ownKey = chipAuthenticationResponder(chip);
  const either = (name) => (command) => (command.sealed ? ownKey : pace)[name](command);
  return {
    [INSTRUCTION.select]: files.select,
    [INSTRUCTION.readBinary]: files.read,
    [INSTRUCTION.readBinaryFar]: files.readFar,
    [INSTRUCTION.getChallenge]: bac.challenge,
    [INSTRUCTION.externalAuthenticate]: bac.authenticate,
    [INSTRUCTION.manageSecurity]: (command) =>
      (command.p2 === SET_UP_AGREEMENT[1] ? ownKey.agreeAtOnce : either('setUp'))(command),
    [INSTRUCTION.generalAuthenticate]: either('step'),
    [INSTRUCTION.internalAuthenticate]: (command) => signChallenge(chip, command),
  };
}

/**
 * A document's chip, as a `transceive` function. `files` holds bytes by name (`sod`, `dg1`,
 * `cardAccess`, ...), `secrets` its private keys, and `quirks` the ways of real chips:
 *
 * - `noBac`, `refusesLe` (on SELECT and MSE), `masterFileRefusal` (a status), `startsInApplication`
 * - `refusesExtended`, `refusesReadsOver` and `sendsAtMost` (a length), `refusesReadPastEnd`
 * - `bareErrors` (not sealed), `dropsSessionOnError` (after sealing it)
 * - `sendsInParts` and `sealsInParts` (a length): 61xx outside or inside secure messaging
 * - `wantsExactLe` (6Cxx), `derSignature`, `signatureStartsWithZero`
 */
export function createChip({
  secrets = {},
  quirks = {},
  randomBytes = systemRandomBytes,
  ...rest
}) {
  const handlers = handlersOf({ secrets, quirks, randomBytes, ...rest });
  const [sealedParts, parts] = [inParts(quirks.sealsInParts), inParts(quirks.sendsInParts)];
  let session;

  function run(command) {
    const takesNoLe = [INSTRUCTION.select, INSTRUCTION.manageSecurity].includes(command.ins);
    if (quirks.refusesLe && takesNoLe && command.le) return refuse(STATUS.wrongLength);
    try {
      const reply = handlers[command.ins]?.(command) ?? refuse(STATUS.unknownInstruction);
      const { length } = reply.data;
      const isInexact =
        REPEATABLE.includes(command.ins) && length && length < Math.min(command.le, SHORT_LE_MAX);
      return quirks.wantsExactLe && isInexact ? refuse((WRONG_LE << 8) | length) : reply;
    } catch {
      return refuse(STATUS.wrongData);
    }
  }

  // As on a real chip, a plain command or a badly sealed one ends the session.
  function runPlain(command) {
    session = null;
    return run(command);
  }

  function runSealed(command) {
    let opened;
    try {
      opened = session.open(command.data, command.header);
    } catch {
      session = null;
      return refuse(STATUS.secureMessagingWrong);
    }
    const le = leOf(findTag(opened.objects, SECURE_TAG.le)?.value);
    const reply = sealedParts({ ...command, data: opened.data, le, sealed: true }, run);
    const failed = reply.status !== STATUS.ok && !reply.data.length;
    if (failed && quirks.bareErrors) return reply;

    // What does not fit the reply that was asked for is cut off.
    const room = 'sendsInParts' in quirks ? Infinity : capacityOf(command.le, session.blockSize);
    const data = reply.data.subarray(0, room);
    const clear = encodeTlv(SECURE_TAG.status, uint16(reply.status));
    const sealed = session.seal({ ins: command.ins, data, clear });
    if (failed && quirks.dropsSessionOnError) session = null;
    return { ...reply, data: sealed };
  }

  return async (bytes) => {
    const command = decodeCommand(bytes);
    if (command.extended && quirks.refusesExtended) return uint16(STATUS.wrongLength);
    const { data, status, nextSession } = parts(
      command,
      command.cla & SECURE_CLASS ? runSealed : runPlain,
    );
    if (nextSession) session = secureSession(nextSession.cipher, nextSession.counter);
    return concatBytes(data, uint16(status));
  };
}

/** What `createChip` needs, from a specimen in its JSON form. `key` opens it in every way printed. */
export const specimenContents = ({ type, printed, files, chip }) => ({
  ...chip,
  key: {
    // A chip has no clock, so no birth date is in its future.
    ...parseTypedKey({ type, ...printed, can: '' }, { now: new Date('2099-12-31') }).key,
    ...(printed.can && { can: printed.can }),
  },
  files: Object.fromEntries(
    Object.entries(files).map(([name, text]) => [name, base64.decode(text)]),
  ),
});
