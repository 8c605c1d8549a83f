import { existsSync } from 'node:fs';
import { fileURLToPath } from 'node:url';
import fastifyStatic from '@fastify/static';

const built = (path) => fileURLToPath(new URL(`../../build/${path}`, import.meta.url));

async function builtPages(app) {
  if (!existsSync(built('wallet/index.html'))) {
    throw new Error('The browser wallet is not built. Run `npm run build`.');
  }
  await app.register(fastifyStatic, {
    root: built('wallet'),
    prefix: '/wallet',
    redirect: true,
    decorateReply: false,
  });
}

/** Serves the browser wallet and its specimens. The wallet takes this origin for its relay. */
export async function browserWallet(app, { pages = builtPages }) {
  await app.register(pages);
  // What a phone would be built with, had it been built as this relay started.
  const builtIn = app.stores.trust.latest()?.bytes ?? { issuedAt: Date.now() };
  app.get('/specimens/trustSet.json', (_, reply) => reply.type('application/json').send(builtIn));
  await app.register(fastifyStatic, {
    root: built('specimens'),
    prefix: '/specimens/',
    allowedPath: (path) => ['/documents.json', '/anchors.json'].includes(path),
    // A specimen stands for a paper document, so the browser keeps no copy of it.
    cacheControl: false,
    setHeaders: (reply) => reply.header('cache-control', 'no-store'),
    decorateReply: false,
  });
}
