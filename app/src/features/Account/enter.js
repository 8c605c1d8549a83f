import { signInAddress } from '@protocol';
import { beginSession } from '@/services/session';
import { accountName } from '@/services/vault/profileIndex';
import {
  createProfile,
  profilesNamed,
  removeProfile,
  signingKeysOf,
} from '@/services/vault/profiles';
import { addNextKey, releaseNextKey } from '@/services/vault/signingKeys';
import { openVault } from '@/services/vault/vault';
import { syncContacts } from '../Contacts/contacts';
import { prepareLock } from '../Lock/lock';
import { tryRefreshAccount } from '../Session/account';
import { promptOf } from '../Session/prompt';
import { openWallet } from './session';

/**
 * An address can pass to another account or be corrected on another phone, so `keys` may be of the
 * wrong profile. The account's key then moves to its earlier vault, or to a new one.
 */
async function ownVault({ keys, name, reply: { account } }, opener, getState) {
  const { profile, key } = keys;
  const owner = await openVault(profile.id, key).get('account', 'self');
  if (owner?.id === account.id) return { keys, isNew: false };
  const withData = (await profilesNamed(accountName(account.id))).filter(({ isEmpty }) => !isEmpty);
  const earlier = await opener.openFirst(withData);
  if (!owner && !earlier) return { keys, isNew: true };

  const signingKey = signingKeysOf(profile).find(({ id }) => id === account.deviceKeyId);
  const own = earlier
    ? { ...earlier, profile: await addNextKey(earlier.profile.id, signingKey) }
    : await createProfile({ name, signingKey }, promptOf(getState, 'auth.protectPrompt'));
  await releaseNextKey(profile.id, signingKey);
  return { keys: own, isNew: !earlier };
}

/** Of a name's other profiles, those that hold nothing readable go. One with data may still sign in. */
async function retireOthers(profile, name, lost) {
  for (const { id, isEmpty } of await profilesNamed(name)) {
    const isSpent = id !== profile.id && (isEmpty || lost.includes(id));
    if (isSpent) await removeProfile(id, { keep: profile.signingKey });
  }
}

/** Opens the wallet with the session in `reply`. `keys` were found, or made, under `name`. */
export const enter = (entry, opener) => async (dispatch, getState) => {
  const { keys, isNew } = await ownVault(entry, opener, getState);
  const { account } = entry.reply;
  await prepareLock(openVault(keys.profile.id, keys.key), { isNew });
  const profile = await beginSession(keys, entry.reply);
  for (const name of new Set([entry.name, signInAddress(account), accountName(account.id)])) {
    // Tidying up is no reason to stay out; the next sign-in tries again.
    await retireOthers(profile, name, opener.lost).catch(() => {});
  }
  await dispatch(openWallet({ isNew }));
  if (entry.isUpToDate) return;
  dispatch(syncContacts()).catch(() => {});
  dispatch(tryRefreshAccount());
};
