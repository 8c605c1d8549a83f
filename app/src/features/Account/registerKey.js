import { keystore } from '@/services/keystore';
import { callRelay } from '@/services/relay/relayApi';
import { createProfile, removeProfile } from '@/services/vault/profiles';
import { addNextKey, createSigningKey, releaseNextKey } from '@/services/vault/signingKeys';
import { promptOf } from '../Session/prompt';
import { fetchChallenge } from './proofs';

// A phone's HTTP client may resend a call by itself. These are what the relay says to the second
// copy of a call that worked, so they do not prove that it lacks the key.
const MAY_ANSWER_A_RESEND = ['email_taken', 'invalid_challenge', 'code_expired', 'rate_limited'];

/**
 * Makes a key, attested where the phone can, and sends it to `endpoint` with the proof that
 * `prove({profile, signingKey})` gives. The key joins the profile of `keys`, or without one a new
 * profile called `name`. Gives `{keys, reply}`.
 */
export const registerKey =
  ({ keys: known, name, endpoint, prove }, signal) =>
  async (dispatch, getState) => {
    const { signingKey, registration } = await createSigningKey(
      await dispatch(fetchChallenge(signal)),
    );
    let keys;
    let isSent = false;
    try {
      keys = known
        ? { ...known, profile: await addNextKey(known.profile.id, signingKey) }
        : await createProfile({ name, signingKey }, promptOf(getState, 'auth.protectPrompt'));
      const proof = await prove({ profile: keys.profile, signingKey });
      isSent = true;
      const reply = await dispatch(callRelay(endpoint, { ...proof, ...registration }, signal));
      return { keys, reply };
    } catch (error) {
      const isUnused = !isSent || (error.refused && !MAY_ANSWER_A_RESEND.includes(error.code));
      if (isUnused) {
        const id = keys?.profile.id;
        if (id) await (known ? releaseNextKey(id, signingKey) : removeProfile(id));
        await keystore.remove(signingKey.alias);
      }
      throw error;
    }
  };
