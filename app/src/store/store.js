import { combineSlices, configureStore, createListenerMiddleware, isAnyOf } from '@reduxjs/toolkit';
import {
  consentClosed,
  consentSlice,
  linkAlone,
  linkSettled,
} from '@/features/Consent/consentSlice';
import { contactsSlice } from '@/features/Contacts/contactsSlice';
import { documentsSlice } from '@/features/Documents/documentsSlice';
import { refreshTrust } from '@/features/Documents/trust';
import { historySlice } from '@/features/History/historySlice';
import { resumeWork } from '@/features/Lock/lock';
import { lockSlice } from '@/features/Lock/lockSlice';
import { workSlice } from '@/features/Lock/workSlice';
import { leaveSession } from '@/features/Account/session';
import { sessionSlice, walletClosed, walletOpened } from '@/features/Session/sessionSlice';
import { settingsSlice } from '@/features/Settings/settingsSlice';
import { forgetLink } from '@/services/links';
import { relayApi, sessionRejected } from '@/services/relay/relayApi';

const slices = combineSlices(
  consentSlice,
  contactsSlice,
  documentsSlice,
  historySlice,
  lockSlice,
  relayApi,
  sessionSlice,
  settingsSlice,
  workSlice,
);

// What is not named here leaves memory when the wallet locks or signs out.
const impersonal = ({ settings, lock, consent }) => ({
  settings,
  lock,
  consent: linkAlone(consent),
});
const reducer = (state, action) =>
  slices(walletClosed.match(action) ? impersonal(state) : state, action);

export function createStore() {
  const listener = createListenerMiddleware();
  listener.startListening({
    actionCreator: sessionRejected,
    effect: (_, { dispatch }) => dispatch(leaveSession({ rejected: true })),
  });
  listener.startListening({
    actionCreator: walletOpened,
    effect: (_, { dispatch }) => dispatch(resumeWork()),
  });
  listener.startListening({
    actionCreator: walletOpened,
    effect: (_, { dispatch }) => dispatch(refreshTrust()),
  });
  listener.startListening({ matcher: isAnyOf(linkSettled, consentClosed), effect: forgetLink });
  return configureStore({
    reducer,
    // A debugger's action log would keep personal values after the lock.
    devTools: false,
    middleware: (defaults) => defaults().prepend(listener.middleware).concat(relayApi.middleware),
  });
}
