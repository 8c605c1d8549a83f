import { CodedError } from '@protocol';
import { randomBytes } from '../crypto';
import { keystore } from '../keystore';
import { randomId } from '../randomId';
import { secureStore } from '../secureStore';
import { storage } from '../storage';
import { addName, inTurn, profileIdsNamed, removeFromIndex } from './profileIndex';
import { importKey, KEY_BYTES } from './seal';
import { vaultEntries } from './vault';

// A profile is one account's keys on this phone: `{version, id, signingKey, wrappedKey}`, with
// `sealedToken` and `sessionId` while signed in, `nextKeys` and `doubtUntil` while a change is
// unconfirmed (see signingKeys.js), and `deletion` while the account is being deleted.
const VAULT_VERSION = 1;

const itemName = (id) => `profile.${id}`;
const wrappingAlias = (id) => `wrap.${id}`;
const saveProfile = (profile) => secureStore.set(itemName(profile.id), JSON.stringify(profile));

/** Each key that the relay may hold for the profile, newest first. */
export const signingKeysOf = ({ signingKey, nextKeys = [] }) => [...nextKeys, signingKey];

/** Null when secure storage no longer has it. A failed read throws. */
export async function findProfile(id) {
  const profile = JSON.parse(await secureStore.get(itemName(id)));
  if (profile && profile.version !== VAULT_VERSION) throw new CodedError('vault_too_new');
  return profile;
}

async function readProfile(id) {
  const profile = await findProfile(id);
  if (!profile) throw new CodedError('keys_lost');
  return profile;
}

/** Lays `change(profile)` over the stored profile, and gives the result. */
export const changeProfile = (id, change) =>
  inTurn(async () => {
    const profile = await readProfile(id);
    const changed = { ...profile, ...change(profile) };
    await saveProfile(changed);
    return changed;
  });

/** The ids of the profiles whose vaults hold data. */
export const profilesInUse = async () => [
  ...new Set((await vaultEntries()).map(({ profileId }) => profileId)),
];

/** The profiles of a name, as `{id, isEmpty}`: those with data first, and then the newest. */
export async function profilesNamed(name) {
  const inUse = await profilesInUse();
  const ids = (await profileIdsNamed(name)).reverse();
  const found = ids.map((id) => ({ id, isEmpty: !inUse.includes(id) }));
  return found.sort((a, b) => a.isEmpty - b.isEmpty);
}

/** Makes a new, empty vault for a signing key. Prompts, then returns `{profile, key}`. */
export async function createProfile({ name, signingKey }, prompt) {
  const id = randomId();
  const keyBytes = randomBytes(KEY_BYTES);
  try {
    await keystore.createWrappingKey(wrappingAlias(id));
    const wrappedKey = await keystore.wrap(wrappingAlias(id), keyBytes, prompt);
    const profile = { version: VAULT_VERSION, id, signingKey, wrappedKey };
    await saveProfile(profile);
    await addName(id, name);
    return { profile, key: await importKey(keyBytes) };
  } catch (error) {
    await keystore.remove(wrappingAlias(id));
    await secureStore.remove(itemName(id));
    throw error;
  }
}

/** Prompts, then returns `{profile, key}`. */
export async function unlockProfile(id, prompt) {
  const profile = await readProfile(id);
  try {
    const keyBytes = await keystore.unwrap(wrappingAlias(id), profile.wrappedKey, prompt);
    return { profile, key: await importKey(keyBytes) };
  } catch (error) {
    // A vault key that does not unwrap is as good as gone, and has the same way back.
    throw error.code === 'vault_damaged' ? new CodedError('keys_lost') : error;
  }
}

/**
 * Removes the keys first, so what an interruption leaves is unreadable. It can be run again.
 * `keep` is a signing key that has moved to another profile.
 */
export async function removeProfile(id, { keep } = {}) {
  const profile = await findProfile(id);
  await keystore.remove(wrappingAlias(id));
  for (const { alias } of profile ? signingKeysOf(profile) : []) {
    if (alias !== keep?.alias) await keystore.remove(alias);
  }
  const entries = (await vaultEntries()).filter(({ profileId }) => profileId === id);
  await storage.remove(entries.map(({ name }) => name));
  await secureStore.remove(itemName(id));
  await removeFromIndex(id);
}
