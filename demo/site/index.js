import { fileURLToPath } from 'node:url';
import fastifyStatic from '@fastify/static';
import { counterRoutes } from './counter.js';
import { signInRoutes } from './signIn.js';

const PUBLIC = fileURLToPath(new URL('public/', import.meta.url));
const POLICY = "default-src 'self'; img-src 'self' data:; frame-ancestors 'self'";

/** The car-rental site: a website that signs visitors in, and a counter. */
export async function rentalSite(app, { site, openIdClient }) {
  app.addHook('onSend', async (_request, reply) => {
    reply.headers({ 'cache-control': 'no-store', 'content-security-policy': POLICY });
  });

  await app.register(fastifyStatic, { root: PUBLIC, prefix: '/demo/', index: false });
  app.get('/', (_request, reply) => reply.sendFile('index.html'));
  app.register(signInRoutes, { openIdClient }).register(counterRoutes, { site });
}
