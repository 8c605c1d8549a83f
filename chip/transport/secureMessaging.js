import { concatBytes, equalBytes, numberToBytesBE } from '@noble/curves/utils.js';
import { pad, unpad } from '../crypto/padding.js';
import { ensure, parser } from '../errors.js';
import { decodeTlvList, encodeTlv, findTag } from '../tlv.js';
import {
  EXTENDED_LE_MAX,
  followingStatuses,
  NO_DATA,
  readUint16,
  SHORT_LE_MAX,
  uint16,
} from './apdu.js';

export const SECURE_CLASS = 0x0c;
export const SECURE_TAG = Object.freeze({
  oddData: 0x85,
  data: 0x87,
  le: 0x97,
  status: 0x99,
  mac: 0x8e,
});
const PADDED = Uint8Array.of(1);
/** The most that a reply's tags, lengths, status and MAC add to its padded data. */
const ENVELOPE_LENGTH = 19;

/** The most data that a sealed reply of `length` bytes holds. */
export const capacityOf = (length, blockSize) =>
  Math.floor((length - ENVELOPE_LENGTH) / blockSize) * blockSize - 1;

/**
 * Doc 9303-11 section 9.8, for either end of a session. Each message sealed or opened moves the
 * send sequence counter on. `cipher` is from `sessionCipher`.
 */
export function secureSession(cipher, startCounter = 0n) {
  const { blockSize } = cipher;
  let count = startCounter;
  const nextCounter = () => numberToBytesBE(BigInt.asUintN(8 * blockSize, ++count), blockSize);
  const macOf = (counter, header, objects) =>
    cipher.mac(concatBytes(counter, header ? pad(header, blockSize) : NO_DATA, ...objects));

  /** `header` is a command's four bytes; `clear` is an object that is sent unencrypted. */
  function seal({ ins, header, data = NO_DATA, clear = NO_DATA }) {
    const counter = nextCounter();
    const label = ins % 2 ? [SECURE_TAG.oddData] : [SECURE_TAG.data, PADDED];
    const encrypted = data.length
      ? encodeTlv(...label, cipher.encrypt(pad(data, blockSize), counter))
      : NO_DATA;
    const mac = macOf(counter, header, [encrypted, clear]);
    return concatBytes(encrypted, clear, encodeTlv(SECURE_TAG.mac, mac));
  }

  function open(body, header) {
    const counter = nextCounter();
    const objects = decodeTlvList(body);
    const mac = objects.pop();
    const covered = objects.map(({ bytes }) => bytes);
    ensure(mac?.tag === SECURE_TAG.mac && equalBytes(mac.value, macOf(counter, header, covered)));
    const encrypted =
      findTag(objects, SECURE_TAG.oddData)?.value ??
      findTag(objects, SECURE_TAG.data)?.value.subarray(PADDED.length);
    return { objects, data: encrypted ? unpad(cipher.decrypt(encrypted, counter)) : NO_DATA };
  }

  return { blockSize, seal, open: parser(open) };
}

/** Whether `body` is a sealed reply to its end, and not the first part of one. */
function endsInMac(body) {
  try {
    return decodeTlvList(body).pop()?.tag === SECURE_TAG.mac;
  } catch {
    return false;
  }
}

/**
 * Wraps a channel so that commands are encrypted and only authentic replies get through. A reply
 * without protection is nobody's word: it comes back as `{bareStatus}`, with no `status`.
 */
export function secureChannel(send, cipher, startCounter) {
  const session = secureSession(cipher, startCounter);
  return followingStatuses(async ({ cla = 0, ins, p1 = 0, p2 = 0, data, le }) => {
    const header = Uint8Array.of(cla | SECURE_CLASS, ins, p1, p2);
    const isLong = le > SHORT_LE_MAX;
    const clear = le ? encodeTlv(SECURE_TAG.le, isLong ? uint16(le) : Uint8Array.of(le)) : NO_DATA;
    const body = session.seal({ ins, header, data, clear });
    const room = isLong || body.length >= SHORT_LE_MAX ? EXTENDED_LE_MAX : SHORT_LE_MAX;
    const reply = await send({ cla: header[0], ins, p1, p2, data: body, le: room }, endsInMac);
    if (!reply.data.length) return { data: NO_DATA, bareStatus: reply.status };
    const opened = session.open(reply.data);
    const status = findTag(opened.objects, SECURE_TAG.status);
    ensure(status?.value.length === 2);
    return { data: opened.data, status: readUint16(status.value) };
  });
}
