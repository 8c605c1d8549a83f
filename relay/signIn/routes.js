// The OpenID Connect endpoints, which oidc-provider answers, and the page between them.
import cookies from '@fastify/cookie';
import { CodedError } from '../../protocol/index.js';
import { sendError } from '../http/errors.js';
import { createHandover } from '../requests/handover.js';
import { pageRoutes } from './page.js';
import { pages, renderProblem } from './view.js';
import { createVisits } from './visit.js';

const FORM_MAX_BYTES = 16 * 1024;

async function endpoints(scope, { guards, publicUrl, currentProvider }) {
  // oidc-provider reads the body itself.
  scope.removeAllContentTypeParsers();
  scope.addContentTypeParser('*', ({ headers }, body, done) => {
    const isTooLarge = headers['content-length'] > FORM_MAX_BYTES;
    done(isTooLarge ? new CodedError('body_too_large', 'The body is too large.') : null);
  });

  async function handler(call, reply) {
    const raw = Object.assign(call.raw, { call });
    const { answer } = await currentProvider();
    // It builds its addresses from these, and a proxy may pass on neither host nor scheme.
    const { protocol, host, pathname } = new URL(publicUrl());
    raw.headers['x-forwarded-proto'] = protocol.slice(0, -1);
    raw.headers['x-forwarded-host'] = host;
    raw.baseUrl = pathname.replace(/\/$/, '');
    reply.hijack();
    reply.raw.setHeader('cache-control', 'no-store');
    await answer(raw, reply.raw);
  }

  const { signInStart, anonymous, signInClient } = guards;
  const ENDPOINTS = [
    ['GET', '/.well-known/openid-configuration', signInClient, 'OpenID Connect discovery'],
    ['GET', '/oidc/jwks', signInClient, 'The keys that sign ID tokens'],
    ['POST', '/oidc/par', signInClient, 'Push an authorization request'],
    ['GET', '/oidc/authorize', signInStart, 'Start a sign-in'],
    ['GET', '/oidc/authorize/:uid', anonymous, 'Return to the site'],
    ['POST', '/oidc/token', signInClient, 'Redeem an authorization code'],
    [['GET', 'POST'], '/oidc/userinfo', signInClient, 'The approved claims'],
  ];
  for (const [method, url, onRequest, summary] of ENDPOINTS) {
    const schema = { summary, tags: ['OpenID Connect'] };
    scope.route({ method, url, onRequest, schema, handler, exposeHeadRoute: false });
  }
}

export async function signInRoutes(scope, context) {
  const handover = createHandover(context);
  await scope.register(cookies, { hook: false });
  const visits = createVisits(scope, context, handover);

  let current;
  /** Made on first use, when the public URL is known, and again when the keys are replaced. */
  async function currentProvider() {
    const jwks = await context.stores.keys.privateJwks();
    if (current?.jwks === jwks) return current;
    const { createProvider } = await import('./provider.js');
    if (current?.jwks !== jwks) {
      const provider = createProvider(context, { jwks, visits, log: scope.log });
      current = { jwks, provider, answer: provider.callback() };
    }
    return current;
  }

  pages.secure(scope);
  scope.setErrorHandler((error, call, reply) => {
    const isVisitor = call.headers.accept?.includes('text/html');
    if (!isVisitor || !error.retryAfter) return sendError(error, call, reply);
    return reply
      .code(error.code === 'rate_limited' ? 429 : 503)
      .header('retry-after', error.retryAfter)
      .type('text/html; charset=utf-8')
      .send(renderProblem(call, 'busy'));
  });
  scope.register(endpoints, { ...context, currentProvider });
  scope.register(pageRoutes, { ...context, currentProvider, handover, visits });
}
