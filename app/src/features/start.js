import { onForeground } from '@/services/foreground';
import { forgetLink, onLink } from '@/services/links';
import { blockScreenCapture } from '@/services/screenCapture';
import { lockSession } from '@/services/session';
import { receiveLink } from './Consent/opening';
import { purgeAnswers } from './Consent/keptAnswers';
import { watchAbsence } from './Lock/lock';
import { lockChanged } from './Lock/lockSlice';
import { restoreSession } from './Account/session';
import { loadSettings } from './Settings/settingsSlice';
import { toastError } from './toast';

/** Storage that cannot be read must never pass for a fresh install. */
export const launch = () => async (dispatch) => {
  try {
    await dispatch(loadSettings());
    await dispatch(restoreSession());
  } catch {
    dispatch(lockChanged({ startFailed: true }));
  }
  await purgeAnswers();
};

/** Everything that begins at launch. Returns the way to stop listening. */
export const start = () => (dispatch) => {
  const launched = dispatch(launch());
  const takeLink = (text) =>
    launched
      .then(() => dispatch(receiveLink(text, 'link')))
      .catch((error) => {
        forgetLink();
        dispatch(toastError(error));
      });
  const stops = [
    blockScreenCapture(),
    dispatch(watchAbsence()),
    onLink(takeLink),
    onForeground(purgeAnswers),
    // Android can close the app's window and keep its JavaScript, and with it the key.
    lockSession,
  ];
  return () => stops.forEach((stop) => stop());
};
