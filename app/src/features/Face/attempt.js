import { matchesPortrait, readPortrait, turnsMade } from '@vision/face';
import { recogniser, runtime } from '@/services/inference';
import { setFaceMatch } from '../Documents/changes';
import { loadPhoto } from '../Documents/photos';
import { loadWaitEnd, recordFailures, recordMatch } from './tries';

/** Resolves to `{portrait, waitEnd}`. The portrait's description stays in memory. */
export const prepareCheck = (documentId) => async (dispatch) => ({
  portrait: await readPortrait(runtime, recogniser, await dispatch(loadPhoto(documentId))),
  waitEnd: await dispatch(loadWaitEnd()),
});

/**
 * From its first turn an attempt counts as failed, until it matches. Otherwise a cheat could leave,
 * or cover the camera, whenever the prompts do not suit a recording.
 */
export const commitAttempt = (document) => async (dispatch) => {
  if (!document.hasDrawnPhoto) await dispatch(recordFailures(document, 1));
};

function outcomeOf({ passed, failure, advice, frontFaces }, document, portrait) {
  if (!passed) return failure === 'timed_out' && advice ? 'not_seen' : failure;
  if (document.hasDrawnPhoto) return 'drawing';
  return matchesPortrait(recogniser, portrait, frontFaces) ? 'match' : 'no_match';
}

/**
 * Saves what an ended attempt shows, and resolves to `{outcome, waitEnd}`. Only a live face is ever
 * compared, and only a comparison changes the document. A poor view before the first turn is free.
 */
export const concludeCheck = (document, portrait, liveness) => async (dispatch) => {
  const outcome = outcomeOf(liveness, document, portrait);
  if (['match', 'no_match'].includes(outcome)) await dispatch(setFaceMatch(document.id, outcome));

  const isCounted = turnsMade(liveness) > 0;
  const isFree = document.hasDrawnPhoto || (outcome === 'not_seen' && !isCounted);
  const failed = isFree ? loadWaitEnd() : recordFailures(document, isCounted ? 0 : 1);
  return { outcome, waitEnd: await dispatch(outcome === 'match' ? recordMatch(document) : failed) };
};
