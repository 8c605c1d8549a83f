import { base64 } from '@scure/base';
import AdmZip from 'adm-zip';
import { CodedError } from '../../protocol/errors.js';
import { refuseUnless } from './masterList.js';

/** The largest list is under 1 MB. */
const TRUST_FILE_MAX_BYTES = 8 * 1024 * 1024;
const ZIP_MAX_ENTRIES = 1000;
const ZIP_ENTRY = /(^|\/)[^./][^/]*\.(ml|mls|cer|crt|crl|der|pem)$/i;
const PEM_BLOCK = /-----BEGIN ([A-Z0-9 ]{1,40})-----([^-]*)-----END \1-----/g;
/** A piece of a block's first or last line. */
const PEM_REMAINS = /--(BEGIN|END)|[A-Z]{3}-----|(^|\n)-{1,5}(B|BE|BEG|BEGI)?$/;
const SEQUENCE = 0x30;

export const ensureTrustSize = (bytes) =>
  refuseUnless(bytes <= TRUST_FILE_MAX_BYTES, 'too_large', 'It is larger than 8 MB.');

/** The library checks the data against one of the two places that hold its CRC. */
function contentOf(entry) {
  const content = entry.getData();
  const { crc, localHeader, flags_desc: hasOneCrc } = entry.header;
  if (!hasOneCrc && crc !== localHeader.crc) throw new Error('The CRCs differ.');
  return content;
}

function unzip(bytes) {
  try {
    const zip = new AdmZip(bytes);
    refuseUnless(zip.getEntryCount() <= ZIP_MAX_ENTRIES, 'too_large', 'It holds too many files.');
    const entries = zip.getEntries().filter(({ entryName }) => ZIP_ENTRY.test(entryName));
    ensureTrustSize(
      entries.reduce(
        (total, { header }) => total + Math.max(header.size, header.compressedSize),
        0,
      ),
    );
    return entries.map(contentOf);
  } catch (cause) {
    if (cause instanceof CodedError) throw cause;
    throw new CodedError('zip_damaged', 'The ZIP file is damaged. Download it again.', { cause });
  }
}

function unarmour(bytes) {
  if (bytes[0] === SEQUENCE) return [bytes];
  // Without its zero bytes, text that Windows saved as UTF-16 reads the same.
  const text = new TextDecoder().decode(bytes).replaceAll('\0', '');
  refuseUnless(
    !PEM_REMAINS.test(text.replace(PEM_BLOCK, '\n')),
    'pem_cut',
    'A PEM block in it is cut short. Copy it again, whole.',
  );
  return [...text.matchAll(PEM_BLOCK)].map(([, , body]) => base64.decode(body.replace(/\s/g, '')));
}

/** The DER objects in a file as publishers ship it: bare, as PEM, or zipped. */
export function unpack(bytes) {
  const isZip = bytes[0] === 0x50 && bytes[1] === 0x4b;
  return (isZip ? unzip(bytes) : [bytes]).flatMap((file) => {
    const objects = unarmour(file);
    refuseUnless(objects.length, 'nothing_found', 'It holds no master list, certificate or CRL.');
    return objects;
  });
}
