// What a signed-in holder can change about the account.
import {
  deviceText,
  emailText,
  newPasswordText,
  normalizeEmail,
  passkeyText,
  signInAddress,
} from '@protocol';
import { passkeys } from '@/services/passkeys';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { currentSession } from '@/services/session';
import { addName, passkeyName, removeName } from '@/services/vault/profileIndex';
import { beginDoubt } from '@/services/vault/signingKeys';
import { refreshIfInDoubt, saveAccount, settleAccount } from '../Session/account';
import { inSession } from '../Session/inSession';
import { byPasskey, signed } from './proofs';
import { registerKey } from './registerKey';

const signedByAccount = (textOf, title, signal) =>
  inSession(({ profile: { signingKey }, dispatch }) =>
    dispatch(signed({ signingKey, textOf, title }, signal)),
  );

/** The key's signature with a second factor: the `password`, or without one a passkey. */
const ownerProof =
  ({ password, textOf, title }, signal) =>
  async (dispatch) => {
    await dispatch(refreshIfInDoubt(signal));
    const factor = password ? { password } : (await dispatch(byPasskey(signal))).proof;
    return { ...factor, ...(await dispatch(signedByAccount(textOf, title, signal))) };
  };

/** Runs a change of the account. A failure is none if `hasWorked(account)` turns out true. */
const change = (send, hasWorked, signal) => async (dispatch, getState) => {
  try {
    await dispatch(saveAccount(await dispatch(send)));
  } catch (error) {
    await dispatch(settleAccount(signal));
    const { account } = getState().session;
    if (!account || !hasWorked(account)) throw error;
  }
};

/** A second try at attestation, with a new signing key. The vault and its key stay as they are. */
export const retryAttestation = (signal) => async (dispatch, getState) => {
  const before = getState().session.account.deviceKeyId;
  await dispatch(refreshIfInDoubt(signal));
  const prove = ({ signingKey }) => {
    const textOf = (challenge) => deviceText(challenge, signingKey.id);
    return dispatch(signedByAccount(textOf, 'account.assurance.prompt', signal));
  };
  const send = inSession(async ({ profile }) => {
    const registration = { keys: { profile }, endpoint: accountsApi.replaceDevice, prove };
    return (await dispatch(registerKey(registration, signal))).reply;
  });
  return dispatch(change(send, ({ deviceKeyId }) => deviceKeyId !== before, signal));
};

/** `code` is that of `sendClaimCode`, for an address that another account has. */
export const changeEmail =
  ({ email: typed, code, password }, signal) =>
  async (dispatch, getState) => {
    const email = normalizeEmail(typed);
    const before = getState().session.account;
    const textOf = (challenge) => emailText(challenge, email);
    const proof = await dispatch(
      ownerProof({ password, textOf, title: 'account.email.prompt' }, signal),
    );
    const send = inSession(async ({ profile }) => {
      // If the reply is lost, either address must still find this vault at sign-in.
      await addName(profile.id, email);
      await beginDoubt(profile.id);
      return dispatch(callRelay(accountsApi.changeEmail, { email, code, ...proof }, signal)).catch(
        async (error) => {
          const isAnothers = error.code === 'email_taken' && email !== signInAddress(before);
          if (isAnothers) await removeName(profile.id, email);
          throw error;
        },
      );
    });
    await dispatch(
      change(send, (account) => email !== before.email && account.email === email, signal),
    );
  };

/** The relay takes the same call twice, so a lost reply needs only another try. */
export const changePassword =
  ({ password, ...body }, signal) =>
  async (dispatch) => {
    const title = 'account.password.title';
    const proof = await dispatch(ownerProof({ password, textOf: newPasswordText, title }, signal));
    await dispatch(callRelay(accountsApi.changePassword, { ...body, ...proof }, signal));
  };

export const addPasskey =
  ({ password }, signal) =>
  async (dispatch) => {
    const { profile } = currentSession();
    const title = 'account.passkey.title';
    const proof = await dispatch(ownerProof({ password, textOf: passkeyText, title }, signal));
    const passkey = await passkeys.create(
      await dispatch(callRelay(accountsApi.passkeyAddition, proof, signal)),
    );
    // If the reply is lost, the passkey must still find this vault at sign-in.
    await addName(profile.id, passkeyName(passkey.id));
    await dispatch(callRelay(accountsApi.addPasskey, { passkey }, signal));
  };
