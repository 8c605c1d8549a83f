// The key on this phone and a mailed code replace the password, signed in or not.
import { CodedError, normalizeEmail, passwordText } from '@protocol';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { currentSession, keepToken } from '@/services/session';
import { findProfile } from '@/services/vault/profiles';
import { toastDone } from '../toast';
import { enter } from './enter';
import { profileOpener } from './profileOpener';
import { byPassword, mailCode, signed } from './proofs';
import { logIn, orIfCodeUsed, signIn, withOwnKey } from './signIn';

const NOT_HERE = ['invalid_credentials', 'not_on_this_phone'];

// Asking for a code needs a signing key, and no vault.
const KEYS_ALONE = {
  lost: [],
  open: ({ id }) => findProfile(id).then((profile) => profile && { profile }),
};

const signedBy = (signingKey, signal) =>
  signed({ signingKey, textOf: passwordText, title: 'auth.forgot.title' }, signal);

// The usual texts of these speak of a password, or of a move, which needs one.
function explain(error) {
  throw NOT_HERE.includes(error.code) ? new CodedError('not_its_phone') : error;
}

/** Gives the time when the code was sent. */
export const sendPasswordCode = (typed, signal) => async (dispatch) => {
  const email = normalizeEmail(typed);
  async function send(signingKey) {
    const body = { email, ...(await dispatch(signedBy(signingKey, signal))) };
    return dispatch(mailCode(accountsApi.sendPasswordCode, body, signal));
  }
  return (await withOwnKey(email, KEYS_ALONE, send).catch(explain)).reply;
};

const sendReset = (signingKey, proof, signal) => async (dispatch) => {
  const body = { ...proof, ...(await dispatch(signedBy(signingKey, signal))) };
  return dispatch(callRelay(accountsApi.resetPassword, body, signal));
};

/** The reset ends the session, so the open wallet goes on with the new one. */
const resetWhileOpen =
  ({ code, ...typed }, signal) =>
  async (dispatch) => {
    const { profile, vault } = currentSession();
    const { proof } = byPassword(typed);
    const { token } = await orIfCodeUsed(
      () => dispatch(sendReset(profile.signingKey, { ...proof, code }, signal)),
      () => dispatch(logIn(profile.signingKey, proof, signal)),
    );
    await keepToken({ profile, vault }, token);
  };

const resetAndSignIn =
  ({ code, ...typed }, signal) =>
  (dispatch, getState) => {
    const { name, proof } = byPassword({ ...typed, code });
    const opener = profileOpener(getState);
    async function reset() {
      const send = (signingKey) => dispatch(sendReset(signingKey, proof, signal));
      await dispatch(enter({ ...(await withOwnKey(name, opener, send)), name }, opener));
    }
    return orIfCodeUsed(reset, () => dispatch(signIn(typed, signal, opener)));
  };

/** `typed` is `{email, code, password}`. */
export const resetPassword = (typed, signal) => async (dispatch) => {
  const reset = currentSession() ? resetWhileOpen : resetAndSignIn;
  await dispatch(reset(typed, signal)).catch(explain);
  dispatch(toastDone('account.password.saved'));
};
