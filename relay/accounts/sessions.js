import { randomSecret, secretHash } from '../crypto/tokens.js';
import { prepareChange, prepareRow } from '../storage/prepare.js';
import { whileProved } from './whileProved.js';

const DAY_MS = 24 * 60 * 60_000;
/** How long a session lasts after its last use. */
export const SESSION_LIFETIME_MS = 90 * DAY_MS;
export const MAX_SESSIONS = 10;

// To the day, so a session costs one write a day and does not tell when its holder was active.
const expiryAfter = (now) => now - (now % DAY_MS) + SESSION_LIFETIME_MS;

export function createSessionStore({ db, clock, withDeviceKey }) {
  const selectAccount = prepareRow(db, ($) =>
    db
      .selectFrom('sessions')
      .innerJoin('accounts', 'accounts.id', 'sessions.accountId')
      .select(['id', 'encryptedDeviceKey', 'assurance', 'tokenHash as sessionId', 'expiresAt'])
      .where('tokenHash', '=', $.tokenHash)
      .where('expiresAt', '>', $.now),
  );
  const renew = prepareChange(db, ($) =>
    db.updateTable('sessions').set({ expiresAt: $.expiresAt }).where('tokenHash', '=', $.tokenHash),
  );

  return {
    /** Gives a token, unless the account's key, password or address is no longer as given. */
    start: (account) =>
      whileProved(db, account, async (transaction) => {
        const lastUsed = transaction
          .selectFrom('sessions')
          .select('tokenHash')
          .where('accountId', '=', account.id)
          .orderBy('expiresAt', 'desc')
          .limit(MAX_SESSIONS - 1);
        await transaction
          .deleteFrom('sessions')
          .where('accountId', '=', account.id)
          .where('tokenHash', 'not in', lastUsed)
          .execute();
        const token = randomSecret();
        const expiresAt = expiryAfter(clock.now());
        await transaction
          .insertInto('sessions')
          .values({ tokenHash: secretHash(token), accountId: account.id, expiresAt })
          .execute();
        return token;
      }),

    /** `{id, devicePublicKey, deviceKeyId, assurance, sessionId}`, or undefined. */
    async findAccount(token) {
      const [tokenHash, now] = [secretHash(token), clock.now()];
      const row = await selectAccount({ tokenHash, now });
      const expiresAt = expiryAfter(now);
      // A read must not fail with a full disk, and the next call renews it as well.
      if (row?.expiresAt < expiresAt) await renew({ tokenHash, expiresAt }).catch(() => {});
      return row && withDeviceKey(row);
    },

    /** Throws unless the session that `findAccount` gave, and its key, are still the account's. */
    confirm: (caller) => whileProved(db, caller),

    end: (sessionId) => db.deleteFrom('sessions').where('tokenHash', '=', sessionId).execute(),

    /** Ends the account's sessions, apart from `sessionId` if that is given. */
    endAllOf: ({ id, sessionId = '' }, from = db) =>
      from
        .deleteFrom('sessions')
        .where('accountId', '=', id)
        .where('tokenHash', '!=', sessionId)
        .execute(),

    purge: () => db.deleteFrom('sessions').where('expiresAt', '<=', clock.now()).execute(),
  };
}
