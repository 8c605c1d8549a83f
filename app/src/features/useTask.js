import { useEffect, useRef, useState } from 'react';
import { useDispatch } from 'react-redux';

/**
 * Runs one thunk at a time for a screen. `run((signal) => thunk, onDone)` resolves to whether it
 * worked. `cancel`, or leaving the screen, aborts the signal; else `onDone` gets the thunk's result.
 */
export function useTask() {
  const dispatch = useDispatch();
  const running = useRef(null);
  const [state, setState] = useState({ busy: false, error: null });
  const cancel = () => running.current?.abort();
  useEffect(() => () => running.current?.abort(), []);

  async function run(thunkFor, onDone) {
    if (running.current) return false;
    running.current = new AbortController();
    const { signal } = running.current;
    setState({ busy: true, error: null });
    let error = null;
    try {
      const result = await dispatch(thunkFor(signal));
      if (!signal.aborted) onDone?.(result);
    } catch (failure) {
      error = failure;
    }
    running.current = null;
    setState({ busy: false, error });
    return !error;
  }

  return { ...state, run, cancel };
}
