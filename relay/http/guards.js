import { CodedError } from '../../protocol/index.js';
import { blocksOf } from '../addresses.js';
import { sessionEnded } from '../accounts/whileProved.js';

/** Calls a minute, in each relay process, before `rateLimitScale`. */
const RATE_LIMITS = Object.freeze({
  anonymous: 600,
  signUp: 30,
  signInStart: 120,
  account: 120,
  site: 6000,
  siteInTestMode: 600,
  siteChanges: 10,
});
// A network gets this many times the limit of one of its addresses.
const ADDRESSES_A_NETWORK = 10;
const TRACKED_CALLERS = 50_000;
// A poll that stays open this long is a wait, which the waiting places bound.
const SHORTEST_WAIT_MS = 500;

const limitOf = ({ site }) =>
  site.callsPerMinute ?? (site.testMode ? RATE_LIMITS.siteInTestMode : RATE_LIMITS.site);

const bearerOf = (request) => /^Bearer +(\S+)$/i.exec(request.headers.authorization)?.[1];

/** Hooks that say who may call a route and how often. Each one throws to refuse. */
export function createGuards(api, { stores, monitor, rateLimitScale }) {
  /** A guard that counts calls by `keyOf(request)`. Its `count` alone refuses nothing. */
  function limit(cap, perMinute, keyOf) {
    const scaled = (calls) => Math.ceil(calls * rateLimitScale);
    const count = api.createRateLimit({
      max: typeof perMinute === 'number' ? scaled(perMinute) : (call) => scaled(perMinute(call)),
      timeWindow: 60_000,
      cache: TRACKED_CALLERS,
      keyGenerator: keyOf,
    });
    async function check(request, options) {
      const { isExceeded, ttlInSeconds: retryAfter } = await count(request, options);
      if (!isExceeded) return;
      monitor.capReached(cap, { siteId: request.site?.id });
      throw new CodedError('rate_limited', `Too many calls. Wait ${retryAfter} s.`, { retryAfter });
    }
    const peek = (request) => check(request, { increment: false });
    return Object.assign((request) => check(request), { count, peek });
  }

  function limitByAddress(cap, perMinute) {
    const byIp = limit(`${cap}_ip`, perMinute, ({ ip }) => blocksOf(ip).ip);
    const perNetwork = perMinute * ADDRESSES_A_NETWORK;
    const byNetwork = limit(`${cap}_network`, perNetwork, ({ ip }) => blocksOf(ip).network);
    return async (request) => {
      await byIp(request);
      await byNetwork(request);
    };
  }

  const bySite = ({ site }) => site.id;
  const anonymous = limitByAddress('anonymous', RATE_LIMITS.anonymous);
  const accountCalls = limit('account', RATE_LIMITS.account, ({ account }) => account.id);
  const siteCalls = limit('site', limitOf, bySite);
  const quickPolls = limit('site_polls', limitOf, bySite);
  const developerCalls = limitByAddress('developer', RATE_LIMITS.site);

  // Known callers are counted by who they are, since many phones can share one address.
  function bearer(property, find, withinLimit, refusal) {
    api.decorateRequest(property, null);
    return async (request, reply) => {
      const secret = bearerOf(request);
      request[property] = secret && (await find(secret));
      if (request[property]) return withinLimit(request, reply);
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

  async function admitSite(request, reply) {
    const { site } = request;
    if (site.suspended) {
      await anonymous(request);
      throw new CodedError('site_suspended', "The relay's operator has suspended this site.");
    }
    if (request.routeOptions.config.mayWait) {
      const start = performance.now();
      reply.raw.once('close', () => {
        if (performance.now() - start < SHORTEST_WAIT_MS) quickPolls.count(request);
      });
      return quickPolls.peek(request);
    }
    await siteCalls(request);
    // Anyone can open many sites, so until the operator has looked at them they count together.
    if (site.standing !== 'vouched' && !site.callsPerMinute) await developerCalls(request);
  }

  return {
    anonymous,
    signUp: limitByAddress('sign_up', RATE_LIMITS.signUp),
    /** A visitor's call that makes a request. It spends nothing of the site's allowance. */
    signInStart: limitByAddress('sign_in', RATE_LIMITS.signInStart),
    /** A call from a site's OpenID Connect client, before oidc-provider knows which site. */
    signInClient: limitByAddress('sign_in_client', RATE_LIMITS.site),
    /** For a call whose `site` oidc-provider has authenticated. */
    pushedRequest: admitSite,
    /** After `site`, for a call that asks DNS or changes the site's record. */
    siteChange: limit('site_changes', RATE_LIMITS.siteChanges, bySite),
    /** Sets `request.account`. */
    holder: bearer('account', stores.accounts.sessions.findAccount, accountCalls, 'Sign in again.'),
    /** Sets `request.site`. A route whose `config` has `mayWait` spends none of its allowance. */
    site: bearer(
      'site',
      stores.sites.findByApiKey,
      admitSite,
      'Send a valid API key as "Authorization: Bearer <apiKey>".',
    ),
  };
}
