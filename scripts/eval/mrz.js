import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { isDeepStrictEqual } from 'node:util';
import { readZone } from '../../chip/data/mrz.js';
import { readFrame } from '../../vision/mrz/index.js';
import { createNodeRuntime, loadImage } from '../lib/vision.js';

/** The rows of truth.csv as `{file, key}`. A zone holds neither commas nor quotes. */
export function readTruth(directory) {
  const [header, ...rows] = readFileSync(join(directory, 'truth.csv'), 'utf8')
    .trim()
    .split(/[\r\n]+/)
    .map((row) => row.split(',').map((cell) => cell.replaceAll('"', '').trim()));
  return rows.map((row) => {
    const cell = (name) => row[header.indexOf(name)] ?? '';
    const zone = ['line1', 'line2', 'line3'].map(cell).join('');
    // The key does not depend on the kind of document, and `readZone` refuses a visa's.
    const { documentNumber, dateOfBirth, dateOfExpiry } = readZone(`I${zone.slice(1)}`);
    return {
      file: join(directory, cell('file')),
      key: { documentNumber, dateOfBirth, dateOfExpiry },
    };
  });
}

/** Reads each image as one frame. `read` counts those whose chip would open, and `wrong` the other keys. */
export default async function scoreMrz(directory) {
  const runtime = createNodeRuntime();
  const counts = { images: 0, read: 0, wrong: 0 };
  for (const truth of readTruth(directory)) {
    const { key, otherNumbers = [] } = await readFrame(runtime, loadImage(truth.file));
    const tried = [key, ...otherNumbers.map((documentNumber) => ({ ...key, documentNumber }))];
    const opens = tried.some((each) => isDeepStrictEqual(each, truth.key));
    const outcome = !key ? 'not read' : opens ? 'read' : 'wrong';
    console.log(`${outcome.padEnd(8)}  ${truth.file}`);
    counts.images++;
    if (key) counts[outcome]++;
  }
  return counts;
}
