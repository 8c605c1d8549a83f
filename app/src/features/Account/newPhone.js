import { CodedError } from '@protocol';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { profilesNamed } from '@/services/vault/profiles';
import { enter } from './enter';
import { profileOpener } from './profileOpener';
import { byPasskey, byPassword } from './proofs';
import { registerKey } from './registerKey';

export const sendRecoveryCode = (typed, signal) => async (dispatch) => {
  try {
    await dispatch(callRelay(accountsApi.sendDeviceCode, byPassword(typed).proof, signal));
  } catch (error) {
    // The usual text of this code also blames another phone, which is no fault here.
    throw error.code === 'invalid_credentials' ? new CodedError('wrong_credentials') : error;
  }
};

/** Gives the account a key on this phone. A vault of its own that still opens here is kept. */
const moveHere =
  ({ name, proof }, signal) =>
  async (dispatch, getState) => {
    const opener = profileOpener(getState);
    const keys = await opener.openFirst(await profilesNamed(name));
    const registered = await dispatch(
      registerKey({ keys, name, endpoint: accountsApi.replaceDevice, prove: () => proof }, signal),
    );
    await dispatch(enter({ ...registered, name }, opener));
  };

/** `typed` is `{email, password, code}`. */
export const moveHereWithCode = (typed, signal) => moveHere(byPassword(typed), signal);

export const moveHereWithPasskey = (signal) => async (dispatch) => {
  await dispatch(moveHere(await dispatch(byPasskey(signal)), signal));
};
