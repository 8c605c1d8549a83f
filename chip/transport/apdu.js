import { concatBytes } from '@noble/hashes/utils.js';
import { chipError, ensure } from '../errors.js';

export const INSTRUCTION = Object.freeze({
  manageSecurity: 0x22,
  externalAuthenticate: 0x82,
  getChallenge: 0x84,
  generalAuthenticate: 0x86,
  internalAuthenticate: 0x88,
  select: 0xa4,
  readBinary: 0xb0,
  readBinaryFar: 0xb1,
  getResponse: 0xc0,
});

export const STATUS = Object.freeze({
  ok: 0x9000,
  endOfFile: 0x6282,
  authenticationFailed: 0x6300,
  wrongLength: 0x6700,
  secureMessagingUnsupported: 0x6882,
  accessDenied: 0x6982,
  blocked: 0x6983,
  conditionsNotMet: 0x6985,
  secureMessagingMissing: 0x6987,
  secureMessagingWrong: 0x6988,
  wrongData: 0x6a80,
  fileNotFound: 0x6a82,
  keyNotFound: 0x6a88,
  wrongOffset: 0x6b00,
  unknownInstruction: 0x6d00,
});

export const NO_DATA = new Uint8Array(0);
/** The most that a short and an extended command can ask for. Each is written as zeros. */
export const SHORT_LE_MAX = 0x100;
export const EXTENDED_LE_MAX = 0x10000;
/** The longest short command, which every phone carries. */
export const SHORT_APDU_MAX = 261;
/** Far above the largest document, read in the smallest pieces that real chips send. */
const EXCHANGES_MAX = 4000;
/** First status bytes whose second byte is a length. */
export const MORE_WAITING = 0x61;
export const WRONG_LE = 0x6c;

export const uint16 = (value) => Uint8Array.of(value >> 8, value);
export const readUint16 = (bytes, offset = 0) => (bytes[offset] << 8) | bytes[offset + 1];

const isExtended = ({ data = NO_DATA, le }) => data.length >= SHORT_LE_MAX || le > SHORT_LE_MAX;

/** An ISO/IEC 7816-4 command, extended only if it must be. Without `le` it asks for no data. */
function encodeCommand(command) {
  const { cla = 0, ins, p1 = 0, p2 = 0, data = NO_DATA, le } = command;
  const extended = isExtended(command);
  const length = (value) => (extended ? uint16(value) : Uint8Array.of(value));
  return concatBytes(
    Uint8Array.of(cla, ins, p1, p2),
    extended ? Uint8Array.of(0) : NO_DATA,
    data.length ? concatBytes(length(data.length), data) : NO_DATA,
    le ? length(le) : NO_DATA,
  );
}

/** The length in a status of this `kind`; null for any other status. */
export const lengthIn = (status, kind) =>
  status >> 8 === kind ? status & 0xff || SHORT_LE_MAX : null;

/**
 * Wraps `exchange` so that it follows the statuses of ISO/IEC 7816-4 that ask for another length
 * or offer more. Where `isWhole(data)` holds, the status is for the layer above to follow.
 */
export function followingStatuses(exchange) {
  async function ask(command) {
    const reply = await exchange(command);
    const le = !reply.data.length && lengthIn(reply.status, WRONG_LE);
    if (!le) return reply;
    const second = await exchange({ ...command, le });
    // A chip that had already opened a sealed command takes the same bytes for a replay.
    return second.status === STATUS.secureMessagingWrong ? reply : second;
  }

  return async (command, isWhole = () => false) => {
    let reply = await ask(command);
    while (lengthIn(reply.status, MORE_WAITING) && !isWhole(reply.data)) {
      const more = await ask({
        ins: INSTRUCTION.getResponse,
        le: lengthIn(reply.status, MORE_WAITING),
      });
      ensure(more.data.length || !lengthIn(more.status, MORE_WAITING));
      if (!more.data.length && more.status !== STATUS.ok) return more;
      reply = { ...more, data: concatBytes(reply.data, more.data) };
      ensure(reply.data.length <= EXTENDED_LE_MAX);
    }
    return reply;
  };
}

/**
 * A channel is `async (command) => ({data, status})`. This one adds no protection. `maxLength` is
 * the longest message that the phone carries.
 */
export function plainChannel(transceive, maxLength = SHORT_APDU_MAX) {
  let exchanges = 0;

  async function exchange(command) {
    ensure(maxLength > SHORT_APDU_MAX || !isExtended(command), 'chip_unsupported');
    ensure(++exchanges <= EXCHANGES_MAX);
    let reply;
    try {
      reply = new Uint8Array(await transceive(encodeCommand(command)));
    } catch (cause) {
      throw chipError('read_interrupted', { cause });
    }
    ensure(reply.length >= 2, 'read_interrupted');
    ensure(reply.length <= EXTENDED_LE_MAX + 2);
    return { data: reply.subarray(0, -2), status: readUint16(reply, reply.length - 2) };
  }

  return followingStatuses(exchange);
}
