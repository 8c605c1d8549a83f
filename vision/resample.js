// An image is `{width, height, data}` in RGBA. A transform `[a, b, c, d, e, f]` maps a point of the
// output to the source: (a·x + b·y + c, d·x + e·y + f). A pixel's centre is at +0.5.

const MOST_SAMPLES = 4;

export const applyTransform = ([a, b, c, d, e, f], [x, y]) => [
  a * x + b * y + c,
  d * x + e * y + f,
];

/** The size shrunk, if need be, until its longer side is `longSide`. */
export function sizeWithin({ width, height }, longSide) {
  const scale = Math.min(1, longSide / Math.max(width, height));
  return { width: Math.round(width * scale) || 1, height: Math.round(height * scale) || 1 };
}

/** Fills `size` with the box centred on (x, y) and turned clockwise. A negative width mirrors. */
export function boxTransform({ x, y, width, height, angle = 0 }, size) {
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
  const [across, down] = [width / size.width, height / size.height];
  return [
    ...[cos * across, -sin * down, x - (cos * width - sin * height) / 2],
    ...[sin * across, cos * down, y - (sin * width + cos * height) / 2],
  ];
}

/** The pixels along one axis that the output touches: at least one, so that a miss still runs. */
function span(values, limit) {
  const start = Math.min(Math.max(Math.floor(Math.min(...values)) - 1, 0), limit - 1);
  return [start, Math.min(Math.max(Math.ceil(Math.max(...values)) + 1, start + 1), limit)];
}

function samplesFor([a, b, , d, e]) {
  const shrink = Math.max(Math.hypot(a, d), Math.hypot(b, e));
  return Math.min(Math.max(Math.round(shrink), 1), MOST_SAMPLES);
}

const integers = (values) => ({ data: Int32Array.from(values), dims: [values.length] });
const floats = (values, dims) => ({ data: Float32Array.from(values), dims });
const perChannel = (value) => [0, 1, 2].map((channel) => value[channel] ?? value);

/**
 * A model's input, [1, 3, height, width] in RGB, with the values `(pixel - mean) * scale`. Beyond
 * the image lies the grey `outside`. A pixel averages `samples`² bilinear samples. The work is done
 * inside the runtime, because a phone's JavaScript engine is too slow for loops over pixels.
 */
export async function resample(runtime, image, options) {
  const { width, height, transform, mean = 0, scale = 1, outside = 0 } = options;
  const { samples = samplesFor(transform) } = options;
  const corners = [0, width].flatMap((x) =>
    [0, height].map((y) => applyTransform(transform, [x, y])),
  );
  const [left, right] = span(
    corners.map(([x]) => x),
    image.width,
  );
  const [top, bottom] = span(
    corners.map(([, y]) => y),
    image.height,
  );

  // AffineGrid counts from -1 to 1, over the output and over the part cut out of the source.
  const [a, b, , d, e] = transform;
  const [x, y] = applyTransform(transform, [width / 2, height / 2]);
  const theta = [
    ...[a * width, b * height, 2 * x - left - right].map((value) => value / (right - left)),
    ...[d * width, e * height, 2 * y - top - bottom].map((value) => value / (bottom - top)),
  ];

  const { buffer, byteOffset, length } = image.data;
  const { tensor } = await runtime.run('resampler', {
    pixels: {
      data: new Uint8Array(buffer, byteOffset, length),
      dims: [1, image.height, image.width, 4],
    },
    starts: integers([0, top, left, 0]),
    ends: integers([1, bottom, right, 4]),
    theta: floats(theta, [1, 2, 3]),
    grid: integers([1, 3, height * samples, width * samples]),
    cells: integers([1, 3, height, samples, width, samples]),
    outside: floats([outside], [1]),
    offset: floats(
      perChannel(mean).map((value) => outside - value),
      [3, 1, 1],
    ),
    scale: floats(perChannel(scale), [3, 1, 1]),
  });
  return tensor;
}
