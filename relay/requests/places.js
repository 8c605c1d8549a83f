import { CodedError } from '../../protocol/index.js';
import { blocksOf } from '../addresses.js';
import { registeredDomain } from '../sites/identity.js';

/**
 * The calls that can wait at once in one process, at about 7 kB each. Each kind of caller has
 * places of its own, so strangers cannot take those of the sites that the operator vouches for.
 */
export const PLACES = Object.freeze({
  vouched: 30_000,
  proved: 10_000,
  test: 400,
  visitor: 10_000,
});
const PER_VISITING_NETWORK = 500;
const RETRY_SECONDS = 5;

/** Sites and subdomains cost nothing, so a developer counts by what does: a domain or a network. */
function callerOf({ site, ip }) {
  if (site?.standing === 'vouched') return site.id;
  return site?.standing === 'proved' ? registeredDomain(site.domain) : blocksOf(ip).network;
}

export function createPlaces({ monitor, settings: { rateLimitScale = 1 } }) {
  const free = { ...PLACES };
  const held = new Map();

  /** Takes a place for a site's call or a visitor's, and gives the function that frees it. */
  return function takePlace({ site, ip }) {
    const pool = site?.standing ?? 'visitor';
    const caller = `${pool} ${callerOf({ site, ip })}`;
    const count = held.get(caller) ?? 0;
    // One caller can reach half of a pool, two a third each, and so on: some are always left.
    const most = site ? free[pool] : Math.min(free[pool], PER_VISITING_NETWORK * rateLimitScale);
    if (count >= most) {
      monitor.capReached(`waiting_${pool}`, { siteId: site?.id });
      throw new CodedError('unavailable', 'Too many of your calls are waiting.', {
        retryAfter: RETRY_SECONDS,
      });
    }
    held.set(caller, count + 1);
    free[pool] -= 1;

    return () => {
      free[pool] += 1;
      if (held.get(caller) > 1) held.set(caller, held.get(caller) - 1);
      else held.delete(caller);
    };
  };
}
