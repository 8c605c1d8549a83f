import { CodedError, loginText } from '@protocol';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { profilesNamed, signingKeysOf } from '@/services/vault/profiles';
import { PASSING_ERRORS } from '../errors';
import { enter } from './enter';
import { profileOpener } from './profileOpener';
import { byPasskey, byPassword, signed } from './proofs';

const MAY_BE_THE_KEY = ['invalid_credentials', 'wrong_device_key', 'keys_lost'];

/**
 * Tries `send(signingKey, isRetry)` with each key that this phone has under `name`, and gives
 * `{keys, reply}`. There is one key, unless a reply was lost or the address has had two accounts.
 */
export async function withOwnKey(name, opener, send) {
  let refusal;
  for (const found of await profilesNamed(name)) {
    const keys = await opener.open(found);
    for (const signingKey of keys ? signingKeysOf(keys.profile) : []) {
      try {
        return { keys, reply: await send(signingKey, Boolean(refusal)) };
      } catch (error) {
        if (!MAY_BE_THE_KEY.includes(error.code)) throw error;
        refusal = error;
      }
    }
  }
  if (refusal?.code === 'wrong_device_key') throw new CodedError('on_another_phone');
  throw refusal ?? new CodedError(opener.lost.length ? 'keys_lost' : 'not_on_this_phone');
}

export const logIn = (signingKey, proof, signal) => async (dispatch) => {
  const signature = await dispatch(
    signed({ signingKey, textOf: loginText, title: 'auth.signIn' }, signal),
  );
  return dispatch(callRelay(accountsApi.signIn, { ...proof, ...signature }, signal));
};

/** `identify()` gives `{name, proof}`, and each try needs its own. */
const signInWith = (identify, signal, given) => async (dispatch, getState) => {
  const { name, proof: first } = await identify();
  const opener = given ?? profileOpener(getState);
  const found = await withOwnKey(name, opener, async (signingKey, isRetry) =>
    dispatch(logIn(signingKey, isRetry ? (await identify()).proof : first, signal)),
  );
  await dispatch(enter({ ...found, name }, opener));
};

export const signIn = (typed, signal, opener) =>
  signInWith(() => byPassword(typed), signal, opener);

export const signInWithPasskey = (signal) => (dispatch) =>
  dispatch(signInWith(() => dispatch(byPasskey(signal)), signal));

/**
 * Runs `spendCode()`. A code is also gone when an earlier try used it and its reply was lost. Then
 * `signInInstead()` works, and only if that is refused has the code really expired.
 */
export const orIfCodeUsed = (spendCode, signInInstead) =>
  spendCode().catch((error) => {
    if (error.code !== 'code_expired') throw error;
    return signInInstead().catch((second) => {
      throw PASSING_ERRORS.includes(second.code) ? second : error;
    });
  });
