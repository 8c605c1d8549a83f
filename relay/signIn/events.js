// An open page holds one connection, which brings each new QR link and each change of state.
import { awaitRequest } from '../requests/asking.js';

const QR_INTERVAL_MS = 2000;

/** What the page shows: `waiting`, `taken`, `answered` or `ended`. */
export function stateOf(request) {
  if (request?.status === 'pending') return request.takenVia ? 'taken' : 'waiting';
  return request?.status === 'answered' ? 'answered' : 'ended';
}

export function createEvents(context) {
  const { handover } = context;
  let closing = false;

  const stateAfter = (shown, { ticket }, reply) =>
    awaitRequest(context, ticket, {
      waitMs: Infinity,
      isUnchanged: (request) => stateOf(request) === shown,
      reply,
      alsoTaking: shown === 'waiting',
    }).then(stateOf, (error) => {
      if (error.code !== 'not_found') throw error;
      return 'ended';
    });

  async function serve(visit, call, reply) {
    let state = await stateAfter(undefined, visit, reply);
    const stream = reply.hijack().raw;
    stream.writeHead(200, {
      'content-type': 'text/event-stream',
      'cache-control': 'no-store',
      // Without this, nginx keeps the events until its buffer is full.
      'x-accel-buffering': 'no',
      connection: 'close',
    });
    function send() {
      const link = state === 'waiting' ? handover.qrLink(visit.id) : undefined;
      stream.write(`data: ${JSON.stringify({ state, link })}\n\n`);
    }
    send();

    if (call.query.once !== undefined) return stream.end();
    // It also keeps a proxy from closing the connection while the holder is in the wallet.
    const timer = setInterval(send, QR_INTERVAL_MS);
    try {
      while (['waiting', 'taken'].includes(state) && !stream.destroyed && !closing) {
        const before = state;
        state = await stateAfter(state, visit, reply);
        if (state !== before) send();
      }
    } catch (error) {
      // With no place to wait in, or no database, the page asks again for each QR.
      if (error.code !== 'unavailable') call.log.error({ err: error }, 'sign-in page failed');
    } finally {
      clearInterval(timer);
      stream.end();
    }
  }

  return {
    serve,
    async close() {
      closing = true;
    },
  };
}
