import { writeFileSync } from 'node:fs';
import jpeg from 'jpeg-js';
import QRCode from 'qrcode';

const [WIDTH, HEIGHT] = [960, 960];
const [BLACK, WHITE, NO_COLOUR] = [16, 235, 128];
const QUIET_ZONE = 4;
const FRAME_RATE = 5;
const BT_601 = [
  [BLACK, 0.257, 0.504, 0.098],
  [NO_COLOUR, -0.148, -0.291, 0.439],
  [NO_COLOUR, 0.439, -0.368, -0.071],
];

/** Chromium's flags for a camera that films `file`. It reads the file when a page opens it. */
export const cameraFlags = (file, isAllowed) => [
  // The headless shell has no prompt, and does not go by the context's permissions.
  `--use-fake-ui-for-media-stream${isAllowed ? '' : '=deny'}`,
  '--use-fake-device-for-media-stream',
  `--use-file-for-fake-video-capture=${file}`,
];

function drawQr(luma, text) {
  const { modules } = QRCode.create(text, { errorCorrectionLevel: 'L' });
  const scale = Math.floor((HEIGHT * 0.8) / (modules.size + 2 * QUIET_ZONE));
  const side = modules.size * scale;
  const [left, top] = [(WIDTH - side) >> 1, (HEIGHT - side) >> 1];
  for (let y = 0; y < side; y++) {
    for (let x = 0; x < side; x++) {
      const dark = modules.get(Math.floor(y / scale), Math.floor(x / scale));
      if (dark) luma[(top + y) * WIDTH + left + x] = BLACK;
    }
  }
}

/** Writes a looping Y4M film of pictures, each its Y, U and V planes. */
function writeFilm(file, pictures, { width, height, secondsEach = 1 }) {
  const header = `YUV4MPEG2 W${width} H${height} F${FRAME_RATE}:1 Ip A1:1 C420jpeg\n`;
  const frames = pictures.flatMap((planes) =>
    Array(Math.ceil(secondsEach * FRAME_RATE))
      .fill([Buffer.from('FRAME\n'), ...planes])
      .flat(),
  );
  writeFileSync(file, Buffer.concat([Buffer.from(header), ...frames]));
}

/** Films each text's QR code for a second; '' is a blank wall. */
export function filmQrCodes(file, texts) {
  const chroma = Buffer.alloc((WIDTH * HEIGHT) / 2, NO_COLOUR);
  const pictures = texts.map((text) => {
    const luma = Buffer.alloc(WIDTH * HEIGHT, WHITE);
    if (text) drawQr(luma, text);
    return [luma, chroma];
  });
  writeFilm(file, pictures, { width: WIDTH, height: HEIGHT });
}

/** One plane of an RGBA image, from every `step`th pixel. */
function plane({ width, height, data }, [base, red, green, blue], step) {
  return Uint8Array.from({ length: (width * height) / step ** 2 }, (_, index) => {
    const [x, y] = [index % (width / step), Math.floor(index / (width / step))];
    const at = (y * width + x) * step * 4;
    return Math.round(base + red * data[at] + green * data[at + 1] + blue * data[at + 2]);
  });
}

/** Films RGBA images, which share one width and height, both even. */
export function filmImages(file, images, { secondsEach } = {}) {
  const pictures = images.map((image) =>
    BT_601.map((row, index) => plane(image, row, index ? 2 : 1)),
  );
  writeFilm(file, pictures, { ...images[0], secondsEach });
}

function installLiveCamera() {
  const canvas = Object.assign(document.createElement('canvas'), { width: 640, height: 480 });
  const context = canvas.getContext('2d', { alpha: false });
  // A canvas sends a frame only when it is drawn on.
  setInterval(() => context.drawImage(canvas, 0, 0), 100);
  navigator.mediaDevices.getUserMedia = async () => canvas.captureStream();
  window.showToLiveCamera = async (base64) => {
    const bytes = Uint8Array.from(atob(base64), (character) => character.charCodeAt(0));
    const picture = await createImageBitmap(new Blob([bytes]));
    Object.assign(canvas, { width: picture.width, height: picture.height });
    context.drawImage(picture, 0, 0);
  };
  window.picturesTaken = 0;
  const { toDataURL } = HTMLCanvasElement.prototype;
  HTMLCanvasElement.prototype.toDataURL = function (...format) {
    window.picturesTaken++;
    return toDataURL.apply(this, format);
  };
}

/**
 * A camera that a test can point at any RGBA image at any time, which a film cannot do. It stands
 * in for the page's `getUserMedia` until the page loads again.
 */
export async function liveCamera(page) {
  await page.evaluate(installLiveCamera);
  return {
    show(image) {
      const base64 = jpeg.encode(image, 95).data.toString('base64');
      return page.evaluate((picture) => window.showToLiveCamera(picture), base64);
    },

    /** Waits until the app has dealt with a picture of what is shown, or has closed the camera. */
    async judged() {
      // The next picture may still be of the last image, and the app takes one at a time.
      const due = (await page.evaluate(() => window.picturesTaken)) + 3;
      await page.waitForFunction(
        (count) => window.picturesTaken >= count || !document.querySelector('video'),
        due,
      );
    },
  };
}
