import { CodedError, loginText } from '@protocol';
import { keystore } from '@/services/keystore';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { profilesNamed, signingKeysOf } from '@/services/vault/profiles';
import { enter } from './enter';
import { profileOpener } from './profileOpener';
import { promptOf } from '../Session/prompt';
import { byPasskey, byPassword } from './proofs';
import { fetchChallenge } from './registerKey';

const MAY_BE_THE_KEY = ['invalid_credentials', 'wrong_device_key', 'keys_lost'];

const logIn = (signingKey, proof, signal) => async (dispatch, getState) => {
  const challenge = await dispatch(fetchChallenge(signal));
  const prompt = promptOf(getState, 'auth.signIn');
  const signature = await keystore.sign(signingKey.alias, loginText(challenge), prompt);
  return dispatch(callRelay(accountsApi.signIn, { ...proof, challenge, signature }, signal));
};

/** There is one key to try, unless a reply was lost. Each try needs its own `identify()`. */
const signInWith = (identify, signal) => async (dispatch, getState) => {
  const { name, proof: first } = await identify();
  const opener = profileOpener(getState);
  let refusal;
  for (const found of await profilesNamed(name)) {
    const keys = await opener.open(found);
    for (const signingKey of keys ? signingKeysOf(keys.profile) : []) {
      const proof = refusal ? (await identify()).proof : first;
      const reply = await dispatch(logIn(signingKey, proof, signal)).catch((error) => {
        if (!MAY_BE_THE_KEY.includes(error.code)) throw error;
        refusal = error;
      });
      if (reply) return dispatch(enter({ keys, reply, name }, opener));
    }
  }
  if (refusal?.code === 'wrong_device_key') throw new CodedError('on_another_phone');
  throw refusal ?? new CodedError(opener.lost.length ? 'keys_lost' : 'not_on_this_phone');
};

export const signIn = (typed, signal) => signInWith(() => byPassword(typed), signal);

export const signInWithPasskey = (signal) => (dispatch) =>
  dispatch(signInWith(() => dispatch(byPasskey(signal)), signal));
