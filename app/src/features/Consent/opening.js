import { CodedError, linkKey, MODES, parseRequestLink, plainLine } from '@protocol';
import { toASCII } from 'punycode/';
import { isEmbedded, openLink } from '@/services/links';
import { passFor } from '@/services/pass';
import { callRelay } from '@/services/relay/relayApi';
import { requestsApi } from '@/services/relay/requests';
import { relayUrl } from '@/services/relayUrl';
import { catchUpWith } from '../Documents/trust';
import { selectAnswer, selectEntry } from '../History/historySlice';
import { catchUpHistory } from '../History/leftOpen';
import { loadRecentHistory } from '../History/pages';
import { settleAccount } from '../Session/account';
import { inSession } from '../Session/inSession';
import { storableError } from '../storableError';
import { toastError } from '../toast';
import { giveWay, noteOpened } from './answer';
import {
  ended,
  isUnsigned,
  linkArrived,
  linkSettled,
  notSigned,
  openAgain,
  requestOpened,
  requestResumed,
} from './consentSlice';
import { inConsent } from './inConsent';
import { readAnswer } from './keptAnswers';
import { startRelayClock } from './relayClock';
import { safeReturnUrl } from './returnUrl';

const FINAL_CODES = [
  'already_answered',
  'not_found',
  'request_expired',
  'request_withdrawn',
  'link_expired',
  'request_taken',
];

/** True when opening the request again could end otherwise. */
export const canOpenAgain = (error) => !FINAL_CODES.includes(error.code);

/** Makes `link` the request on screen. One that was still undecided gives way. */
const takeLink = (link) => (dispatch, getState) => {
  const { consent } = getState();
  if (consent.link?.id === link.id && consent.phase !== 'ended') return;
  if (isUnsigned(consent)) dispatch(giveWay());
  dispatch(linkArrived(link));
};

const takings = new WeakMap();

/** Makes a sign-in's request this wallet's, and gives the pass that opens it from then on. */
const takeRequest = (link) => (dispatch) => {
  async function take() {
    const pass = await passFor(link.id);
    await dispatch(callRelay(requestsApi.takeRequest, { ...link, pass }));
    return pass;
  }
  takings.set(link, takings.get(link)?.catch(take) ?? take());
  return takings.get(link);
};

/** Takes a scanned, opened or pasted link. Throws, with no network call, when it is not ours. */
export const receiveLink = (text, via) => (dispatch) => {
  const link = { id: parseRequestLink(text, relayUrl), key: linkKey(text), via };
  // A sign-in's QR is good for seconds, so it cannot wait for the unlock or the sign-up.
  if (link.key) dispatch(takeRequest(link)).catch(() => {});
  dispatch(takeLink(link));
};

const isTime = (text) => !Number.isNaN(Date.parse(text));

/** The relay's reply, with everything that a site wrote made safe to draw. */
function readRequest(id, reply) {
  if (!MODES.includes(reply.mode) || ![reply.expiresAt, reply.serverTime].every(isTime))
    throw new CodedError('unavailable');
  return {
    ...reply,
    id,
    requesterName: plainLine(reply.requesterName),
    requesterDomain: toASCII(plainLine(reply.requesterDomain).toLowerCase()),
    purpose: plainLine(reply.purpose),
    returnUrl: safeReturnUrl(reply.returnUrl),
  };
}

/** The actions that show the link: its request, or what became of this wallet's earlier answer. */
async function lookUp({ link, vault, dispatch, getState }, signal) {
  await dispatch(catchUpHistory(link.id));
  const earlier = selectAnswer(getState(), 'requestId', link.id);
  if (earlier) {
    const returnUrl = (await readAnswer(vault, earlier))?.returnUrl;
    const outcome =
      earlier.outcome === 'unconfirmed' || earlier.needsReturn
        ? { entryId: earlier.id }
        : { error: { code: 'already_answered' } };
    return [ended({ ...outcome, returnUrl }), linkSettled()];
  }

  await dispatch(settleAccount(signal));
  const pass = link.key && (await dispatch(takeRequest(link)));
  const reply = await dispatch(callRelay(requestsApi.fetchRequest, { id: link.id, pass }, signal));
  const request = { ...readRequest(link.id, reply), pass };
  if (selectAnswer(getState(), 'nonce', request.nonce)) throw new CodedError('already_answered');
  const clock = startRelayClock(request.serverTime);
  await dispatch(catchUpWith(request));
  return [requestOpened({ request, clock }), noteOpened()];
}

function notOpened(error) {
  const shut = ended({ error: storableError(error), returnUrl: safeReturnUrl(error.returnUrl) });
  return canOpenAgain(error) ? [shut] : [shut, linkSettled()];
}

export const openRequest = (signal) =>
  inConsent(async (session) => {
    const actions = await lookUp(session, signal).catch(notOpened);
    if (session.isOnScreen() && !signal.aborted) actions.forEach(session.dispatch);
  });

/** Puts back the request that the lock closed, and then takes any link that has come since. */
export const resumeRequest = (before) =>
  inSession(async ({ dispatch, getState }) => {
    const { link, settled, phase, entryId } = before;
    if (!link) return;
    await dispatch(loadRecentHistory());
    const waiting = getState().consent.link;
    dispatch(requestResumed(before));

    // A prompt that the lock overtook sends nothing. Past the prompt, only the vault can tell.
    if (phase === 'prompting') dispatch(notSigned());
    else if (phase === 'saving' || (entryId && !selectEntry(getState(), entryId)))
      dispatch(openAgain());

    if (waiting && (settled || waiting.id !== link.id)) dispatch(takeLink(waiting));
  });

/** False where the wallet is shown inside the site's own page. */
export const isSiteElsewhere = !isEmbedded;

export const backToSite = (url) => (dispatch) =>
  openLink(url).catch((error) => dispatch(toastError(error)));
