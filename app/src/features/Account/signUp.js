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
import { orIfCodeUsed, signIn, signInWithPasskey } from './signIn';

// With the `code` of `sendClaimCode`, a sign-up takes the address from any account that has it.

const createAccount =
  ({ name, code, prove }, opener, signal) =>
  async (dispatch) => {
    // An empty profile is an earlier attempt's. One with data is another account's.
    const attempts = (await profilesNamed(name)).filter(({ isEmpty }) => isEmpty);
    const keys = await opener.openFirst(attempts);
    const registered = await dispatch(
      registerKey({ keys, name, endpoint: accountsApi.signUp, prove }, signal),
    );
    // A code also verifies the address, which the reply does not say.
    await dispatch(enter({ ...registered, name, isUpToDate: !code }, opener));
  };

export const signUp =
  ({ code, ...typed }, signal) =>
  (dispatch, getState) => {
    const { name, proof } = byPassword({ ...typed, code });
    const opener = profileOpener(getState);
    return orIfCodeUsed(
      () => dispatch(createAccount({ name, code, prove: () => proof }, opener, signal)),
      () => dispatch(signIn(typed, signal, opener)),
    );
  };

export const signUpWithPasskey =
  ({ email: typed, code }, signal) =>
  (dispatch, getState) => {
    const email = normalizeEmail(typed);
    async function create() {
      const options = await dispatch(
        callRelay(accountsApi.passkeyCreation, { email, code }, signal),
      );
      // The passkey comes last, since nothing can take it back out of the holder's password manager.
      async function prove({ profile }) {
        const passkey = await passkeys.create(options);
        await addName(profile.id, passkeyName(passkey.id));
        return { email, code, passkey };
      }
      await dispatch(createAccount({ name: email, code, prove }, profileOpener(getState), signal));
    }
    return orIfCodeUsed(create, () => dispatch(signInWithPasskey(signal)));
  };
