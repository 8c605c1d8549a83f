import { requestUrl } from '../../protocol/index.js';
import { isoTime, object, oneOf, text, withDefault } from '../http/schema.js';
import { awaitRequest, createRequest, openResult } from './asking.js';
import { noSuchRequest } from './store.js';
import { NEW_REQUEST } from './terms.js';

const status = oneOf(['pending', 'answered', 'expired', 'withdrawn', 'erased']);
const CREATE = {
  summary: 'Make a request, to show as a QR',
  body: NEW_REQUEST,
  response: { 201: object({ id: text(), url: text(), ticket: text(), expiresAt: text() }) },
};
const COLLECT = {
  summary: "Read a request's status and result, or wait for them",
  body: object(
    { ticket: text(200) },
    { waitSeconds: withDefault({ type: 'number', minimum: 0, maximum: 30 }, 0) },
  ),
  response: { 200: object({ status }, { token: text() }) },
};
const WITHDRAW = {
  summary: 'Withdraw a pending request, or erase its result',
  params: object({ id: text() }),
  response: { 200: object({ status }) },
};

function checkOwn(request, site) {
  if (request.siteId !== site.id) throw noSuchRequest();
}

export async function siteRoutes(api, context) {
  const { stores, publicUrl, guards } = context;
  const { requests } = stores;
  const onRequest = guards.site;

  api.addHook('preClose', async () => requests.waiters.close());

  api.post('/site/requests', { schema: CREATE, onRequest }, async ({ site, body }, reply) => {
    const { id, ticket, expiresAt } = await createRequest(context, site, body);
    reply.code(201);
    return { id, url: requestUrl(publicUrl(), id), ticket, expiresAt: isoTime(expiresAt) };
  });

  const collect = { schema: COLLECT, onRequest, config: { mayWait: true } };
  api.post('/site/results', collect, async ({ site, body }, reply) => {
    const request = await awaitRequest(context, body.ticket, {
      waitMs: body.waitSeconds * 1000,
      isUnchanged: ({ siteId, status }) => siteId === site.id && status === 'pending',
      reply,
    });
    checkOwn(request, site);
    const { status } = request;
    return status === 'answered' ? { status, token: openResult(request, body.ticket) } : { status };
  });

  api.delete('/site/requests/:id', { schema: WITHDRAW, onRequest }, async ({ site, params }) => {
    const { id } = params;
    checkOwn(await requests.get(id), site);
    await requests.withdrawOrErase(id);
    return { status: (await requests.get(id)).status };
  });
}
