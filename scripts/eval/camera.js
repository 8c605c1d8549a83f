import { createHash } from 'node:crypto';
import { warpImage } from '../lib/vision.js';

/** The same bytes for the same text, on every machine. */
export const seededBytes = (seed, outputLength) =>
  createHash('shake256', { outputLength }).update(seed).digest();

/** The image at half its light, with noise whose standard deviation is 8 levels. */
export function dimAndNoisy(image, seed) {
  const noise = seededBytes(seed, image.data.length);
  const data = new Uint8ClampedArray(image.data.length).fill(255);
  for (let at = 0; at < data.length; at++) {
    if (at % 4 < 3) data[at] = image.data[at] / 2 + (noise[at] - 127.5) / 9.2;
  }
  return { ...image, data };
}

/** The image as a poor camera would see it from further away: smaller, dim and noisy. */
export async function smallAndDim(runtime, image, seed) {
  const shrink = 16 / 9;
  const [width, height] = [image.width, image.height].map((side) => Math.floor(side / shrink));
  const transform = [shrink, 0, 0, 0, shrink, 0];
  return dimAndNoisy(await warpImage(runtime, image, { width, height, transform }), seed);
}
