import { createAction, createSlice } from '@reduxjs/toolkit';
import { documentsSlice } from '../Documents/documentsSlice';

// The phases are drawn in docs/architecture.md.
const NO_REQUEST = {
  phase: 'closed',
  // `{id, key, via}`, where only a sign-in's link has a `key`, and `via` is `scanner` or `link`.
  link: null,
  // True once the link has had its outcome, so that it does not open again after the lock.
  settled: false,
  request: null,
  clock: null,
  returnUrl: null,
  choices: {},
  // The disclosure that is being signed.
  approved: null,
  // Once ended: the History entry that tells the outcome, or the error that kept the request shut.
  entryId: null,
  error: null,
};

const opening = ({ sending }, link) => ({ ...NO_REQUEST, sending, phase: 'opening', link });
const closed = ({ sending }) => ({ ...NO_REQUEST, sending });

export const consentSlice = createSlice({
  name: 'consent',
  // `sending` says by History entry whether its answer is on its way. That outlasts the screen.
  initialState: { ...NO_REQUEST, sending: {} },
  reducers: {
    linkArrived: (state, { payload }) => opening(state, payload),
    openAgain: (state) => ({ ...opening(state, state.link), choices: state.choices }),
    requestResumed: ({ sending }, { payload }) => ({ ...payload, sending }),
    requestOpened: (state, { payload: { request, clock } }) => ({
      ...state,
      phase: 'review',
      request,
      clock,
      returnUrl: request.returnUrl,
    }),
    sourceChosen(state, { payload: { kind, id } }) {
      state.choices[kind] = id;
      if (kind === 'document') delete state.choices.newDocument;
    },
    optionalSwitched(state, { payload: { name, on } }) {
      state.choices.optional = { ...state.choices.optional, [name]: on };
    },
    prompted: (state, { payload }) => ({
      ...state,
      phase: 'prompting',
      approved: payload,
      error: null,
    }),
    signed: (state) => ({ ...state, phase: 'saving' }),
    notSigned: (state, { payload = null }) => ({
      ...state,
      phase: 'review',
      approved: null,
      error: payload,
    }),
    ended: (state, { payload: { entryId = null, error = null, returnUrl } }) => ({
      ...state,
      phase: 'ended',
      approved: null,
      returnUrl: returnUrl ?? state.returnUrl,
      entryId,
      error,
    }),
    linkSettled(state) {
      state.settled = true;
    },
    consentClosed: closed,
    sendingChanged(state, { payload: { id, sending } }) {
      state.sending[id] = sending;
    },
  },
  extraReducers: (builder) =>
    builder.addCase(documentsSlice.actions.saved, (state, { payload }) => {
      if (state.phase === 'review') state.choices.newDocument = payload.id;
    }),
});

export const {
  linkArrived,
  openAgain,
  requestResumed,
  requestOpened,
  sourceChosen,
  optionalSwitched,
  prompted,
  signed,
  notSigned,
  ended,
  linkSettled,
  consentClosed,
  sendingChanged,
} = consentSlice.actions;

/** Takes the id of a History entry, and stops the call that carries its answer. */
export const sendingCancelled = createAction('consent/sendingCancelled');

/** An open link outlasts the lock and a sign-in. The choices do not: another account may be next. */
export const linkAlone = (consent) =>
  consent.link && !consent.settled ? opening(consent, consent.link) : closed(consent);

export const isUnsigned = ({ phase }) => phase === 'review' || phase === 'prompting';
export const isUndecided = (consent) => isUnsigned(consent) || consent.phase === 'saving';
