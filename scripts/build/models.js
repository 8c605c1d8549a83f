import { mkdirSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import faceModels from './faceModels/index.js';
import { readFaceSettings } from './faceModels/settings.js';
import { resampler } from './models/resampler.js';
import { lineReader, textFinder } from './models/text.js';

// Metro bundles an asset only where it sees its name in a `require`.
const assetIndex = (names, faceThreshold) =>
  `exports.faceThreshold = ${faceThreshold};\nexports.models = {\n${names.map((name) => `  ${name}: () => require('./${name}.onnx'),\n`).join('')}};\n`;

/** Writes every model as <name>.onnx, from the weights in installed packages. */
export default async function buildModels({ directory }) {
  const face = readFaceSettings();
  const models = {
    resampler: resampler(),
    textFinder: textFinder(),
    lineReader: lineReader(),
    ...faceModels(face),
  };
  rmSync(directory, { recursive: true, force: true });
  mkdirSync(directory, { recursive: true });
  for (const [name, bytes] of Object.entries(models)) {
    writeFileSync(join(directory, `${name}.onnx`), bytes);
  }
  // A model without its threshold can be scored, but no app can bundle it.
  if (face.file && !face.threshold) return;
  writeFileSync(join(directory, 'index.js'), assetIndex(Object.keys(models), face.threshold));
}
