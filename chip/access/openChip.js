import { CARD_ACCESS } from '../applications.js';
import { chipError, ensure, recoverFrom } from '../errors.js';
import { openWithPace } from '../pace/index.js';
import { NO_SECURITY_INFOS, parseSecurityInfos } from '../securityInfos.js';
import { SHORT_LE_MAX, STATUS } from '../transport/apdu.js';
import { select, SELECT_BY, selectMasterFile } from '../transport/commands.js';
import { fileReader } from '../transport/files.js';
import { createLink } from '../transport/link.js';
import { openWithBac } from './bac.js';
import { bacSecret, canRefusal, pacePassword } from './passwords.js';

/** The errors after which another way in may still work. */
const REFUSALS = ['wrong_key', 'chip_unsupported', 'can_not_accepted', 'licence_line_needed'];
/** How a chip answers after it lost power midway. Some refuse a wrong key so too, but twice. */
const OUT_OF_ORDER = [STATUS.accessDenied, STATUS.conditionsNotMet, STATUS.unknownInstruction];
/** Chips slow down or block after a few wrong keys. */
const MOST_KEYS = 3;
/** ISO 7816-4's 63Cx, where one try is left or none. That one is the holder's to spend. */
const LAST_TRY = [0x63c1, 0x63c0];

/**
 * What EF.CardAccess offers; chips without PACE have no such file. `outOfReach` says that the chip
 * would not go where the file is, so that its absence shows nothing.
 */
export async function readOffer(plain) {
  const attempt = () =>
    fileReader(plain, { readLength: SHORT_LE_MAX })(CARD_ACCESS)
      .then((file) => file && parseSecurityInfos(file))
      .catch(recoverFrom(['chip_data_invalid'], NO_SECURITY_INFOS));
  const atOnce = await attempt();
  if (atOnce) return atOnce;
  // An iPhone has selected an application before the app sees the chip.
  const reached = await selectMasterFile(plain);
  return (await attempt()) ?? { ...NO_SECURITY_INFOS, outOfReach: !reached };
}

function ensureEntered(reply) {
  const status = reply.status ?? reply.bareStatus;
  // A chip that wants PACE first denies access instead of not finding the application.
  ensure(status !== STATUS.accessDenied, 'chip_unsupported');
  ensure(reply.status === STATUS.ok, 'not_a_document');
}

async function linkBy(plain, open) {
  async function reopen() {
    // The first plain command ends what is left of the old session, and PACE starts from here.
    await selectMasterFile(plain);
    return open();
  }
  const session = await open().catch((error) => {
    if (!OUT_OF_ORDER.includes(error.chipStatus)) throw error;
    return reopen();
  });
  return createLink(plain, session, reopen);
}

async function byPace({ plain, key, selection, randomBytes, createECDH }, suite) {
  const mappingProofs = [];
  const link = await linkBy(plain, async () => {
    const session = await openWithPace(plain, suite, pacePassword(key), randomBytes, createECDH);
    if (session.mappingProof) mappingProofs.push(session.mappingProof);
    return session;
  });
  ensureEntered(await link.enter(selection));
  return { link, paceSuite: suite.name, mappingProofs };
}

async function byBac({ plain, key, selection, randomBytes }, offer) {
  const link = await linkBy(plain, async () => {
    ensureEntered(await plain(selection));
    const secret = bacSecret(key);
    if (!secret) throw chipError(offer.offersPace ? 'chip_unsupported' : canRefusal(key));
    return openWithBac(plain, secret, randomBytes);
  });
  return { link, paceSuite: null, mappingProofs: [] };
}

/** Lets the chip choose between `keys`, the likeliest first. */
async function withFirstOf([key, ...others], open) {
  try {
    return await open(key);
  } catch (error) {
    const goesOn = error.code === 'wrong_key' && !LAST_TRY.includes(error.chipStatus);
    if (!goesOn || !others.length) throw error;
    return withFirstOf(others, open);
  }
}

/**
 * Opens the application `name` with PACE, or with BAC where PACE is absent or fails. Gives the
 * `link`, the `paceSuite` that was used, and a proof for each session opened with the chip's key.
 * `key.alternatives` are changes to try if the chip refuses the key.
 */
export async function openChip(plain, offer, { name, key, randomBytes, createECDH }) {
  const attempt = { plain, selection: select(SELECT_BY.name, name), randomBytes, createECDH };
  const changes = [{}, ...(key.alternatives ?? [])].slice(0, MOST_KEYS);
  const keys = changes.map((change) => ({ ...key, ...change }));
  const bac = (each) => byBac({ ...attempt, key: each }, offer);
  if (!offer.paceSuite) return withFirstOf(keys, bac);
  try {
    return await withFirstOf(keys, (each) => byPace({ ...attempt, key: each }, offer.paceSuite));
  } catch (paceError) {
    const isLastTry = LAST_TRY.includes(paceError.chipStatus);
    if (!REFUSALS.includes(paceError.code) || !bacSecret(key) || isLastTry) throw paceError;
    return withFirstOf(paceError.code === 'wrong_key' ? [key] : keys, bac).catch((bacError) => {
      // That a chip has no BAC says less than why its PACE failed.
      throw ['chip_unsupported', 'not_a_document'].includes(bacError.code) ? paceError : bacError;
    });
  }
}
