import { setTimeout as sleep } from 'node:timers/promises';
import { CodedError } from '../protocol/errors.js';

// Below the 30 s after which many proxies drop a silent connection.
const WAIT_SECONDS = 25;
const LONGEST_PAUSE_SECONDS = 60;
const RESULT_LIFETIME_MS = 10 * 60_000;
const ENDINGS = {
  expired: ['request_expired', 'The request expired without an answer.'],
  withdrawn: ['request_withdrawn', 'The request was withdrawn.'],
  erased: ['result_erased', 'The result was erased.'],
};

const isPassing = ({ code, status }) =>
  code === 'relay_unreachable' || status === 429 || status >= 500;

/** Polls until the request ends, and verifies its result. Each call outlasts a 429 or an outage. */
export async function waitForResult(request, { poll, verify, clock, signal }) {
  async function until(deadline, call) {
    for (;;) {
      try {
        return await call();
      } catch (error) {
        if (!isPassing(error) || !(clock.now() < deadline)) throw error;
        const seconds = Math.min(error.retryAfter ?? 1, LONGEST_PAUSE_SECONDS);
        await sleep(seconds * 1000, undefined, { signal });
      }
    }
  }

  for (;;) {
    const { status, token } = await until(Date.parse(request.expiresAt), () =>
      poll(request, { waitSeconds: WAIT_SECONDS, signal }),
    );
    // Verifying fetches the relay's keys.
    if (token) return until(clock.now() + RESULT_LIFETIME_MS, () => verify(request, token));
    if (status !== 'pending') throw new CodedError(...ENDINGS[status]);
  }
}
