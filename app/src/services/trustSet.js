import { supersedes } from '@chip';
import { CodedError } from '@protocol';
import axios from 'axios';
import pLimit from 'p-limit';
import { subtle, utf8 } from './crypto';
import { relayUrl } from './relayUrl';
import { builtInSet, keepSet, readKeptSet } from './trustAnchors';

// All the world's anchors are under 1 MB when zipped.
const TIMEOUT_MS = 60_000;

const hashText = async (text) => new Uint8Array(await subtle.digest('SHA-256', utf8.decode(text)));
const inTurn = pLimit(1);
let held;

async function load() {
  const builtIn = await builtInSet();
  const kept = await readKeptSet()
    .then(JSON.parse)
    .catch(() => null);
  return (await supersedes(kept, builtIn, hashText)) ? kept : builtIn;
}

/** The newest trust set that this phone has: the build's own, or a later one from the relay. */
export const heldTrustSet = () =>
  (held ??= load().catch((error) => {
    held = null;
    throw error;
  }));

/** Without the session's token, so the call names nobody. Gives nothing if there is no later set. */
async function download(after) {
  const options = { params: { after }, timeout: TIMEOUT_MS };
  const reply = await axios.get(`${relayUrl}/trust`, options).catch(() => null);
  // A captive portal answers 200 too, with a page, and so does a reply that was cut short.
  if (reply?.status !== 204 && typeof reply?.data !== 'object') throw new CodedError('offline');
  return reply.data;
}

/** Asks the relay for a later set, and gives the one that is held afterwards. */
export const updateTrustSet = () =>
  inTurn(async () => {
    const before = await heldTrustSet();
    const offered = before.publicKey && (await download(before.issuedAt));
    if (!(await supersedes(offered, before, hashText))) return before;
    held = Promise.resolve(offered);
    // On a full disk it still holds until the app closes.
    await keepSet(JSON.stringify(offered)).catch(() => {});
    return offered;
  });
