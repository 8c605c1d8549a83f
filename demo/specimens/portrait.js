import jpeg from 'jpeg-js';

const PORTRAIT_SIZE = Object.freeze({ width: 240, height: 320 });
/** A comment in the JPEG's header, by which the browser wallet knows that no face can match it. */
const COMMENT = 'A drawing of nobody';

export const isDrawing = (bytes) => String.fromCharCode(...bytes.subarray(0, 64)).includes(COMMENT);

/** Ellipses as `[x, y, radiusX, radiusY, colour]`, from back to front. */
function shapes({ longHair, hair, skin, shirt }) {
  const mirrored = ([x, ...rest]) => [120 - x, 120 + x].map((centre) => [centre, ...rest]);
  return [
    longHair ? [120, 165, 82, 120, hair] : [120, 115, 68, 70, hair],
    [120, 335, 125, 85, shirt],
    [120, 235, 27, 42, skin],
    ...mirrored([60, 152, 9, 16, skin]),
    [120, 150, 60, 78, skin],
    [112, 84, 54, 24, hair],
    ...mirrored([24, 128, 15, 2.5, hair]),
    ...mirrored([24, 143, 12, 6.5, 0xffffff]),
    ...mirrored([24, 143, 5.5, 5.5, 0x34495e]),
    [120, 172, 8, 4, 0xc48f70],
    [120, 196, 19, 5, 0xb5605a],
  ];
}

/** A drawn face as a JPEG's `{bytes, width, height}`. It pictures nobody. */
export function drawPortrait(look) {
  const { width, height } = PORTRAIT_SIZE;
  const frontFirst = shapes(look).reverse();
  const data = Buffer.alloc(width * height * 4);
  for (let y = 0; y < height; y += 1) {
    for (let x = 0; x < width; x += 1) {
      const covers = ([cx, cy, rx, ry]) => ((x - cx) / rx) ** 2 + ((y - cy) / ry) ** 2 <= 1;
      data.writeUIntBE(frontFirst.find(covers)?.[4] ?? 0xdfe7ee, (y * width + x) * 4, 3);
    }
  }
  return {
    bytes: jpeg.encode({ data, width, height, comments: [COMMENT] }, 80).data,
    width,
    height,
  };
}
