import { CodedError } from '@protocol';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { currentSession, endSession, lockSession, resumeSession } from '@/services/session';
import { deletingProfileId, signedInProfileId } from '@/services/vault/profileIndex';
import { unlockProfile } from '@/services/vault/profiles';
import { readLock } from '../Lock/lock';
import { tryRefreshAccount } from '../Session/account';
import { promptOf } from '../Session/prompt';
import { walletClosed, walletOpened } from '../Session/sessionSlice';

export const restoreSession = () => async (dispatch) => {
  const status = (await signedInProfileId()) ? 'locked' : 'signedOut';
  dispatch(walletClosed({ status, deletion: (await deletingProfileId()) ? 'pending' : null }));
};

/** Reads what Home needs. History and photos are read when they are wanted. */
export const openWallet =
  ({ isNew } = {}) =>
  async (dispatch, getState) => {
    const { vault } = currentSession();
    try {
      const [account, documents, contacts, lock] = await Promise.all([
        vault.get('account', 'self'),
        vault.list('documents'),
        vault.get('contacts', 'all'),
        readLock(vault, getState().settings),
      ]);
      if (!account) throw new CodedError('vault_damaged');
      dispatch(walletOpened({ account, documents, contacts: contacts ?? [], lock, isNew }));
    } catch (error) {
      lockSession();
      throw error;
    }
  };

export const unlock = () => async (dispatch, getState) => {
  const prompt = promptOf(getState, 'auth.unlockPrompt');
  await resumeSession(await unlockProfile(await signedInProfileId(), prompt));
  await dispatch(openWallet());
  // Home does not wait. If the account has moved or is gone, the refusal signs this phone out.
  dispatch(tryRefreshAccount());
};

export const leaveSession =
  ({ rejected = false } = {}) =>
  (dispatch) => {
    const ended = endSession();
    dispatch(walletClosed({ status: 'signedOut', rejected }));
    return ended;
  };

/** Works offline too: the phone forgets the token whether or not the relay hears of it. */
export const signOut = (signal) => async (dispatch) => {
  await dispatch(callRelay(accountsApi.signOut, undefined, signal)).catch(() => {});
  if (!signal.aborted) await dispatch(leaveSession());
};

/** Signs out of a wallet that is still locked. */
export const signOutLocked = () => async (dispatch) => {
  const sessionId = await dispatch(leaveSession());
  if (!sessionId) return;
  await dispatch(callRelay(accountsApi.revokeSession, { sessionId })).catch(() => {});
};
