import { readFrame } from './readFrame.js';

const sameKey = (a, b) => Object.keys(a).every((field) => a[field] === b[field]);

/**
 * Reads a camera's frames in turn, each as `readFrame` does. `key` is null until a frame
 * gives the same key as the last frame that gave one.
 */
export function createMrzScan(runtime, read = readFrame) {
  let last = null;
  return async (image) => {
    const { key, ...rest } = await read(runtime, image);
    const agreed = key && last && sameKey(key, last);
    last = key ?? last;
    return { ...rest, key: agreed ? key : null };
  };
}
