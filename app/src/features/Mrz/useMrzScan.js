import { useRef, useState } from 'react';
import { runtime } from '@/services/inference';
import { createMrzScan, typedFields } from '@vision/mrz';
import { useCameraFrames } from '../useCameraFrames';

const LONG_SIDE = 1600;
// An ID card, the narrowest document, with the margin around the guide.
const PICTURE_WIDTH_MM = 93;
const FRAMES_BEFORE_HELP = 6;

/** Watches the camera until it has read a chip key, then calls `onRead` once with it, as typed. */
export function useMrzScan(onRead) {
  const [scan] = useState(() => createMrzScan(runtime));
  const [seen, setSeen] = useState({ frames: 0, zoneSeen: false, key: null });
  // The next frame can come before the screen has drawn the last one's result.
  const done = useRef(false);
  const watching = useCameraFrames({
    longSide: LONG_SIDE,
    subjectMm: PICTURE_WIDTH_MM,
    active: !seen.key,
    async onFrame(image, signal) {
      const result = await scan(image);
      if (signal.aborted || done.current) return;
      done.current = Boolean(result.key);
      setSeen(({ frames }) => ({ ...result, frames: frames + 1 }));
      if (result.key) onRead(typedFields(result.key, new Date(), result.otherNumbers));
    },
  });
  return {
    ...watching,
    zoneSeen: seen.zoneSeen,
    needsHelp: seen.frames >= FRAMES_BEFORE_HELP && !seen.key,
  };
}
