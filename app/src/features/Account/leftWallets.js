// The wallets that are on this phone while nobody is signed in.
import { signInAddress } from '@protocol';
import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { profilesInUse, removeProfile, unlockProfile } from '@/services/vault/profiles';
import { openVault } from '@/services/vault/vault';
import { promptOf } from '../Session/prompt';
import { toastDone } from '../toast';

const UNREADABLE = ['keys_lost', 'vault_damaged'];

/** Their ids, read whenever the screen comes to the front. */
export function useLeftWallets() {
  const [ids, setIds] = useState([]);
  useFocusEffect(useCallback(() => void profilesInUse().then(setIds, () => {}), []));
  return ids;
}

/** Prompts, then gives `{id, address}`. A wallet that can no longer be read has no address. */
export const identifyWallet = (id) => async (_, getState) => {
  try {
    const { key } = await unlockProfile(id, promptOf(getState, 'auth.remove.title'));
    const account = await openVault(id, key).get('account', 'self');
    return { id, address: account && signInAddress(account) };
  } catch (error) {
    if (!UNREADABLE.includes(error.code)) throw error;
    return { id };
  }
};

/** Takes what `identifyWallet` gave. */
export const eraseWallet =
  ({ id }) =>
  async (dispatch) => {
    await removeProfile(id);
    dispatch(toastDone('auth.remove.done'));
  };
