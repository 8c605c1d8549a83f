import { sizeWithin } from '@vision';

/** In a browser the picture is a data address, which never leaves memory. */
export async function takeFrame(view, longSide) {
  const picture = new Image();
  picture.src = (await view.takePictureAsync()).uri;
  await picture.decode();
  const { width, height } = sizeWithin(picture, longSide);
  const context = new OffscreenCanvas(width, height).getContext('2d', { willReadFrequently: true });
  context.imageSmoothingQuality = 'high';
  context.drawImage(picture, 0, 0, width, height);
  return { width, height, data: context.getImageData(0, 0, width, height).data };
}

/** A browser does not tell how near its camera can focus. */
export const zoomToFocusOn = () => 0;
