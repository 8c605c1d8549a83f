import { fieldSource } from '@protocol';
import { heldTrustSet, updateTrustSet } from '@/services/trustSet';
import { inSession } from '../Session/inSession';
import { applyTrustSet } from './changes';

const LONGEST_WAIT_MS = 5000;

/** Takes any later trust set from the relay. Offline, the one that is held still applies. */
export const refreshTrust = () =>
  inSession(async ({ dispatch }) => {
    for (const source of [heldTrustSet, updateTrustSet]) {
      const set = await source().catch(() => null);
      if (set) await dispatch(applyTrustSet(set));
    }
  });

/** The set to check a chip by, once `refreshing` is over or has taken too long. */
export async function trustSetAfter(refreshing) {
  let timer;
  await Promise.race([
    refreshing,
    new Promise((end) => (timer = setTimeout(end, LONGEST_WAIT_MS))),
  ]);
  clearTimeout(timer);
  return heldTrustSet();
}

/**
 * Before a request for a document's details is shown. The request names the relay's set, so a
 * holder who keeps the update away gets no request either.
 */
export const catchUpWith = ({ requestedFields, optionalFields, trustIssuedAt }) =>
  inSession(async ({ dispatch }) => {
    const asked = [...requestedFields, ...optionalFields];
    if (!asked.some((name) => fieldSource(name) === 'document')) return;
    const held = await heldTrustSet();
    await dispatch(applyTrustSet(trustIssuedAt > held.issuedAt ? await updateTrustSet() : held));
  });
