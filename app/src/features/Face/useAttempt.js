import { useRef, useState } from 'react';
import { nextLiveness, readFrame, startLiveness, turnsMade } from '@vision/face';
import { randomBytes } from '@/services/crypto';
import { recogniser, runtime } from '@/services/inference';
import { useCameraFrames } from '../useCameraFrames';

export const FRAME_SIDE = 640;

/**
 * One attempt before the camera. The prompt after the first turn waits for `onFirstTurn`, and
 * `onEnd` gets the last liveness state.
 */
export function useAttempt({ onFirstTurn, onEnd }) {
  const [liveness, setLiveness] = useState(() => startLiveness(randomBytes(1)[0]));
  // The next frame can arrive before React has drawn the state of the last.
  const latest = useRef(liveness);
  const isOver = ({ passed, failure }) => passed || Boolean(failure);

  async function onFrame(image, signal) {
    const frame = await readFrame(runtime, recogniser, image);
    if (signal.aborted || isOver(latest.current)) return;
    const next = nextLiveness(latest.current, frame, { now: performance.now(), recogniser });
    if (turnsMade(next) > 0 && turnsMade(latest.current) === 0) await onFirstTurn();
    latest.current = next;
    setLiveness(next);
    if (isOver(next)) onEnd(next);
  }

  const active = !isOver(liveness);
  return { liveness, ...useCameraFrames({ longSide: FRAME_SIDE, active, onFrame }) };
}
