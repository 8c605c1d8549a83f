import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { currentSession, markForDeletion, unmarkDeletion } from '@/services/session';
import { deletingProfileId } from '@/services/vault/profileIndex';
import { findProfile, removeProfile, unlockProfile } from '@/services/vault/profiles';
import { promptOf } from '../Session/prompt';
import { deletionEnded, walletClosed } from '../Session/sessionSlice';

/** Confirms with the holder, saves the marker and closes the wallet. `finishDeletion` follows. */
export const beginDeletion = (signal) => async (dispatch, getState) => {
  const session = currentSession();
  await unlockProfile(session.profile.id, promptOf(getState, 'account.delete.title'));
  // Offline, nothing is queued.
  const { account } = await dispatch(callRelay(accountsApi.readAccount, undefined, signal));
  await markForDeletion(session, account.id);
  dispatch(walletClosed({ status: 'signedOut', deletion: 'pending' }));
};

/** Whether the account is gone. */
const deleteAtRelay =
  ({ token, accountId }, signal) =>
  async (dispatch) => {
    try {
      await dispatch(callRelay(accountsApi.deleteAccount, token, signal));
      return true;
    } catch (error) {
      if (error.code !== 'unauthorized') throw error;
      // An earlier try may have worked, or the session ran out, or another phone took over.
      const { exists } = await dispatch(callRelay(accountsApi.findAccount, { accountId }, signal));
      return exists === false;
    }
  };

/** The relay first, then keys and vault. It can be run again after any failure. */
export const finishDeletion = (signal) => async (dispatch) => {
  const id = await deletingProfileId();
  // With no profile left, an earlier run had reached the wipe.
  const deletion = id && (await findProfile(id))?.deletion;
  const isGone = !deletion || (await dispatch(deleteAtRelay(deletion, signal)));
  if (id) await (isGone ? removeProfile(id) : unmarkDeletion(id));
  dispatch(deletionEnded(isGone ? 'done' : 'notDone'));
};
