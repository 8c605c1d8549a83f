import { isAcceptablePassword, normalizeEmail, PASSWORD_LENGTH } from '@protocol';
import { passkeys } from '@/services/passkeys';
import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { passkeyName } from '@/services/vault/profileIndex';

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

/** What is wrong with each typed field, in words. Empty when the form can be sent. */
export const credentialProblems = ({ email, password }, t) => ({
  ...(!normalizeEmail(email) && { email: t('errors.invalid_email') }),
  ...(!isAcceptablePassword(password) && { password: t('auth.passwordRule', PASSWORD_LENGTH) }),
});
