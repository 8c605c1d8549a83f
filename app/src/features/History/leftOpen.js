import { inSession } from '../Session/inSession';
import { nextEntryNumber } from './historySlice';
import { loadRecentHistory, settleEntry } from './pages';

// A note of the request under review, so that History can tell of it if the app is closed.
// Nothing waits for the note: without it, History only lacks a request that sent nothing.
const NOTE = ['underReview', 'self'];
const ignore = () => {};

/** `entry` is what History will hold, and `expiresAt` is in ms on the phone's clock. */
export const noteReview = (vault, entry, expiresAt) =>
  vault.put(...NOTE, { entry, expiresAt }).catch(ignore);

/** Call it before the request's own entry is written, so that no crash can leave both. */
export const dropReviewNote = (vault) => vault.remove(...NOTE).catch(ignore);

async function takeNote(vault, exceptId) {
  const isDue = (note) => note && note.entry.requestId !== exceptId;
  if (!isDue(await vault.get(...NOTE))) return;
  // Read again in turn with the writes, one of which may be dropping it.
  let taken;
  await vault.update(...NOTE, (note = null) => {
    if (isDue(note)) taken = note;
    return taken ? null : note;
  });
  return taken;
}

/** Reads the newest entries, and adds one for a request that was left open, other than `exceptId`. */
export const catchUpHistory = (exceptId) =>
  inSession(async ({ vault, dispatch, getState }) => {
    await dispatch(loadRecentHistory());
    const note = await takeNote(vault, exceptId).catch(ignore);
    if (!note) return;
    const ending =
      Date.now() < note.expiresAt
        ? { outcome: 'declined', cause: 'closed' }
        : { outcome: 'expired', at: new Date(note.expiresAt).toISOString() };
    await dispatch(settleEntry({ ...note.entry, ...ending, number: nextEntryNumber(getState()) }));
  });
