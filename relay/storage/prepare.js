import { canShareRead, shareRead } from './sharedRead.js';

const SLOTS = new Proxy({}, { get: (_, name) => Symbol(name) });

/**
 * Compiles a Kysely query once, for the routes of verifications and logins.
 * `build($)` puts `$.name` where a value goes; the result runs the query with `{name: value}`.
 * On PostgreSQL, reads at the same time share a round trip.
 * On SQLite, a write that `canWait` spends a few ms looking for a commit to share.
 */
export function prepare(db, build, { canWait } = {}) {
  const compiled = build(SLOTS).compile();
  const run = canShareRead(db, compiled)
    ? shareRead(db, compiled)
    : (parameters) => db.executeQuery({ ...compiled, isPrepared: true, canWait, parameters });
  return (values) =>
    run(
      compiled.parameters.map((parameter) =>
        typeof parameter === 'symbol' ? values[parameter.description] : parameter,
      ),
    );
}

/** As `prepare`, giving the first row or undefined. */
export function prepareRow(db, build, options) {
  const run = prepare(db, build, options);
  return async (values) => (await run(values)).rows[0];
}

/** As `prepare`, giving whether a row changed. */
export function prepareChange(db, build, options) {
  const run = prepare(db, build, options);
  return async (values) => (await run(values)).numAffectedRows > 0n;
}
