import { bytesToHex, bytesToNumberBE } from '@noble/curves/utils.js';
import { ensure, parser } from '../errors.js';
import { decodeTlv, findTag, TAG } from '../tlv.js';

export const DG2_TAG = Object.freeze({
  file: 0x75,
  group: 0x7f61,
  entry: 0x7f60,
  face: 0x5f2e,
  structuredFace: 0x7f2e,
});
/** Sizes in an ISO/IEC 19794-5 record. */
export const FACE_RECORD = Object.freeze({ header: 14, face: 20, featurePoint: 8, image: 12 });
/** In ISO/IEC 39794-5: the data block, its first representation, and that one's 2D image. */
const STRUCTURED_IMAGE_PATH = [0xa1, 0x65, 0xa1, TAG.sequence, 0xa1, 0xa0, 0xa0, 0x80];

// By first bytes: a JPEG, a JP2 file, and a bare JPEG 2000 codestream.
const FORMATS = { ffd8ff: 'jpeg', '0000000c6a50': 'jpeg2000', ff4fff51: 'jpeg2000' };
/** The marker that closes a JPEG and a JPEG 2000 codestream alike. */
const END_OF_IMAGE = 0xd9;

const descend = (node, tags) => tags.reduce(({ children }, tag) => findTag(children, tag), node);

function recordImage(record) {
  const face = record.subarray(FACE_RECORD.header);
  const length = Number(bytesToNumberBE(face.subarray(0, 4)));
  const points = Number(bytesToNumberBE(face.subarray(4, 6)));
  const start = FACE_RECORD.face + points * FACE_RECORD.featurePoint + FACE_RECORD.image;
  // The stated length can be a few bytes short (New Zealand, Britain), so the image's own end counts.
  const endsAt = (end) => face[end - 2] === 0xff && face[end - 1] === END_OF_IMAGE;
  let end = length > start ? length : face.length;
  while (end < face.length && !endsAt(end)) end += 1;
  return face.subarray(start, end);
}

/** The holder's portrait as `{format, bytes}`, from DG2 or from a licence's DG6. */
export const parseDg2 = parser((bytes) => {
  const file = decodeTlv(bytes);
  ensure(file.tag === DG2_TAG.file);
  const entry = descend(file, [DG2_TAG.group, DG2_TAG.entry]);
  const record = findTag(entry.children, DG2_TAG.face);
  const image = record
    ? recordImage(record.value)
    : descend(entry, [DG2_TAG.structuredFace, ...STRUCTURED_IMAGE_PATH]).value;
  const start = bytesToHex(image.subarray(0, 8));
  const magic = Object.keys(FORMATS).find((prefix) => start.startsWith(prefix));
  ensure(magic);
  return { format: FORMATS[magic], bytes: image };
});
