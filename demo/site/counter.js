import { randomUUID } from 'node:crypto';
import { qrSvg } from '../../site/index.js';
import { CHOICE, termsOf } from './offers.js';

const VISIT_MS = 15 * 60_000;
const WAIT_SECONDS = 25;

/** The counter, where the holder stands at the screen. It reaches the relay only through `site()`, the library's client. */
export async function counterRoutes(app, { site }) {
  // A request holds its secret ticket, so it stays here. The browser gets a name for its visit,
  // which is not the request's id: anyone who sees the QR knows that.
  const visits = new Map();

  function requestOf({ params }) {
    if (visits.has(params.visit)) return visits.get(params.visit);
    throw Object.assign(new Error('This visit is over. Start again.'), { statusCode: 404 });
  }

  app.post('/demo/visits', { schema: { body: CHOICE } }, async ({ body }, reply) => {
    const request = await site().createRequest(termsOf(body));
    const visit = randomUUID();
    visits.set(visit, request);
    setTimeout(() => visits.delete(visit), VISIT_MS).unref();
    return reply.code(201).send({ visit, link: request.url, qr: await qrSvg(request.url) });
  });

  app.get('/demo/visits/:visit', async (call) => {
    const request = requestOf(call);
    const { status, token } = await site().poll(request, { waitSeconds: WAIT_SECONDS });
    if (!token) return { status };
    return { status, claims: { ...(await site().verify(request, token)), token: undefined } };
  });

  app.delete('/demo/visits/:visit', async (call, reply) => {
    await site().withdraw(requestOf(call));
    visits.delete(call.params.visit);
    return reply.code(204).send();
  });
}
