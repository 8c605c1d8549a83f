import rateLimit from '@fastify/rate-limit';
import { sendError } from './errors.js';
import { createGuards } from './guards.js';
import { setSecurityHeaders } from './headers.js';
import { checkInput } from './input.js';
import { describeRoutes } from './openapi.js';
import { object, text } from './schema.js';

const HEALTH = {
  summary: 'Whether the relay can read and write its database',
  response: { 200: object({ status: text() }) },
};

/** The relay's own routes, and what they all share. */
export async function apiScope(api, { areas, context }) {
  await api.register(rateLimit, { global: false });
  const guards = createGuards(api, context);

  let closing = false;
  api.addHook('preClose', async () => {
    closing = true;
  });
  checkInput(api);
  api.addHook('onSend', (request, reply, payload, done) => {
    setSecurityHeaders(reply);
    // A connection that was busy when shutdown began would otherwise hold it up while idle.
    if (closing) reply.header('connection', 'close');
    done();
  });
  api.setErrorHandler(sendError);

  await describeRoutes(api, { ...context, guards });
  api.get('/health', { schema: HEALTH }, async () => {
    await api.health.check();
    return { status: 'ok' };
  });
  for (const routes of areas.flatMap((area) => area.routes ?? [])) {
    api.register(routes, { ...context, guards });
  }
}
