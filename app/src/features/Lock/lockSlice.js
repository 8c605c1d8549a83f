import { createSlice } from '@reduxjs/toolkit';
import { walletOpened } from '../Session/sessionSlice';

export const lockSlice = createSlice({
  name: 'lock',
  initialState: {
    // In the background, or back and not yet checked.
    away: false,
    // It locked during this absence.
    lockedAway: false,
    // These two are the open account's, from its vault.
    biometricLock: true,
    setupDue: false,
    startFailed: false,
    // Work that the lock interrupted waits, sealed, to be put back.
    paused: false,
  },
  reducers: { lockChanged: (state, { payload }) => ({ ...state, ...payload }) },
  extraReducers: (builder) =>
    builder.addCase(walletOpened, (state, { payload }) => ({ ...state, ...payload.lock })),
});

export const { lockChanged } = lockSlice.actions;
