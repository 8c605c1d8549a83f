import { requireNativeModule } from 'expo';
import { Platform } from 'react-native';
import { CodedError } from '@protocol';
import { sizeWithin } from '@vision';
import { isInFront } from './foreground';

// `pictureRef` keeps the picture in memory. `skipProcessing` would make Android write a file, and
// `exif` would leave its picture on its side.
const IN_MEMORY = { pictureRef: true, shutterSound: false };

// An upright picture of 16 by 9 shows this share of the lens's field of view from side to side.
const UPRIGHT_SHARE = 9 / 16;

/**
 * The `zoom` at which the running back camera is in focus on something `widthMm` wide that fills the
 * picture. An iPhone Pro cannot focus nearer than about 20 cm, so it is held farther off and zooms in.
 */
export function zoomToFocusOn(widthMm) {
  const lens = Platform.OS === 'ios' && requireNativeModule('Pixels').backLens();
  if (!lens) return 0;
  const halfAngle = (lens.fieldOfView / 2) * (Math.PI / 180);
  const nearestWidthMm = 2 * lens.nearestFocusMm * Math.tan(halfAngle) * UPRIGHT_SHARE;
  const factor = Math.min(nearestWidthMm / widthMm, lens.maxZoom);
  // expo-camera raises the largest factor to the power of `zoom`.
  return factor > 1 ? Math.log(factor) / Math.log(lens.maxZoom) : 0;
}

/** What a `CameraView` sees: upright, never mirrored, in RGBA, and at most `longSide` across. */
export async function takeFrame(view, longSide) {
  // An iPhone has stopped the camera by then, and a picture would crash the app.
  if (!isInFront()) throw new CodedError('camera_failed');
  const picture = await view.takePictureAsync({ ...IN_MEMORY });
  try {
    const { width, height } = sizeWithin(picture, longSide);
    const data = await requireNativeModule('Pixels').read(picture, width, height);
    return { width, height, data };
  } finally {
    picture.release();
  }
}
