import { deviceText, emailText, normalizeEmail } from '@protocol';
import { keystore } from '@/services/keystore';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { addName } from '@/services/vault/profileIndex';
import { beginDoubt } from '@/services/vault/signingKeys';
import { refreshIfInDoubt, saveAccount, settleAccount } from '../Session/account';
import { inSession } from '../Session/inSession';
import { promptOf } from '../Session/prompt';
import { fetchChallenge, registerKey } from './registerKey';

/** `{challenge, signature}`: the current key's signature of `textOf(challenge)`. */
const signed = (textOf, promptKey, signal) =>
  inSession(async ({ profile, dispatch, getState }) => {
    const challenge = await dispatch(fetchChallenge(signal));
    const prompt = promptOf(getState, promptKey);
    const signature = await keystore.sign(profile.signingKey.alias, textOf(challenge), prompt);
    return { challenge, signature };
  });

/** Runs a change of the account. A failure is none if `hasWorked(account)` turns out true. */
const change = (send, hasWorked, signal) => async (dispatch, getState) => {
  await dispatch(refreshIfInDoubt(signal));
  try {
    await dispatch(saveAccount(await dispatch(send)));
  } catch (error) {
    await dispatch(settleAccount(signal));
    const { account } = getState().session;
    if (!account || !hasWorked(account)) throw error;
  }
};

/** A second try at attestation, with a new signing key. The vault and its key stay as they are. */
export const retryAttestation = (signal) => (dispatch, getState) => {
  const before = getState().session.account.deviceKeyId;
  const prove = ({ signingKey }) => {
    const textOf = (challenge) => deviceText(challenge, signingKey.id);
    return dispatch(signed(textOf, 'account.assurance.prompt', signal));
  };
  const send = inSession(async ({ profile }) => {
    const registration = { keys: { profile }, endpoint: accountsApi.replaceDevice, prove };
    return (await dispatch(registerKey(registration, signal))).reply;
  });
  return dispatch(change(send, ({ deviceKeyId }) => deviceKeyId !== before, signal));
};

export const correctEmail = (typed, signal) => (dispatch) => {
  const email = normalizeEmail(typed);
  const send = inSession(async ({ profile }) => {
    const textOf = (challenge) => emailText(challenge, email);
    const proof = await dispatch(signed(textOf, 'account.email.prompt', signal));
    // If the reply is lost, either address must still find this vault at sign-in.
    await addName(profile.id, email);
    await beginDoubt(profile.id);
    return dispatch(callRelay(accountsApi.correctEmail, { email, ...proof }, signal));
  });
  return dispatch(change(send, (account) => account.email === email, signal));
};
