import { lockSession, resumeSession } from '@/services/session';
import { signedInProfileId } from '@/services/vault/profileIndex';
import { unlockProfile } from '@/services/vault/profiles';
import { openVault } from '@/services/vault/vault';
import { syncContacts } from '../Contacts/contacts';
import { removeStrayPhotos } from '../Documents/photos';
import { tryRefreshAccount } from '../Session/account';
import { promptOf } from '../Session/prompt';
import { leaveSession, openWallet, restoreSession } from './session';
import { walletClosed } from '../Session/sessionSlice';

const askToSignIn = () => leaveSession({ rejected: true });

/** Empties the store and reads the vault afresh. Only a sign-in replaces the token or the account. */
const reopen = (keys) => async (dispatch) => {
  lockSession();
  dispatch(walletClosed({ status: 'starting' }));
  try {
    if (keys.profile.id !== (await signedInProfileId())) return dispatch(askToSignIn());
    await resumeSession(keys);
    await dispatch(openWallet());
  } catch ({ code }) {
    return dispatch(code === 'vault_damaged' ? askToSignIn() : restoreSession());
  }
  dispatch(tryRefreshAccount());
  dispatch(syncContacts()).catch(() => {});
};

/** Prompts, then removes what cannot be read from a vault: by default the signed-in one. */
export const repairWallet = (profileId) => async (dispatch, getState) => {
  const id = profileId ?? (await signedInProfileId());
  const keys = await unlockProfile(id, promptOf(getState, 'repair.title'));
  const vault = openVault(id, keys.key);
  await vault.removeDamaged();
  await removeStrayPhotos(vault);
  await dispatch(reopen(keys));
};
