import { createSlice } from '@reduxjs/toolkit';
import { walletOpened } from '../Session/sessionSlice';
import { upToDate } from './earlierScans';

const newestFirst = (documents) =>
  [...documents].sort((a, b) => (a.verifiedAt < b.verifiedAt ? 1 : -1));

export const documentsSlice = createSlice({
  name: 'documents',
  initialState: [],
  reducers: {
    saved: (documents, { payload }) =>
      newestFirst([payload, ...documents.filter(({ id }) => id !== payload.id)]),
    removed: (documents, { payload }) => documents.filter(({ id }) => id !== payload),
  },
  extraReducers: (builder) =>
    builder.addCase(walletOpened, (_, { payload }) => newestFirst(payload.documents.map(upToDate))),
});

export const selectDocument = (state, documentId) =>
  state.documents.find(({ id }) => id === documentId);
