import { sha256 } from '@noble/hashes/sha2.js';
import { signInAddress } from '@protocol';
import { base64urlnopad, utf8 } from '@scure/base';
import {
  accountName,
  addName,
  removeName,
  setDeletingProfileId,
  setSignedInProfileId,
  signedInProfileId,
} from './vault/profileIndex';
import { changeProfile, findProfile } from './vault/profiles';
import { unsealJson } from './vault/seal';
import { adoptKey } from './vault/signingKeys';
import { openVault } from './vault/vault';

const TOKEN_LABEL = 'token';
const NO_TOKEN = { sealedToken: null, sessionId: undefined, deletion: undefined };

// The only place that holds the vault key and the token. Neither enters the store.
let open = null;

/** `{profile, vault, token}` while the wallet is unlocked, else null. */
export const currentSession = () => open;

/** Brings a profile and its vault in line with a reply of the relay. Gives the account as saved. */
export async function recordAccount({ profile: { id }, vault }, reply) {
  const profile = await adoptKey(id, reply.account.deviceKeyId);
  if (open?.profile.id === id) open.profile = profile;
  const before = await vault.get('account', 'self');
  // A slow reply can be older than the last change of key.
  if (profile.signingKey.id !== reply.account.deviceKeyId) return before;

  const isSameKey = before?.deviceKeyId === reply.account.deviceKeyId;
  const account = {
    ...reply.account,
    emailVerified: reply.emailVerified ?? before?.emailVerified ?? false,
    attestationRefusal: isSameKey ? before.attestationRefusal : reply.attestationRefusal,
  };
  if (JSON.stringify(account) === JSON.stringify(before)) return before;

  const [name, oldName] = [account, before].map((each) => each && signInAddress(each));
  await addName(id, accountName(account.id));
  await addName(id, name);
  await vault.put('account', 'self', account);
  if (oldName && oldName !== name) await removeName(id, oldName);
  return account;
}

/** Saves a token that the relay has just issued, in place of any other. Gives the profile. */
export async function keepToken({ profile: { id }, vault }, token) {
  if (open?.profile.id === id) open.token = token;
  const sealedToken = await vault.seal(TOKEN_LABEL, token);
  // The relay's name for the session. It can end the session while the token is sealed.
  const sessionId = base64urlnopad.encode(sha256(utf8.decode(token)));
  return changeProfile(id, () => ({ ...NO_TOKEN, sealedToken, sessionId }));
}

/** Starts a session with the token in `reply`. Gives the profile. */
export async function beginSession({ profile: { id }, key }, reply) {
  const { token } = reply;
  const vault = openVault(id, key);
  await recordAccount({ profile: { id }, vault }, reply);
  const profile = await keepToken({ profile: { id }, vault }, token);
  await setSignedInProfileId(id);
  open = { profile, vault, token };
  return profile;
}

export async function resumeSession({ profile, key }) {
  const token = await unsealJson(key, profile.sealedToken, TOKEN_LABEL);
  open = { profile, vault: openVault(profile.id, key), token };
}

export function lockSession() {
  open = null;
}

/** Forgets the token, also while locked, and gives its `sessionId`. The vault stays. */
export async function endSession() {
  lockSession();
  const id = await signedInProfileId();
  await setSignedInProfileId(null);
  const profile = id && (await findProfile(id));
  if (profile) await changeProfile(id, () => NO_TOKEN);
  return profile?.sessionId;
}

/** Saves the marker, and the token unsealed, so that a deletion can be finished with no prompt. */
export async function markForDeletion({ profile, token }, accountId) {
  await changeProfile(profile.id, () => ({ deletion: { token, accountId } }));
  await setDeletingProfileId(profile.id);
  lockSession();
}

/** The marker goes first: a marked profile without its `deletion` would count as deleted. */
export async function unmarkDeletion(id) {
  await setDeletingProfileId(null);
  await changeProfile(id, () => NO_TOKEN);
}
