import { CodedError, PAYLOAD_MAX_LENGTH } from '../../protocol/index.js';
import { seal } from '../crypto/sealing.js';
import { isoTime, object, text } from '../http/schema.js';
import { verifyAnswer } from './answer.js';
import { resultToken } from './result.js';
import { SHOWN_REQUEST } from './terms.js';
import { checkTestMode } from './testMode.js';

const params = object({ id: text() });
const OPEN = { summary: 'What a request asks for', params, response: { 200: SHOWN_REQUEST } };
const ANSWER = {
  summary: 'Answer a request',
  params,
  body: object({ signedPayload: text(PAYLOAD_MAX_LENGTH), signature: text(200) }),
  response: { 200: object({ status: text() }) },
};

/** Why a request takes no answer. `answerHash` is that of the answer being tried, if any. */
function closedError(request, answerHash) {
  // A holder who opens a link too late still needs the way back to the site.
  const details = { returnUrl: request.terms.returnUrl ?? undefined };
  if (request.answerHash) {
    if (request.answerHash === answerHash) details.sameResponse = true;
    return new CodedError('already_answered', 'This request has been answered.', details);
  }
  return request.status === 'withdrawn'
    ? new CodedError('request_withdrawn', 'The site has withdrawn this request.', details)
    : new CodedError('request_expired', 'This request has expired.', details);
}

export async function holderRoutes(api, context) {
  const { stores, keyring, clock, guards } = context;
  const { requests, contacts } = stores;
  const onRequest = guards.holder;

  api.get('/requests/:id', { schema: OPEN, onRequest }, async ({ account, params }) => {
    const request = await requests.get(params.id);
    await checkTestMode(stores, request, account);
    if (request.status !== 'pending') throw closedError(request);
    return {
      ...request.terms,
      expiresAt: isoTime(request.expiresAt),
      serverTime: isoTime(clock.now()),
      trustIssuedAt: stores.trust.latest()?.issuedAt,
    };
  });

  const config = { checksSessionOnWrite: true };
  api.post('/requests/:id/response', { schema: ANSWER, onRequest, config }, async (call) => {
    const { account, body: answer } = call;
    const request = await requests.get(call.params.id);
    await checkTestMode(stores, request, account);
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
    return { status: 'accepted' };
  });
}
