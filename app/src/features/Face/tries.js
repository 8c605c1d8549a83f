import { uptime } from '@/services/uptime';
import { markOf } from '../Documents/mismatches';
import { inSession } from '../Session/inSession';

const MINUTE_MS = 60_000;
/** The wait after the first failure, the second and so on. The last one holds from then on. */
const WAIT_MINUTES = [0, 0, 1, 5, 15];
// Kept for the account, so that deleting a document and scanning it again ends no wait.
const ENTRY = ['faceTries', 'all'];

// Tries are `{counts, waitMs, since}`: the failures by document, and the wait that was left when
// the uptime was `since`. Times are uptimes because the holder can set the phone's clock.
const NO_TRIES = { counts: {}, waitMs: 0, since: 0 };

function withCounts(counts, now) {
  const failures = Object.values(counts).reduce((sum, count) => sum + count, 0);
  const minutes = WAIT_MINUTES[Math.min(failures, WAIT_MINUTES.length) - 1] ?? 0;
  return { counts, waitMs: minutes * MINUTE_MS, since: now };
}

/** `tries` with `added` more failures, and their whole wait still to come. */
const withFailures = ({ counts } = NO_TRIES, mark, added, now) =>
  withCounts({ ...counts, [mark]: (counts[mark] ?? 0) + added }, now);

/** Another document's failures stay, or a cheat could clear them with a document of their own. */
function withMatch({ counts = {} } = NO_TRIES, mark) {
  const { [mark]: _matched, unknown: _unknown, ...others } = counts;
  return { ...NO_TRIES, counts: others };
}

/** `tries` at the uptime `now`. A restart sets the uptime back, and time before it goes uncounted. */
function asOf({ counts, waitMs, since }, now) {
  const passed = now < since ? now : now - since;
  return { counts, waitMs: Math.max(waitMs - passed, 0), since: now };
}

/** Release 0.2.0 kept one count, and the date of the last failure. */
function fromDated({ failures, failedAt }, now) {
  const tries = withCounts({ unknown: failures }, now);
  return { ...tries, waitMs: Math.max(tries.waitMs - Math.max(Date.now() - failedAt, 0), 0) };
}

/** Resolves to the uptime at which the wait ends, which may have passed. */
const change = (changed) =>
  inSession(async ({ vault }) => {
    const now = uptime();
    let tries;
    await vault.update(...ENTRY, (saved = NO_TRIES) => {
      tries = changed(saved.counts ? asOf(saved, now) : fromDated(saved, now), now);
      return tries;
    });
    return now + tries.waitMs;
  });

export const loadWaitEnd = () =>
  inSession(async ({ vault, dispatch }) =>
    (await vault.get(...ENTRY)) ? dispatch(change((tries) => tries)) : 0,
  );

/** With `added` 0, only starts the wait again. */
export const recordFailures = (document, added) =>
  change((tries, now) => withFailures(tries, markOf(document), added, now));

export const recordMatch = (document) =>
  inSession(async ({ vault }) => {
    const tries = withMatch(await vault.get(...ENTRY), markOf(document));
    await (Object.keys(tries.counts).length ? vault.put(...ENTRY, tries) : vault.remove(...ENTRY));
    return 0;
  });
