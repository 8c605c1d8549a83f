/** The UTC date of a time, as `YYYY-MM-DD`. */
export const dateOf = (time) => new Date(time).toISOString().slice(0, 10);

/** A document is good through its expiry date. */
export const isExpired = ({ expiryDate }, today) => Boolean(expiryDate) && expiryDate < today;

/** What makes two scans those of one document. */
export const IDENTITY = ['type', 'issuingCountry', 'documentNumber', 'expiryDate'];

/**
 * The version of the face check, saved with each result. Raise it when earlier matches can no longer
 * be trusted. The first check saved none, and a look-alike or a print could pass it.
 */
export const FACE_CHECK = 2;

export const hasCurrentMatch = ({ faceMatch, faceCheck }) =>
  faceMatch === 'match' && faceCheck === FACE_CHECK;

/** A face is compared only with a photo that the issuer signed. */
export const needsFaceCheck = (document) =>
  document.chipAuth === 'passed' && !hasCurrentMatch(document);
