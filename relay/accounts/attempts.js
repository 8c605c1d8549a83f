import { waitError } from '../codes/waitError.js';
import { prepareRow } from '../storage/prepare.js';

/**
 * Password tries, before `rateLimitScale`. Only the account's key reaches `login`, while anyone
 * can reach `recovery`; they count apart, so a stranger cannot keep a holder from signing in.
 */
export const ATTEMPTS = Object.freeze({
  login: { max: 10, windowMs: 60_000 },
  recovery: { max: 10, windowMs: 15 * 60_000 },
});

export function createAttemptStore({ db, keyring, clock, settings: { rateLimitScale = 1 } }) {
  // One statement, so that the limit holds across processes.
  const count = prepareRow(
    db,
    ({ subjectHash, accountId, resetAt, now }) =>
      db
        .insertInto('attempts')
        .values({ subjectHash, accountId, used: 1, resetAt })
        .onConflict((conflict) =>
          conflict.column('subjectHash').doUpdateSet((row) => {
            const inWindow = (value, column) =>
              row
                .case()
                .when('attempts.resetAt', '>', now)
                .then(value)
                .else(row.ref(`excluded.${column}`))
                .end();
            return {
              accountId,
              used: inWindow(row('attempts.used', '+', 1), 'used'),
              resetAt: inWindow(row.ref('attempts.resetAt'), 'resetAt'),
            };
          }),
        )
        .returning(['used', 'resetAt']),
    { canWait: true },
  );

  return {
    /** Counts a try for a `subject`, an address or an account. Throws when there have been too many. */
    async take(purpose, { subject, accountId = null }) {
      const { max, windowMs } = ATTEMPTS[purpose];
      const now = clock.now();
      const subjectHash = keyring.keyedHash('attempts', purpose, subject);
      const { used, resetAt } = await count({
        subjectHash,
        accountId,
        resetAt: now + windowMs,
        now,
      });
      if (used > Math.ceil(max * rateLimitScale)) throw waitError('Too many tries.', resetAt, now);
    },

    purge: () => db.deleteFrom('attempts').where('resetAt', '<=', clock.now()).execute(),
  };
}
