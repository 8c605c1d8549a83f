import { CodedError } from '../../protocol/index.js';
import { sessionEnded } from '../accounts/whileProved.js';

/** Calls a minute, in each relay process, before `rateLimitScale`. */
const RATE_LIMITS = Object.freeze({
  anonymousPerAddress: 600,
  signUpPerAddress: 30,
  perAccount: 120,
  perSite: 6000,
  domainChecksPerSite: 10,
});
const TRACKED_CALLERS = 50_000;

const bearerOf = (request) => /^Bearer +(\S+)$/i.exec(request.headers.authorization)?.[1];

/** Hooks that say who may call a route and how often. Each one throws to refuse. */
export function createGuards(api, { stores, rateLimitScale }) {
  function limit(perMinute, keyGenerator) {
    const count = api.createRateLimit({
      max: Math.ceil(perMinute * rateLimitScale),
      timeWindow: 60_000,
      cache: TRACKED_CALLERS,
      ...(keyGenerator && { keyGenerator }),
    });
    return async (request) => {
      const { isExceeded, ttlInSeconds: retryAfter } = await count(request);
      if (!isExceeded) return;
      throw new CodedError('rate_limited', `Too many calls. Wait ${retryAfter} s.`, { retryAfter });
    };
  }

  const anonymous = limit(RATE_LIMITS.anonymousPerAddress);

  // Known callers are counted by who they are, since many phones can share one address.
  function bearer(property, find, perMinute, refusal) {
    api.decorateRequest(property, null);
    const withinLimit = limit(perMinute, (request) => request[property].id);
    return async (request) => {
      const secret = bearerOf(request);
      request[property] = secret && (await find(secret));
      if (request[property]) return withinLimit(request);
      await anonymous(request);
      throw new CodedError('unauthorized', refusal);
    };
  }

  // A caller decides how long its body takes, so the session is read again once that has come.
  api.addHook('preHandler', async (request) => {
    if (!request.account || request.method === 'GET') return;
    if (request.routeOptions.config.checksSessionOnWrite) return;
    request.account = await stores.accounts.sessions.findAccount(bearerOf(request));
    if (!request.account) throw sessionEnded();
  });

  async function findSite(apiKey) {
    const site = await stores.sites.findByApiKey(apiKey);
    if (!site?.suspended) return site;
    throw new CodedError('site_suspended', "The relay's operator has suspended this site.");
  }

  return {
    anonymous,
    signUp: limit(RATE_LIMITS.signUpPerAddress),
    domainCheck: limit(RATE_LIMITS.domainChecksPerSite, (request) => request.site.id),
    /** Sets `request.account`. */
    holder: bearer(
      'account',
      stores.accounts.sessions.findAccount,
      RATE_LIMITS.perAccount,
      'Sign in again.',
    ),
    /** Sets `request.site`. */
    site: bearer(
      'site',
      findSite,
      RATE_LIMITS.perSite,
      'Send a valid API key as "Authorization: Bearer <apiKey>".',
    ),
  };
}
