import { bytesToNumberBE, concatBytes } from '@noble/curves/utils.js';
import { ensure, recoverFrom } from '../errors.js';
import { decodeTlv, encodeTlv } from '../tlv.js';
import { NO_DATA, SHORT_LE_MAX, STATUS, uint16 } from './apdu.js';
import { FAR_TAG, readAt, readFarAt, readStart, select, SELECT_BY } from './commands.js';
import { lostSession } from './link.js';
import { SHORT_READ } from './readLength.js';

/** Several times the largest portrait on a real chip. */
const FILE_MAX_LENGTH = 256 * 1024;
const HEADER_LENGTH = 4;
const NEAR_OFFSET_MAX = 0x7fff;
const FAR_WRAPPER_MAX = 4;
/** One Ukrainian chip allows 192 bytes, and some older passports 160. */
const READ_LENGTHS = [SHORT_READ, 192, 160, 128, 64, 32];

const hasData = ({ status, data }) =>
  (status === STATUS.ok || status === STATUS.endOfFile) && data.length > 0;

/** A file is one element with a one-byte tag. Gives its size, or null while `start` is too short. */
function declaredLength(start) {
  if (start[1] < 0x80) return 2 + start[1];
  const end = 2 + (start[1] & 0x7f);
  ensure(start[1] !== 0x80 && end <= 6);
  if (start.length < Math.max(end, 3)) return null;
  const length = end + Number(bytesToNumberBE(start.subarray(2, end)));
  ensure(length <= FILE_MAX_LENGTH);
  return length;
}

/** The shortest command that a chip answers about `file`, which is `{shortId, id?}`. */
export const touch = (file) =>
  file.id ? select(SELECT_BY.fileId, uint16(file.id)) : readStart(file, HEADER_LENGTH);

/**
 * Gives `read(file, {onProgress, atOnce})`, which resolves to a whole file, or to null if the chip withholds
 * it. What the chip refuses once is not asked again. A `careful` reader learns a file's size
 * first and never asks past its end (Russia); otherwise, or `atOnce`, one command selects and reads.
 */
export function fileReader(send, { readLength = SHORT_READ, careful = false } = {}) {
  // Some chips and phones refuse an extended read by dropping the exchange.
  const ask = (command) =>
    send(command).catch(
      recoverFrom(command.le > SHORT_LE_MAX ? ['read_interrupted'] : [], {
        data: NO_DATA,
        bareStatus: STATUS.wrongLength,
      }),
    );

  async function readHeader(file) {
    const reply = await send(touch(file));
    return file.id && reply.status === STATUS.ok ? send(readAt(0, HEADER_LENGTH)) : reply;
  }

  /** Makes `file` the chip's current file, and gives its first bytes. */
  async function open(file, atOnce = !careful) {
    for (;;) {
      const reply = await (atOnce ? ask(readStart(file, readLength)) : readHeader(file));
      if (hasData(reply)) return reply.data;
      if (atOnce && readLength > SHORT_LE_MAX) readLength = SHORT_READ;
      else if (atOnce) [atOnce, careful] = [false, true];
      else if (!lostSession(reply)) return null;
    }
  }

  async function readPart(offset, count) {
    if (offset <= NEAR_OFFSET_MAX) return ask(readAt(offset, count));
    const room = new Uint8Array(Math.min(count, readLength - FAR_WRAPPER_MAX));
    const reply = await ask(readFarAt(offset, encodeTlv(FAR_TAG.data, room).length));
    return hasData(reply) ? { ...reply, data: decodeTlv(reply.data).value } : reply;
  }

  /** Up to `wanted` bytes: some chips send less than was asked for. */
  async function readOn(file, offset, wanted) {
    for (;;) {
      const count = Math.min(wanted, readLength);
      const reply = await readPart(offset, count);
      if (hasData(reply)) return reply.data;
      if (!lostSession(reply)) readLength = READ_LENGTHS.find((length) => length < count);
      ensure(readLength);
      // A new session has no current file.
      if (reply.bareStatus) ensure(await open(file));
    }
  }

  return async function read(file, { onProgress = () => {}, atOnce } = {}) {
    let start = await open(file, atOnce);
    if (!start) return null;
    while (!declaredLength(start)) start = concatBytes(start, await readOn(file, start.length, 1));

    const content = new Uint8Array(declaredLength(start));
    for (let part = start, offset = 0; ;) {
      // A chip may keep a file in a larger space, and send that too.
      content.set(part.subarray(0, content.length - offset), offset);
      offset = Math.min(offset + part.length, content.length);
      onProgress(offset / content.length);
      if (offset === content.length) return content;
      part = await readOn(file, offset, content.length - offset);
    }
  };
}
