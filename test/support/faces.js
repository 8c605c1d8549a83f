import { printOf } from '../../scripts/eval/print.js';
import { loadImage } from '../../scripts/lib/vision.js';
import { sharedPath } from './sharedData.js';

// The files are named for the side of the picture that the person faces; a pose for their own side.
const FILES = { portrait: 'neutral', front: 'smile', left: 'right', right: 'left' };

export const facePath = (id, view) => sharedPath(`faces/${id}_${FILES[view]}.jpg`);
/** A person of the outside test data: their `portrait`, or a selfie in a pose. */
export const faceImage = (id, view) => loadImage(facePath(id, view));

/** An image of `size` whose pixel (x, y) is `colourAt(x, y)`, three numbers. */
function paint({ width, height }, colourAt) {
  const data = new Uint8ClampedArray(width * height * 4).fill(255);
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++) data.set(colourAt(x, y), (y * width + x) * 4);
  }
  return { width, height, data };
}

const WALL = [150, 150, 150];

function pixel({ width, height, data }, x, y) {
  if (x < 0 || y < 0 || x >= width || y >= height) return WALL;
  const at = (Math.floor(y) * width + Math.floor(x)) * 4;
  return [data[at], data[at + 1], data[at + 2]];
}

export const blankWall = () => paint({ width: 480, height: 640 }, () => WALL);

/** The picture with each value times `gain`. */
export const exposed = (image, gain) =>
  paint(image, (x, y) => pixel(image, x, y).map((value) => value * gain));

export const sideBySide = (first, second) =>
  paint({ width: first.width + second.width, height: first.height }, (x, y) =>
    x < first.width ? pixel(first, x, y) : pixel(second, x - first.width, y),
  );

/** A flat print of the picture, turned about its upright axis, `distance` widths from the lens. */
export const tiltedPrint = (image, turn, distance) => printOf(image, { turn, distance });
