import { normalizeEmail } from '@protocol';
import { passkeys } from '@/services/passkeys';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { addName, passkeyName } from '@/services/vault/profileIndex';
import { profilesNamed } from '@/services/vault/profiles';
import { enter } from './enter';
import { profileOpener } from './profileOpener';
import { byPassword } from './proofs';
import { registerKey } from './registerKey';

const createAccount = (name, prove, signal) => async (dispatch, getState) => {
  // An empty profile is an earlier attempt's. One with data is another account's.
  const attempts = (await profilesNamed(name)).filter(({ isEmpty }) => isEmpty);
  const opener = profileOpener(getState);
  const keys = await opener.openFirst(attempts);
  const registered = await dispatch(
    registerKey({ keys, name, endpoint: accountsApi.signUp, prove }, signal),
  );
  await dispatch(enter({ ...registered, name, isSignUp: true }, opener));
};

export function signUp(typed, signal) {
  const { name, proof } = byPassword(typed);
  return createAccount(name, () => proof, signal);
}

export const signUpWithPasskey = (typed, signal) => async (dispatch) => {
  const email = normalizeEmail(typed.email);
  const options = await dispatch(callRelay(accountsApi.passkeyCreation, { email }, signal));
  // The passkey comes last, since nothing can take it back out of the holder's password manager.
  async function prove({ profile }) {
    const passkey = await passkeys.create(options);
    await addName(profile.id, passkeyName(passkey.id));
    return { email, passkey };
  }
  await dispatch(createAccount(email, prove, signal));
};
