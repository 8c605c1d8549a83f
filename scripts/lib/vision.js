import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import jpeg from 'jpeg-js';
import { PNG } from 'pngjs';
import { recogniser } from '../../vision/face/index.js';
import { createRuntime, resample } from '../../vision/index.js';
import { readFaceSettings, THRESHOLD_MISSING } from '../build/faceModels/settings.js';
import { MODELS_DIRECTORY } from '../build/index.js';
import { ROOT } from './shell.js';

const PNG_SIGNATURE = 0x89504e47;

/** The app's models on one thread of Node, for tests, scoring and benchmarks. */
export const createNodeRuntime = () =>
  createRuntime({
    load: () => import('../nodeRuntime/index.js'),
    locate: (name) => join(ROOT, MODELS_DIRECTORY, `${name}.onnx`),
  });

/** The recogniser with the threshold that set-up gives the app. */
export function builtRecogniser() {
  const { file, threshold } = readFaceSettings();
  if (file && !threshold) throw new Error(THRESHOLD_MISSING);
  return { ...recogniser, threshold: threshold ?? recogniser.threshold };
}

/** The RGBA pixels of a JPEG or PNG file's bytes. */
function decodeImage(bytes) {
  const { width, height, data } =
    bytes.readUInt32BE() === PNG_SIGNATURE
      ? PNG.sync.read(bytes)
      : jpeg.decode(bytes, { useTArray: true });
  return { width, height, data };
}

export const loadImage = (file) => decodeImage(readFileSync(file));

/** As `resample`, but gives an image. */
export async function warpImage(runtime, image, options) {
  const { width, height } = options;
  const planes = (await resample(runtime, image, options)).data;
  const area = width * height;
  const data = new Uint8ClampedArray(area * 4).fill(255);
  for (let pixel = 0; pixel < area; pixel++) {
    for (let channel = 0; channel < 3; channel++) {
      data[pixel * 4 + channel] = planes[channel * area + pixel];
    }
  }
  return { width, height, data };
}
