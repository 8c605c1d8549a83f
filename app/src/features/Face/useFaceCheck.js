import { useEffect, useState } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import { selectDocument } from '../Documents/documentsSlice';
import { storableError } from '../storableError';
import { commitAttempt, concludeCheck, prepareCheck } from './attempt';

/**
 * `stage` is `busy`, `error`, `filming`, or `ready` with the last attempt's `outcome`, if any.
 * `retry` repeats the work that failed, so a result that could not be saved is not lost.
 */
export function useFaceCheck(documentId) {
  const dispatch = useDispatch();
  const document = useSelector((state) => selectDocument(state, documentId));
  const [check, setCheck] = useState(() => ({ stage: 'busy', work: prepareCheck(documentId) }));
  const { stage, work, portrait } = check;
  const change = (changes) => setCheck((earlier) => ({ ...earlier, ...changes }));

  useEffect(() => {
    if (stage !== 'busy') return;
    dispatch(work).then(
      (result) => change({ stage: 'ready', work: null, ...result }),
      (error) => change({ stage: 'error', error: storableError(error) }),
    );
  }, [dispatch, stage, work]);

  return {
    stage,
    error: check.error,
    outcome: check.outcome,
    waitEnd: check.waitEnd,
    isDrawing: Boolean(document?.hasDrawnPhoto),
    start: () => change({ stage: 'filming' }),
    retry: () => change({ stage: 'busy' }),
    commit: () => dispatch(commitAttempt(document)),
    conclude: (liveness) =>
      change({ stage: 'busy', work: concludeCheck(document, portrait, liveness) }),
  };
}
