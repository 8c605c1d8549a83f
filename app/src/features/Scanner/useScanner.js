import { useState } from 'react';
import { useDispatch } from 'react-redux';
import { prepareQrDecoder } from '@/services/qrDecoder';
import { receiveLink } from '../Consent/opening';
import { preloadHistory } from '../History/pages';
import { storableError } from '../storableError';
import { useOnOpen } from '../useOnOpen';

prepareQrDecoder();

/** `take(text, via)` opens a request, or sets `error` and leaves the scanner running. */
export function useScanner() {
  const dispatch = useDispatch();
  const [error, setError] = useState(null);
  useOnOpen(() => dispatch(preloadHistory()));

  function take(text, via) {
    try {
      dispatch(receiveLink(text, via));
    } catch (failure) {
      const next = { ...storableError(failure), via };
      // The camera reports the same code several times a second.
      setError((shown) => (shown?.code === next.code && shown.via === via ? shown : next));
    }
  }

  return { take, error, clearError: () => setError(null) };
}
