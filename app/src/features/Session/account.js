import { accountsApi } from '@/services/relay/accounts';
import { callRelay } from '@/services/relay/relayApi';
import { recordAccount } from '@/services/session';
import { findProfile } from '@/services/vault/profiles';
import { inSession } from './inSession';
import { accountChanged } from './sessionSlice';

export const saveAccount = (reply) =>
  inSession(async ({ profile, vault, dispatch }) => {
    dispatch(accountChanged(await recordAccount({ profile, vault }, reply)));
  });

export const refreshAccount = (signal) => async (dispatch) =>
  dispatch(saveAccount(await dispatch(callRelay(accountsApi.readAccount, undefined, signal))));

/** In the background, where the saved account will do if the relay cannot be reached. */
export const tryRefreshAccount = () => (dispatch) => dispatch(refreshAccount()).catch(() => {});

export const refreshIfInDoubt = (signal) =>
  inSession(async ({ profile, dispatch, getState }) => {
    const { doubtUntil, signingKey } = await findProfile(profile.id);
    if (doubtUntil || signingKey.id !== getState().session.account.deviceKeyId) {
      await dispatch(refreshAccount(signal));
    }
  });

/** After a change whose reply was lost, asks the relay what it holds. Else it makes no call. */
export const settleAccount = (signal) => (dispatch) =>
  dispatch(refreshIfInDoubt(signal)).catch(() => {});
