import { CodedError, encodePayload } from '@protocol';
import { addListener } from '@reduxjs/toolkit';
import { keystore } from '@/services/keystore';
import { randomId } from '@/services/randomId';
import { callRelay } from '@/services/relay/relayApi';
import { requestsApi } from '@/services/relay/requests';
import { entrySaved, nextEntryNumber, selectAnswer } from '../History/historySlice';
import { dropReviewNote, noteReview } from '../History/leftOpen';
import { loadRecentHistory, loadWholeHistory, settleEntry, writeEntry } from '../History/pages';
import { tryRefreshAccount } from '../Session/account';
import { inSession, isCurrentVault } from '../Session/inSession';
import { selectLocale } from '../Settings/useLocale';
import { storableError } from '../storableError';
import { toastError } from '../toast';
import {
  ended,
  isUnsigned,
  linkSettled,
  notSigned,
  prompted,
  sendingCancelled,
  sendingChanged,
  signed,
} from './consentSlice';
import { askedNames } from './disclosure';
import { inConsent } from './inConsent';
import { ANSWER_LIFETIME_MS, isKept, keepAnswer, readAnswer } from './keptAnswers';
import { relayNow } from './relayClock';
import { safeReturnUrl } from './returnUrl';

/** A History entry for the request on screen. It names fields and never holds their values. */
function newEntry(state, fields = []) {
  const { request } = state.consent;
  const { id, nonce, mode, requesterId, requesterName, requesterDomain, requesterVerified } =
    request;
  return {
    id: randomId(),
    number: nextEntryNumber(state),
    requestId: id,
    nonce,
    requesterId,
    requesterName,
    requesterDomain,
    requesterVerified,
    mode,
    needsReturn: request.needsReturn,
    askedNames: askedNames(request),
    fieldNames: fields.map(({ name }) => name),
    at: new Date().toISOString(),
  };
}

/** Leaves a note of the request on screen, for History to find if the app is closed on it. */
export const noteOpened = () =>
  inSession(({ vault, getState }) => {
    const { request, clock } = getState().consent;
    const msLeft = Date.parse(request.expiresAt) - relayNow(clock);
    return noteReview(vault, newEntry(getState()), Date.now() + msLeft);
  });

const hasExpired = ({ request, clock }) => relayNow(clock) >= Date.parse(request.expiresAt);

const inReview = ({ phase }) => phase === 'review';

const endUnanswered = (ending, applies = inReview) =>
  inSession(({ vault, dispatch, getState }) => {
    if (!applies(getState().consent)) return;
    const entry = { ...newEntry(getState()), ...ending };
    dropReviewNote(vault);
    const saving = dispatch(settleEntry(entry));
    dispatch(ended({ entryId: entry.id }));
    dispatch(linkSettled());
    return saving;
  });

export const decline = () => endUnanswered({ outcome: 'declined' });
export const expire = () => endUnanswered({ outcome: 'expired' });

/** Ends for a newer link. A prompt that is still up then sends nothing, however it is answered. */
export const giveWay = () => endUnanswered({ outcome: 'declined', cause: 'replaced' }, isUnsigned);

/** Gives the signed answer, or nothing when the request has ended or left the screen meanwhile. */
async function sign({ vault, profile, dispatch, isOnScreen, getState }, disclosure) {
  const { consent } = getState();
  const { id: requestId, requesterDomain, returnUrl, pass } = consent.request;
  const signedAt = new Date(relayNow(consent.clock)).toISOString();
  const signedPayload = encodePayload({ ...disclosure, signedAt });

  // Consent was drawn before the older entries were read.
  await dispatch(loadWholeHistory());
  if (!isOnScreen()) return;
  if (selectAnswer(getState(), 'nonce', disclosure.nonce)) {
    dropReviewNote(vault);
    dispatch(ended({ error: { code: 'already_answered' } }));
    dispatch(linkSettled());
    return;
  }

  const prompt = { title: selectLocale(getState()).t('consent.prompt'), subtitle: requesterDomain };
  const signature = await keystore.sign(profile.signingKey.alias, signedPayload, prompt);
  if (!isOnScreen()) return;
  if (hasExpired(consent)) {
    await dispatch(endUnanswered({ outcome: 'expired' }, isUnsigned));
    return;
  }
  dispatch(signed());
  dropReviewNote(vault);
  const createdAt = Date.now();
  const purgeAt = createdAt + ANSWER_LIFETIME_MS;
  const entry = { ...newEntry(getState(), disclosure.fields), outcome: 'unconfirmed', purgeAt };
  return {
    entry,
    answer: { requestId, signedPayload, signature, pass, returnUrl, createdAt, purgeAt },
  };
}

/** Signs the very disclosure that is on screen, behind one system prompt, and sends it once. */
export const approve = (disclosure) =>
  inConsent(async (session) => {
    const { vault, dispatch, isOnScreen, getState } = session;
    const { consent } = getState();
    if (!inReview(consent) || !disclosure.canApprove || disclosure.requestId !== consent.request.id)
      return;
    if (hasExpired(consent)) return dispatch(expire());
    dispatch(prompted(disclosure));

    let entry, answer;
    try {
      ({ entry, answer } = (await sign(session, disclosure)) ?? {});
      if (!answer) return;
      // Both are on disk before a byte leaves, so a crash can only leave "may have been delivered".
      await keepAnswer(vault, entry, answer);
      await writeEntry(vault, entry);
    } catch (error) {
      if (isOnScreen()) dispatch(notSigned(storableError(error)));
      return;
    }
    // A newer link lets the answer go on unseen. The lock does not: the holder can retry it.
    if (!isCurrentVault(vault)) return;
    dispatch(entrySaved(entry));
    const delivery = dispatch(deliver(entry, answer));
    if (isOnScreen()) dispatch(ended({ entryId: entry.id }));
    await delivery;
    // After a 401 the session is gone, and the link waits for the sign-in.
    if (isOnScreen()) dispatch(linkSettled());
  });

/**
 * What a failed POST proves. `inDoubt` says that an earlier POST of these bytes may have arrived:
 * then only a 409 or a 410 settles it, since the relay says 409 for as long as it knows an answer.
 */
function outcomeOfFailure({ code, refused, sameResponse }, inDoubt) {
  if (!refused) return 'unconfirmed';
  if (code === 'already_answered') return sameResponse ? 'sent' : 'failed';
  if (code === 'request_expired' || code === 'request_withdrawn') return 'expired';
  return inDoubt ? 'unconfirmed' : 'failed';
}

async function post(dispatch, answer, signal, inDoubt) {
  const sent = (returnUrl) => ({
    outcome: 'sent',
    error: null,
    ...(answer.pass && { finishUrl: safeReturnUrl(returnUrl) }),
  });
  try {
    const { status, returnUrl } = await dispatch(callRelay(requestsApi.respond, answer, signal));
    if (status !== 'accepted') throw new CodedError('unavailable');
    return sent(returnUrl);
  } catch (error) {
    // The relay withdraws an attestation whose chain is revoked later.
    if (error.code === 'device_not_attested') dispatch(tryRefreshAccount());
    const outcome = outcomeOfFailure(error, inDoubt);
    return outcome === 'sent' ? sent(error.returnUrl) : { outcome, error: storableError(error) };
  }
}

/** The wallet may have locked since the call began, and opened again for any account. */
const showIfOpen = (profileId, entry) =>
  inSession(async ({ profile, dispatch }) => {
    if (profile.id !== profileId) return;
    await dispatch(loadRecentHistory());
    dispatch(entrySaved(entry));
  });

/** Runs `send` once at a time for an entry, and records the outcome that it returns. */
const sending = (entry, send) => (dispatch) => {
  const work = inSession(async (session) => {
    const { vault, profile, getState } = session;
    if (getState().consent.sending[entry.id]) return;
    const report = (error) => session.dispatch(toastError(error));
    const controller = new AbortController();
    const stopListening = dispatch(
      addListener({
        actionCreator: sendingCancelled,
        effect: ({ payload }) => payload === entry.id && controller.abort(),
      }),
    );
    dispatch(sendingChanged({ id: entry.id, sending: true }));
    try {
      const settled = { ...entry, ...(await send(session, controller.signal)) };
      // If this write fails, the disk still says "may have been delivered", which stays true.
      await writeEntry(vault, settled).catch(report);
      await dispatch(showIfOpen(profile.id, settled));
    } catch (error) {
      report(error);
    } finally {
      stopListening();
      dispatch(sendingChanged({ id: entry.id, sending: false }));
    }
  });
  return dispatch(work);
};

/** The first POST. The caller has already stored `entry` as unconfirmed. */
const deliver = (entry, answer) =>
  sending(entry, ({ dispatch }, signal) => post(dispatch, answer, signal, false));

export const canRetry = ({ outcome, error, purgeAt }) =>
  (outcome === 'unconfirmed' || error?.code === 'rate_limited') && isKept(purgeAt);

/** Sends the same signed bytes again, with no prompt. Only ever called by the holder's tap. */
export const retry = (entry) =>
  sending(entry, async ({ vault, dispatch }, signal) => {
    const answer = isKept(entry.purgeAt) && (await readAnswer(vault, entry));
    if (!answer) return { purgeAt: 0 };
    const unconfirmed = { ...entry, outcome: 'unconfirmed', error: null };
    await writeEntry(vault, unconfirmed);
    dispatch(entrySaved(unconfirmed));
    return post(dispatch, answer, signal, entry.outcome === 'unconfirmed');
  });
