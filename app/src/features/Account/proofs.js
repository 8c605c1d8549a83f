import {
  CODE,
  CodedError,
  isAcceptablePassword,
  normalizeCode,
  normalizeEmail,
  PASSWORD_LENGTH,
} from '@protocol';
import { keystore } from '@/services/keystore';
import { passkeys } from '@/services/passkeys';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { passkeyName } from '@/services/vault/profileIndex';
import { promptOf } from '../Session/prompt';

export const fetchChallenge = (signal) => async (dispatch) =>
  (await dispatch(callRelay(accountsApi.challenge, {}, signal))).challenge;

/** `{challenge, signature}`: a key's signature of `textOf(challenge)`, after the prompt `title`. */
export const signed =
  ({ signingKey, textOf, title }, signal) =>
  async (dispatch, getState) => {
    const challenge = await dispatch(fetchChallenge(signal));
    const prompt = promptOf(getState, title);
    return {
      challenge,
      signature: await keystore.sign(signingKey.alias, textOf(challenge), prompt),
    };
  };

/**
 * Has a code mailed, and gives the time when. One that went out a moment ago serves as well, as
 * after Back or a lost reply.
 */
export const mailCode = (endpoint, body, signal) => async (dispatch) => {
  try {
    await dispatch(callRelay(endpoint, body, signal));
    return Date.now();
  } catch (error) {
    if (!error.codeSent) throw error;
    return Date.now() - (CODE.resendSeconds - error.retryAfter) * 1000;
  }
};

/** Mails the code with which an address is taken from the account that has it. */
export const sendClaimCode = (typed, signal) =>
  mailCode(accountsApi.sendSignUpCode, { email: normalizeEmail(typed) }, signal);

export function parseCode(typed) {
  const code = normalizeCode(typed);
  if (!code) throw new CodedError('code_incomplete');
  return code;
}

// Each gives `{name, proof}`: what finds the profile on this phone, and what the relay checks.

export function byPassword({ email: typed, ...rest }) {
  const email = normalizeEmail(typed);
  return { name: email, proof: { email, ...rest } };
}

export const byPasskey = (signal) => async (dispatch) => {
  const options = await dispatch(callRelay(accountsApi.passkeyRequest, {}, signal));
  const passkey = await passkeys.get(options);
  return { name: passkeyName(passkey.id), proof: { passkey } };
};

// What is wrong with a typed field, in words. False when it can be sent.
export const emailProblem = (email, t) => !normalizeEmail(email) && t('errors.invalid_email');
export const passwordProblem = (password, t) =>
  !isAcceptablePassword(password) && t('auth.passwordRule', PASSWORD_LENGTH);
