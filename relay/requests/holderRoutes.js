import { CodedError, PAYLOAD_MAX_LENGTH } from '../../protocol/index.js';
import { seal } from '../crypto/sealing.js';
import { isoTime, object, text } from '../http/schema.js';
import { verifyAnswer } from './answer.js';
import { subjectHash } from './asking.js';
import { createHandover } from './handover.js';
import { resultToken, subjectOf } from './result.js';
import { SHOWN_REQUEST } from './terms.js';
import { checkTestMode } from './testMode.js';

const params = object({ id: text() });
const PASS = { ...text(), pattern: '^[\\w-]{43}$' };
const querystring = { type: 'object', properties: { pass: PASS } };
const TAKE = {
  summary: "Make a sign-in's request this wallet's",
  params,
  body: object({ key: text(100), pass: PASS }),
  response: { 200: object({ status: text() }) },
};
const OPEN = {
  summary: 'What a request asks for',
  params,
  querystring,
  response: { 200: SHOWN_REQUEST },
};
const ANSWER = {
  summary: 'Answer a request',
  params,
  querystring,
  body: object({ signedPayload: text(PAYLOAD_MAX_LENGTH), signature: text(200) }),
  response: { 200: object({ status: text() }, { returnUrl: text() }) },
};

const linkExpired = () =>
  new CodedError('link_expired', 'This link opens nothing now. Scan the code on the page.');

export async function holderRoutes(api, context) {
  const { stores, keyring, clock, guards } = context;
  const { requests, contacts } = stores;
  const handover = createHandover(context);
  const onRequest = guards.holder;
  const passHashOf = (id, pass) => keyring.keyedHash('pass', id, pass);

  /** Why a request takes no answer. `answerHash` is that of the answer being tried, if any. */
  function closedError(request, answerHash) {
    const isSame = Boolean(answerHash) && request.answerHash === answerHash;
    // A holder who opens a link too late still needs the way back to the site.
    const details = { returnUrl: handover.returnUrl(request, isSame && answerHash) };
    if (request.answerHash) {
      if (isSame) details.sameResponse = true;
      return new CodedError('already_answered', 'This request has been answered.', details);
    }
    return request.status === 'withdrawn'
      ? new CodedError('request_withdrawn', 'The site has withdrawn this request.', details)
      : new CodedError('request_expired', 'This request has expired.', details);
  }

  /** The request in the call's address. Throws unless this holder may see and answer it. */
  async function requestFor({ params: { id }, query: { pass }, account }) {
    const request = await requests.get(id);
    const { isSignIn, subjectHash: wanted } = request.terms;
    if (isSignIn && !(pass && request.passHash === passHashOf(id, pass))) throw linkExpired();
    await checkTestMode(stores, request, account);
    if (
      wanted &&
      wanted !== subjectHash(keyring, id, subjectOf(keyring, account, request.siteId))
    ) {
      throw new CodedError('wrong_holder', 'The site made this request for another holder.');
    }
    return request;
  }

  // It needs no session, since a QR runs out sooner than a holder can unlock or sign up.
  api.post('/requests/:id/take', { schema: TAKE, onRequest: guards.anonymous }, async (call) => {
    const { id } = call.params;
    const takenVia = handover.kindOfKey(id, call.body.key);
    if (!takenVia) throw linkExpired();
    const passHash = passHashOf(id, call.body.pass);
    if (takenVia === 'old_qr' || !(await requests.take(id, { passHash, takenVia }))) {
      const { passHash: takenBy } = await requests.get(id);
      if (!takenBy) throw linkExpired();
      if (takenBy !== passHash) {
        throw new CodedError('request_taken', 'Another wallet has opened this request.');
      }
    }
    return { status: 'taken' };
  });

  api.get('/requests/:id', { schema: OPEN, onRequest }, async (call) => {
    const request = await requestFor(call);
    if (request.status !== 'pending') throw closedError(request);
    return {
      ...request.terms,
      returnUrl: handover.returnUrl(request) ?? null,
      needsReturn: request.takenVia === 'same_phone' || undefined,
      expiresAt: isoTime(request.expiresAt),
      serverTime: isoTime(clock.now()),
      trustIssuedAt: stores.trust.latest()?.issuedAt,
    };
  });

  const config = { checksSessionOnWrite: true };
  api.post('/requests/:id/response', { schema: ANSWER, onRequest, config }, async (call) => {
    const { account, body: answer } = call;
    const request = await requestFor(call);
    // The signature is random and is not kept, so even the relay's secrets cannot test a guess.
    const { signedPayload, signature } = answer;
    const answerHash = keyring.keyedHash('answer', account.id, signedPayload, signature);
    if (request.status !== 'pending') throw closedError(request, answerHash);

    const fields = await verifyAnswer(answer, { request, account, contacts, clock });
    const token = await resultToken({ request, account, answer, fields }, context);
    const sealedResult = seal(request.sealingKey, token);
    if (!(await requests.claim(request.id, { sealedResult, answerHash }, account))) {
      await stores.accounts.sessions.confirm(account);
      throw closedError(await requests.get(request.id), answerHash);
    }
    const needsReturn = request.takenVia === 'same_phone';
    return {
      status: 'accepted',
      returnUrl: needsReturn ? handover.returnUrl(request, answerHash) : undefined,
    };
  });
}
