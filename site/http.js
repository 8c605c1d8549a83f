import { CodedError } from '../protocol/errors.js';

const TIMEOUT_SECONDS = 15;

/** One JSON call. Throws the relay's own code, with `status`, or `relay_unreachable`. */
export async function callRelay({ url, bearer }, method, path, options = {}) {
  const { body, waitSeconds = 0, signal } = options;
  const timeout = AbortSignal.timeout(Math.ceil(TIMEOUT_SECONDS + waitSeconds) * 1000);
  let response, reply;
  try {
    response = await fetch(url + path, {
      method,
      headers: {
        ...(bearer && { authorization: `Bearer ${bearer}` }),
        ...(body && { 'content-type': 'application/json' }),
      },
      body: JSON.stringify(body),
      redirect: 'error',
      signal: signal ? AbortSignal.any([signal, timeout]) : timeout,
    });
    reply = await response.json();
  } catch (cause) {
    signal?.throwIfAborted();
    // Reading `timeout` here also keeps it alive: AbortSignal.any holds its sources weakly.
    const problem = timeout.aborted ? 'No reply in time' : 'No usable reply';
    throw new CodedError('relay_unreachable', `${problem} from a relay at ${url}.`, { cause });
  }
  if (response.ok) return reply;

  const {
    code = 'relay_unreachable',
    message = `${url} answered ${response.status}.`,
    sameResponse,
    returnUrl,
  } = reply?.error ?? {};
  const retryAfter = Number(response.headers.get('retry-after')) || undefined;
  throw new CodedError(code, message, {
    status: response.status,
    retryAfter,
    sameResponse,
    returnUrl,
  });
}
