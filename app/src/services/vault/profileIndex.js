import { sha256 } from '@noble/hashes/sha2.js';
import { hex, utf8 } from '@scure/base';
import pLimit from 'p-limit';
import { storage } from '../storage';

// The plain list of this phone's profiles. A profile is found by a name: an address, a passkey or
// its account's id.
const INDEX = 'profiles';

const nameHash = (id, name) => hex.encode(sha256(utf8.decode(`${id}:${name}`)));
export const accountName = (accountId) => `account ${accountId}`;
export const passkeyName = (credentialId) => `passkey ${credentialId}`;

/** Runs changes one after another, so that none overwrites what another just wrote. */
export const inTurn = pLimit(1);

const EMPTY = { names: {}, signedInId: null, deletingId: null };
const readIndex = async () => ({ ...EMPTY, ...JSON.parse(await storage.get(INDEX)) });

const changeIndex = (change) =>
  inTurn(async () => {
    const index = await readIndex();
    await storage.set(INDEX, JSON.stringify({ ...index, ...change(index) }));
  });

const changeNames = (id, name, change) =>
  changeIndex(({ names }) => {
    const hash = nameHash(id, name);
    const others = (names[id] ?? []).filter((each) => each !== hash);
    return { names: { ...names, [id]: change(others, hash) } };
  });

export const addName = (id, name) => changeNames(id, name, (others, hash) => [...others, hash]);
export const removeName = (id, name) => changeNames(id, name, (others) => others);

export async function profileIdsNamed(name) {
  const { names } = await readIndex();
  return Object.keys(names).filter((id) => names[id].includes(nameHash(id, name)));
}

export const signedInProfileId = async () => (await readIndex()).signedInId;
export const setSignedInProfileId = (signedInId) => changeIndex(() => ({ signedInId }));

export const deletingProfileId = async () => (await readIndex()).deletingId;
export const setDeletingProfileId = (deletingId) =>
  changeIndex(() => ({ deletingId, signedInId: null }));

export const removeFromIndex = (id) =>
  changeIndex(({ names, signedInId, deletingId }) => ({
    names: { ...names, [id]: undefined },
    signedInId: signedInId === id ? null : signedInId,
    deletingId: deletingId === id ? null : deletingId,
  }));
