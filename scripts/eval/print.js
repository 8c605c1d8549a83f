// One picture on a sheet, bent and held before a pinhole camera. Paper and screens bend about one
// axis at a time, so the sheet is a profile swept along that axis. Lengths are in picture widths.

const FRAME = { width: 480, height: 640 };
/** The profile is cut into this many flat strips, and its view into this many slices. */
const [STRIPS, SLICES] = [200, 4096];

const radians = (degrees) => (degrees * Math.PI) / 180;
const dot = (a, b) => a[0] * b[0] + a[1] * b[1] + a[2] * b[2];
const plus = (a, b, times) => a.map((value, axis) => value + b[axis] * times);
const cross = ([a, b, c], [x, y, z]) => [b * z - c * y, c * x - a * z, a * y - b * x];

function turned(vector, [from, to], degrees) {
  const [cos, sin] = [Math.cos(radians(degrees)), Math.sin(radians(degrees))];
  return vector
    .with(from, cos * vector[from] - sin * vector[to])
    .with(to, sin * vector[from] + cos * vector[to]);
}

/** The profile's points, each with its distance `along` the paper from the picture's middle. */
function profileOf({ curve, fold, foldAt }, { middle, across, behind }, reach) {
  const step = (2 * reach) / STRIPS;
  const half = (sign) => {
    let point = middle;
    return Array.from({ length: STRIPS / 2 }, (_, index) => {
      const at = sign * (index + 0.5) * step;
      const slope = radians(curve * at + (fold / 2) * Math.sign(at - foldAt));
      point = plus(point, across, sign * step * Math.cos(slope));
      point = plus(point, behind, sign * step * Math.sin(slope));
      return { point, along: sign * (index + 1) * step };
    });
  };
  return [...half(-1).reverse(), { point: middle, along: 0 }, ...half(1)];
}

/** Seen along the axis, a ray has only a bearing. Gives the nearest printed side at each one. */
function sightLines(profile, ahead, aside) {
  const depths = new Float32Array(SLICES).fill(Infinity);
  const alongs = new Float32Array(SLICES);
  const seen = profile.map(({ point, along }) => {
    const depth = dot(point, ahead);
    return { along, depth, slice: sliceOf(dot(point, aside), depth) };
  });
  for (let strip = 0; strip < STRIPS; strip++) {
    const [from, to] = [seen[strip], seen[strip + 1]];
    if (from.depth <= 0 || to.depth <= 0) continue;
    for (let slice = Math.ceil(from.slice); slice < to.slice; slice++) {
      const share = (slice - from.slice) / (to.slice - from.slice);
      const depth = from.depth + share * (to.depth - from.depth);
      if (depth > depths[slice]) continue;
      depths[slice] = depth;
      alongs[slice] = from.along + share * (to.along - from.along);
    }
  }
  return { depths, alongs };
}

const sliceOf = (aside, ahead) => (SLICES / 2) * (1 + aside / (Math.abs(aside) + ahead));

/** Writes the picture's colour at (x, y), blended from four pixels, into `frame` from `at`. */
function copyColour({ width, height, data }, x, y, frame, at) {
  if (!(x >= 0 && y >= 0 && x < width - 1 && y < height - 1)) return;
  const [right, down] = [x - Math.floor(x), y - Math.floor(y)];
  const first = (Math.floor(y) * width + Math.floor(x)) * 4;
  for (let channel = 0; channel < 3; channel++) {
    const above = first + channel;
    const below = above + width * 4;
    const top = data[above] + right * (data[above + 4] - data[above]);
    const bottom = data[below] + right * (data[below + 4] - data[below]);
    frame[at + channel] = top + down * (bottom - top);
  }
}

/**
 * A camera frame of `picture` as a print. Angles are in degrees.
 *
 * - `wall` is the grey behind it.
 * - `turn`, `lean` and `roll` hold it, `distance` from the lens. At `zoom` 1 it fills the frame.
 * - `curve` bends it evenly over its width, and `fold` creases it at `foldAt` from the middle. Above
 *   zero, both bulge towards the camera. Their `axis` is upright at 0 and level at 90.
 */
export function printOf(picture, pose) {
  const { turn = 0, lean = 0, roll = 0, distance = 1.5, zoom = 1 } = pose;
  const { curve = 0, fold = 0, foldAt = 0, axis = 0, wall = 150 } = pose;
  const held = (vector) =>
    turned(turned(turned(turned(vector, [0, 1], axis), [0, 2], turn), [1, 2], lean), [0, 1], roll);
  const [across, straight, behind] = [held([1, 0, 0]), held([0, 1, 0]), held([0, 0, 1])];
  const middle = [0, 0, distance];
  const reach = Math.hypot(1, picture.height / picture.width) / 2;
  const profile = profileOf({ curve, fold, foldAt }, { middle, across, behind }, reach);
  const offset = dot(middle, straight);
  const towards = plus(middle, straight, -offset);
  const ahead = towards.map((value) => value / Math.hypot(...towards));
  const aside = cross(straight, ahead);
  const { depths, alongs } = sightLines(profile, ahead, aside);

  const { width, height } = FRAME;
  const [cos, sin] = [Math.cos, Math.sin].map((of) => of(radians(axis)) * picture.width);
  const data = new Uint8ClampedArray(width * height * 4).fill(wall);
  const ray = [0.5, 0.5, zoom * width * distance];
  for (let pixel = 0; pixel < width * height; pixel++) {
    data[pixel * 4 + 3] = 255;
    ray[0] = (pixel % width) + 0.5 - width / 2;
    ray[1] = Math.floor(pixel / width) + 0.5 - height / 2;
    const forward = dot(ray, ahead);
    if (forward <= 0) continue;
    const slice = Math.round(sliceOf(dot(ray, aside), forward));
    const up = (depths[slice] / forward) * dot(ray, straight) - offset;
    const x = picture.width / 2 + cos * alongs[slice] - sin * up;
    const y = picture.height / 2 + sin * alongs[slice] + cos * up;
    copyColour(picture, x, y, data, pixel * 4);
  }
  return { width, height, data };
}
