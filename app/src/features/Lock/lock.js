import { onBackground, onForeground, timeAbsence } from '@/services/foreground';
import { currentSession, lockSession } from '@/services/session';
import { unlockProfile } from '@/services/vault/profiles';
import { resumeRequest } from '../Consent/opening';
import { inSession } from '../Session/inSession';
import { walletClosed } from '../Session/sessionSlice';
import { selectLocale } from '../Settings/useLocale';
import { lockChanged } from './lockSlice';
import { workResumed } from './workSlice';

const LOCK_AFTER_MS = 2 * 60_000;
const CHECK_EVERY_MS = 5000;
const WORK_LABEL = 'work';

// A promise of ciphertext. It is never stored, so a cold start begins at Home.
let sealedWork = null;

/** Drops the vault key, the token and every personal value, at once. */
const lockWallet = () => (dispatch, getState) => {
  const { session, lock, work, consent } = getState();
  if (session.status !== 'unlocked') return;
  if (!lock.paused)
    sealedWork = currentSession()
      .vault.seal(WORK_LABEL, { work, consent })
      .catch(() => null);
  lockSession();
  dispatch(lockChanged({ paused: true, lockedAway: true }));
  dispatch(walletClosed({ status: 'locked' }));
};

/** Follows each opening of the wallet. Another account's key opens nothing here. */
export const resumeWork = () =>
  inSession(async ({ vault, dispatch, getState }) => {
    if (!getState().lock.paused) return;
    const before = await vault.unseal(WORK_LABEL, await sealedWork).catch(() => null);
    if (before) {
      dispatch(workResumed(before.work));
      // If History cannot be read, a waiting link opens afresh and says so.
      await dispatch(resumeRequest(before.consent))?.catch(() => {});
    }
    dispatch(lockChanged({ paused: false }));
  });

/** Locks after two minutes in the background, or a clock set back. Returns the way to stop. */
export const watchAbsence = () => (dispatch, getState) => {
  let absence = null;
  let timer;

  function lockIfDue() {
    const { ms, clockSetBack } = absence();
    if (getState().lock.biometricLock && (ms >= LOCK_AFTER_MS || clockSetBack))
      dispatch(lockWallet());
  }

  function leave() {
    if (absence) return;
    absence = timeAbsence();
    // A phone suspends timers, so the return decides too.
    timer = setInterval(lockIfDue, CHECK_EVERY_MS);
    dispatch(lockChanged({ away: true }));
  }

  function comeBack() {
    if (!absence) return;
    clearInterval(timer);
    lockIfDue();
    absence = null;
    dispatch(lockChanged({ away: false, lockedAway: false }));
  }

  const stops = [onBackground(leave), onForeground(comeBack), () => clearInterval(timer)];
  return () => stops.forEach((stop) => stop());
};

/** Shows the prompt that unlocks the wallet, and throws unless the holder passes it. */
export const confirmHolder = () =>
  inSession(async ({ profile, getState }) => {
    await unlockProfile(profile.id, { title: selectLocale(getState()).t('lock.confirm') });
  });

/** Gives a vault its lock settings, unless it has them. A new one is due for Lock setup. */
export const prepareLock = (vault, { isNew }) =>
  vault.update('lock', 'self', (saved) => saved ?? { biometricLock: true, setupDue: isNew });

/** A vault that is still signed in from 0.2.0 has none, and takes the phone's one switch. */
export const readLock = async (vault, { biometricLock = true }) =>
  (await vault.get('lock', 'self')) ?? { biometricLock, setupDue: false };

const saveLock = (change) =>
  inSession(async ({ vault, dispatch, getState }) => {
    const { biometricLock, setupDue } = getState().lock;
    await vault.update('lock', 'self', (saved = { biometricLock, setupDue }) => ({
      ...saved,
      ...change,
    }));
    dispatch(lockChanged(change));
  });

/** If it cannot be saved, the wallet still opens, and Lock setup shows again at the next start. */
export const finishLockSetup = () => (dispatch) =>
  dispatch(saveLock({ setupDue: false })).catch(() => dispatch(lockChanged({ setupDue: false })));

/** Whoever picks up an open wallet must not be able to keep it open. */
export const switchLock = (biometricLock) => async (dispatch) => {
  if (!biometricLock) await dispatch(confirmHolder());
  await dispatch(saveLock({ biometricLock }));
};
