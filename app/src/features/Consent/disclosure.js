import { hasLapsed } from '@chip';
import { fieldSource, isFieldValue } from '@protocol';
import { freeze } from '@reduxjs/toolkit';
import { dateOf, hasCurrentMatch, isExpired } from '../Documents/status';
import { documentValue, isLicenceField, isNameInDoubt } from '../Documents/values';

/** Where a field's value comes from: `document`, `email`, `phone` or `device`; null if unknown. */
const sourceOf = (name) => (fieldSource(name) === 'contact' ? name : fieldSource(name));

// From furthest to nearest to usable, so that the default document has the easiest remedy.
const DOCUMENT_PROBLEMS = Object.entries({
  wrong_document_type: ({ type }, { documentTypes }) =>
    documentTypes && !documentTypes.includes(type),
  // These three are told apart from other unverified chips, because no new scan mends them.
  document_not_accepted: ({ reason }) => reason === 'document_not_accepted',
  signer_revoked: ({ reason }) => reason === 'signer_revoked',
  signer_lapsed: ({ reason, signer }, _, today) =>
    reason === 'signer_lapsed' || hasLapsed(signer, today),
  chip_not_verified: ({ chipAuth }) => chipAuth !== 'passed',
  document_expired: (document, _, today) => isExpired(document, today),
  face_mismatch: ({ faceMatch }) => faceMatch === 'no_match',
  face_check_needed: ({ faceMatch }, { requireFaceMatch }) =>
    requireFaceMatch && faceMatch !== 'match',
  face_check_outdated: (document, { requireFaceMatch }) =>
    requireFaceMatch && !hasCurrentMatch(document),
});
/** What the holder can mend with the same document. */
const MENDABLE = ['face_mismatch', 'face_check_needed', 'face_check_outdated', 'scan_again'];

function whyMissing(document, name) {
  if (document.unread?.includes(name)) return 'scan_again';
  if (!isLicenceField(name)) return 'not_in_document';
  return document.type === 'driving_licence' ? 'category_not_held' : 'licence_needed';
}

function answerFrom(document, name, today) {
  const value = documentValue(document, name, today);
  if (!isFieldValue(name, value)) return { unavailable: whyMissing(document, name) };
  return { value, mayBeCut: isNameInDoubt(document, name) };
}

function describeDocument(document, request, today) {
  const found = DOCUMENT_PROBLEMS.findIndex(([, applies]) => applies(document, request, today));
  const problem = DOCUMENT_PROBLEMS[found]?.[0] ?? null;
  const answer = (name) => (problem ? { unavailable: problem } : answerFrom(document, name, today));
  const [required, optional] = [request.requestedFields, request.optionalFields].map((names) =>
    names.filter((name) => sourceOf(name) === 'document'),
  );
  const answered = (names) => names.filter((name) => !answer(name).unavailable).length;
  const isWithinReach = (name) =>
    [problem, answerFrom(document, name, today).unavailable].every(
      (reason) => !reason || MENDABLE.includes(reason),
    );
  const { id, type, issuingCountry, documentNumber } = document;
  return {
    option: { id, type, issuingCountry, documentNumber, problem },
    answer,
    rank: [
      Number(required.every(isWithinReach)),
      answered(required),
      answered(optional),
      problem ? found : DOCUMENT_PROBLEMS.length,
      Number(![...required, ...optional].some((name) => isNameInDoubt(document, name))),
    ],
  };
}

const bestFirst = (a, b) => a.rank.map((mark, index) => b.rank[index] - mark).find(Boolean) ?? 0;

const unavailable = (reason) => ({
  selectedId: null,
  options: [],
  answer: () => ({ unavailable: reason }),
});

function documentSource({ request, holder, choices, today }) {
  if (holder.assurance !== 'attested' && !request.acceptUnattested)
    return unavailable('device_not_attested');
  if (holder.documents.length === 0) return unavailable('no_document');
  const documents = holder.documents.map((document) => describeDocument(document, request, today));
  const byId = (id) => documents.filter(({ option }) => option.id === id);
  const chosen = byId(choices.document);
  // A document added since the holder chose takes over only if it answers better.
  const candidates = chosen.length ? [...chosen, ...byId(choices.newDocument)] : [...documents];
  const [selected] = candidates.sort(bestFirst);
  return {
    selectedId: selected.option.id,
    options: documents.map(({ option }) => option),
    answer: selected.answer,
  };
}

function contactSource({ holder, choices }, wanted) {
  const options = holder.contacts
    .filter(
      ({ kind, status, value }) =>
        kind === wanted && status === 'verified' && isFieldValue(kind, value),
    )
    .map(({ id, value }) => ({ id, value }));
  const selected = options.find(({ id }) => id === choices[wanted]) ?? options[0];
  if (!selected) return unavailable(`no_${wanted}`);
  return { selectedId: selected.id, options, answer: () => ({ value: selected.value }) };
}

/** The one item of a kind that answers: `{selectedId, options, answer(name)}`. */
function chooseSource(kind, context) {
  if (kind === 'document') return documentSource(context);
  if (kind === 'email' || kind === 'phone') return contactSource(context, kind);
  if (kind === 'device')
    return { selectedId: null, options: [], answer: () => ({ value: context.holder.deviceKeyId }) };
  return unavailable('unknown_field');
}

/** What a site can tell from the answer beyond its values and its own ID for the holder. */
function alsoLearned(sentRows, request, holder) {
  const sends = (source) => sentRows.some((row) => row.source === source);
  return Object.entries({
    chip: sends('document') && !request.requireFaceMatch,
    chipAndFace: sends('document') && request.requireFaceMatch,
    documentType: sends('document') && request.documentTypes,
    contact: sends('email') || sends('phone'),
    deviceKey: sends('device'),
    attested: holder.assurance === 'attested',
    unattested: holder.assurance !== 'attested',
  }).flatMap(([fact, applies]) => (applies ? [fact] : []));
}

export const askedNames = ({ mode, requestedFields, optionalFields }) =>
  mode === 'disclose' ? [...new Set([...requestedFields, ...optionalFields])] : [];

/**
 * The one frozen object that Consent draws and that the device key signs.
 *
 * `holder` is `{documents, contacts, deviceKeyId, assurance}`. `choices` is
 * `{document?, newDocument?, email?, phone?}` by id, with `optional` as `{[fieldName]: true}`.
 * `now` is the relay's time.
 */
export function buildDisclosure({ request, holder, choices, now }) {
  const asked = askedNames(request);
  const context = { request, holder, choices, today: dateOf(now) };
  const sources = Object.fromEntries(
    [...new Set(asked.map(sourceOf))].map((kind) => [kind, chooseSource(kind, context)]),
  );

  const rows = asked.map((name) => {
    const source = sourceOf(name);
    const { value = null, unavailable = null, mayBeCut = false } = sources[source].answer(name);
    const optional = !request.requestedFields.includes(name);
    const sent = !unavailable && (!optional || choices.optional?.[name] === true);
    return { name, source, value, unavailable, mayBeCut, optional, sent };
  });
  const sentRows = rows.filter(({ sent }) => sent);
  const missing = rows.filter(({ optional, sent }) => !optional && !sent).map(({ name }) => name);

  return freeze(
    {
      requestId: request.id,
      nonce: request.nonce,
      deviceKeyId: holder.deviceKeyId,
      rows,
      fields: sentRows.map(({ name, value }) => ({ name, value })),
      sources: Object.fromEntries(
        Object.entries(sources).map(([kind, { selectedId, options }]) => [
          kind,
          { selectedId, options },
        ]),
      ),
      alsoLearned: alsoLearned(sentRows, request, holder),
      missing,
      canApprove: missing.length === 0 && now < Date.parse(request.expiresAt),
    },
    true,
  );
}

const ADD_DOCUMENT = { name: 'addDocument', route: 'AddDocument' };

/** The screen that can make an unavailable field available, if there is one. */
export function remedyFor(reason, documentId) {
  const scanAgain = { name: 'scanAgain', route: 'AddDocument', params: { documentId } };
  const faceCheck = { name: 'faceCheck', route: 'FaceCheck', params: { documentId } };
  return {
    no_document: ADD_DOCUMENT,
    wrong_document_type: ADD_DOCUMENT,
    document_not_accepted: ADD_DOCUMENT,
    signer_revoked: ADD_DOCUMENT,
    signer_lapsed: ADD_DOCUMENT,
    document_expired: ADD_DOCUMENT,
    not_in_document: ADD_DOCUMENT,
    licence_needed: ADD_DOCUMENT,
    category_not_held: ADD_DOCUMENT,
    chip_not_verified: scanAgain,
    scan_again: scanAgain,
    face_check_needed: faceCheck,
    face_check_outdated: faceCheck,
    face_mismatch: faceCheck,
    no_email: { name: 'verifyEmail', route: 'Contacts', params: { wanted: 'email' } },
    no_phone: { name: 'verifyPhone', route: 'Contacts', params: { wanted: 'phone' } },
    device_not_attested: { name: 'assurance', route: 'Assurance' },
  }[reason];
}

/** The reason to give for a disclosure that lacks a required field: first, one that nothing mends. */
export function obstacleOf({ rows, missing }) {
  const reasons = rows.filter(({ name }) => missing.includes(name)).map((row) => row.unavailable);
  return reasons.find((reason) => !remedyFor(reason)) ?? reasons[0];
}
