import { useEffect, useEffectEvent, useState } from 'react';
import { takeFrame, zoomToFocusOn } from '@/services/frames';
import { CodedError } from '@protocol';
import { storableError } from './storableError';

// A camera that is starting, or coming back from the background, refuses for a moment.
const [TRIES, RETRY_MS] = [40, 250];
// Left alone, a phone takes its largest picture each time. Both platforms know this size.
const QUIET_STILLS = { pictureSize: '1920x1080', animateShutter: false };

const pause = (ms) => new Promise((resolve) => setTimeout(resolve, ms));

async function nextFrame(view, longSide, signal) {
  for (let tries = 0; tries < TRIES && !signal.aborted; tries++) {
    try {
      return await takeFrame(view, longSide);
    } catch {
      await pause(RETRY_MS);
    }
  }
  throw new CodedError('camera_failed');
}

/**
 * Hands frames to `onFrame`, one at a time, from the `<Camera>` that `camera` is spread on. A
 * failure of either stops the frames and sets `error`, until `retry`. `onFrame` also gets a signal
 * that says when its result is no longer wanted. `subjectMm` is the width of something that
 * is held close to the back camera.
 */
export function useCameraFrames({ longSide, subjectMm, active = true, onFrame }) {
  const [view, setView] = useState(null);
  // Android never answers a request for a picture that is made before its camera is ready.
  const [ready, setReady] = useState(false);
  const [zoom, setZoom] = useState(0);
  const [error, setError] = useState(null);
  const [ref] = useState(() => (mounted) => {
    setView(mounted);
    if (!mounted) setReady(false);
  });
  const handle = useEffectEvent((frame, signal) => onFrame(frame, signal));
  const running = active && ready && !error;

  useEffect(() => {
    if (!view || !running) return;
    const stop = new AbortController();
    async function watch() {
      while (!stop.signal.aborted) {
        const frame = await nextFrame(view, longSide, stop.signal);
        if (!stop.signal.aborted) await handle(frame, stop.signal);
        // Lets the screen draw the result, which may end the watch.
        await pause(0);
      }
    }
    watch().catch((failure) => stop.signal.aborted || setError(storableError(failure)));
    return () => stop.abort();
  }, [view, running, longSide]);

  function onCameraReady() {
    if (subjectMm) setZoom(zoomToFocusOn(subjectMm));
    setReady(true);
  }

  return {
    camera: { ...QUIET_STILLS, ref, ...(zoom > 0 && { zoom }), onCameraReady },
    error,
    retry: () => setError(null),
  };
}
