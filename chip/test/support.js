import { createChip, specimenContents } from '../../demo/chip/index.js';
import { anchorsOf, createAuthority } from '../../demo/specimens/index.js';
import { checkDocument, readChip } from '../index.js';

export const NOW = new Date('2026-06-01T12:00:00Z');
export const SEEDED = { seed: 9303, numRuns: 300 };

export const bytes = (hex) => new Uint8Array(Buffer.from(hex, 'hex'));
export const hex = (data) => Buffer.from(data).toString('hex').toUpperCase();
export const withFlippedBit = (data, index, bit = 0) => data.with(index, data[index] ^ (1 << bit));

/** Random bytes that are these hex values in turn, each widened to the length asked for. */
export function fixedRandom(...values) {
  return (length) => bytes(values.shift().padStart(2 * length, '0'));
}

export async function testAuthority() {
  const authority = await createAuthority();
  const trustAnchors = anchorsOf(authority).map((anchor) => Buffer.from(anchor, 'base64'));

  /**
   * Reads and checks a specimen on the simulated chip, with some `files` or other settings of the
   * `chip` replaced. `tap` wraps the connection.
   */
  async function enrol(specimen, changes = {}) {
    const {
      files: replaced,
      chip,
      key,
      maxLength,
      createECDH,
      tap = (same) => same,
      ...options
    } = changes;
    const contents = specimenContents(specimen);
    const files = { ...contents.files, ...replaced };
    const transceive = tap(createChip({ ...contents, files, ...chip }));
    const reading = await readChip(transceive, key ?? contents.key, { maxLength, createECDH });
    return checkDocument(reading, { trustAnchors, now: NOW, ...options });
  }
  return { authority, trustAnchors, enrol };
}
