import { CodedError } from '@protocol';
import { accountsApi } from '@/services/relay/accounts';
import { profilesNamed } from '@/services/vault/profiles';
import { enter } from './enter';
import { profileOpener } from './profileOpener';
import { byPasskey, byPassword, mailCode } from './proofs';
import { registerKey } from './registerKey';
import { orIfCodeUsed, signIn } from './signIn';

export const sendRecoveryCode = (typed, signal) => (dispatch) =>
  dispatch(mailCode(accountsApi.sendDeviceCode, byPassword(typed).proof, signal)).catch((error) => {
    // The usual text of this code also blames another phone, which is no fault here.
    throw error.code === 'invalid_credentials' ? new CodedError('wrong_credentials') : error;
  });

/** Gives the account a key on this phone. A vault of its own that still opens here is kept. */
const moveHere =
  ({ name, proof }, opener, signal) =>
  async (dispatch) => {
    const keys = await opener.openFirst(await profilesNamed(name));
    const registered = await dispatch(
      registerKey({ keys, name, endpoint: accountsApi.replaceDevice, prove: () => proof }, signal),
    );
    await dispatch(enter({ ...registered, name }, opener));
  };

export const moveHereWithCode =
  ({ code, ...typed }, signal) =>
  (dispatch, getState) => {
    const opener = profileOpener(getState);
    return orIfCodeUsed(
      () => dispatch(moveHere(byPassword({ ...typed, code }), opener, signal)),
      () => dispatch(signIn(typed, signal, opener)),
    );
  };

export const moveHereWithPasskey = (signal) => async (dispatch, getState) => {
  await dispatch(moveHere(await dispatch(byPasskey(signal)), profileOpener(getState), signal));
};
