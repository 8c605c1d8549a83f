import { createSlice, freeze, original } from '@reduxjs/toolkit';

export function withEntry(entries, entry) {
  const index = entries.findLastIndex(({ id }) => id === entry.id);
  return index < 0
    ? [...entries, entry]
    : entries.map((other, at) => (at === index ? entry : other));
}

// The lists are frozen here, one level deep, so that Immer does not walk thousands of entries.
export const historySlice = createSlice({
  name: 'history',
  // `entries` is oldest first, and null until the newest have been read from the vault.
  initialState: { entries: null, unreadPages: [] },
  reducers: {
    recentLoaded: (_, { payload: { entries, unreadPages } }) => ({
      entries: freeze(entries),
      unreadPages,
    }),
    olderLoaded: (state, { payload }) => ({
      entries: freeze(payload.concat(original(state).entries)),
      unreadPages: [],
    }),
    entrySaved(state, { payload }) {
      state.entries = freeze(withEntry(original(state).entries, payload));
    },
  },
});

export const { recentLoaded, olderLoaded, entrySaved } = historySlice.actions;

/** An outcome is sent, unconfirmed (it may have been delivered), declined, expired or failed. */
export const mayBeWithSite = ({ outcome }) => outcome === 'sent' || outcome === 'unconfirmed';

/** The outcome as the holder is told it. A `cause` marks a request that the holder did not end. */
export function endingOf({ outcome, cause, error, needsReturn }) {
  if (error?.code === 'request_withdrawn') return 'withdrawn';
  // The wallet never learns whether the browser finished such a sign-in.
  return outcome === 'sent' && needsReturn ? 'approved' : (cause ?? outcome);
}

export const selectIsWhole = ({ history }) =>
  Boolean(history.entries) && !history.unreadPages.length;
export const selectEntry = (state, id) =>
  state.history.entries?.findLast((entry) => entry.id === id);
export const nextEntryNumber = (state) => (state.history.entries.at(-1)?.number ?? -1) + 1;

/** Of the entries read so far, the newest answer that may be with its site and has `key: value`. */
export const selectAnswer = (state, key, value) =>
  state.history.entries?.findLast((entry) => entry[key] === value && mayBeWithSite(entry));
