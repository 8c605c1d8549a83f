import { isDrawing } from '@/services/drawings';
import { objectionTo } from '@chip';
import { randomId } from '@/services/randomId';
import { inSession } from '../Session/inSession';
import { documentsSlice, selectDocument } from './documentsSlice';
import { forgetMismatch, hadMismatch, rememberMismatch } from './mismatches';
import { forgetPixels, storedPhoto } from './photos';
import { FACE_CHECK, IDENTITY } from './status';

export const isSameDocument = (a, b) => IDENTITY.every((name) => a[name] === b[name]);

// Not thunks: a lock in mid-save silences `dispatch`, and the vault's writes must still finish.
async function store({ vault, dispatch }, document) {
  await vault.put('documents', document.id, document);
  dispatch(documentsSlice.actions.saved(document));
}

/** The photo goes first: if the rest fails, the document is still there to be deleted again. */
async function remove({ vault, dispatch }, documentId) {
  forgetPixels(vault);
  await vault.remove('photos', documentId);
  await vault.remove('documents', documentId);
  dispatch(documentsSlice.actions.removed(documentId));
}

/** Scanning again clears no mismatch. A match counts only for the photo that it was made with. */
async function keptFaceResult(vault, fields, earlier, isSamePhoto) {
  if (earlier && (isSamePhoto || earlier.faceMatch === 'no_match')) {
    return { faceMatch: earlier.faceMatch, faceCheck: earlier.faceCheck };
  }
  return {
    faceMatch: (await hadMismatch(vault, fields)) ? 'no_match' : 'not_done',
    faceCheck: null,
  };
}

/**
 * Saves a checked scan, over an earlier scan of the same document. Resolves to
 * `{document, keptEarlier}`: a scan that did not pass never replaces one that did.
 */
export const saveScan = ({ fields, photo, chipAuth, reason, signer, verifiedAt }) =>
  inSession(async (session) => {
    const { vault, getState } = session;
    const earlier = getState().documents.find((saved) => isSameDocument(saved, fields));
    const id = earlier?.id ?? randomId();
    const stored = storedPhoto(photo);
    const isSamePhoto = (await vault.get('photos', id))?.base64 === stored.base64;
    const face = await keptFaceResult(vault, fields, earlier, isSamePhoto);
    const document = { id, ...fields, chipAuth, reason, signer, ...face, verifiedAt };
    if (isDrawing(photo.bytes)) document.hasDrawnPhoto = true;
    if (earlier?.chipAuth === 'passed' && chipAuth !== 'passed') {
      return { document, keptEarlier: true };
    }
    // In this order, no crash leaves a match beside another photo, or a photo without its document.
    try {
      if (!isSamePhoto) {
        await store(session, { ...(earlier ?? document), ...face });
        await vault.put('photos', id, stored);
      }
      await store(session, document);
    } catch (error) {
      if (!earlier) await remove(session, id);
      throw error;
    }
    return { document, keptEarlier: false };
  });

/** Records `match` or `no_match`. A document that was deleted meanwhile stays deleted. */
export const setFaceMatch = (documentId, faceMatch) =>
  inSession(async (session) => {
    const document = selectDocument(session.getState(), documentId);
    if (!document) return;
    await store(session, { ...document, faceMatch, faceCheck: FACE_CHECK });
    if (faceMatch === 'match') await forgetMismatch(session.vault, document);
  });

/** Takes the pass from each document that a trust set objects to. */
export const applyTrustSet = (set) =>
  inSession(async ({ vault, dispatch, getState }) => {
    const changed = getState().documents.flatMap((document) => {
      const objection = document.chipAuth === 'passed' && objectionTo(document, set);
      return objection
        ? [{ ...document, chipAuth: objection.status, reason: objection.reason }]
        : [];
    });
    // On screen first: a full disk must not keep a document in use. The next unlock does this again.
    changed.map(documentsSlice.actions.saved).forEach(dispatch);
    await Promise.allSettled(changed.map((each) => vault.put('documents', each.id, each)));
  });

/** A mismatch outlasts its document, so that adding the document again does not clear it. */
export const deleteDocument = (documentId) =>
  inSession(async (session) => {
    const document = selectDocument(session.getState(), documentId);
    if (document?.faceMatch === 'no_match') await rememberMismatch(session.vault, document);
    await remove(session, documentId);
  });
