import { CodedError, REQUEST_ID } from '../../protocol/index.js';
import { sessionHolds } from '../accounts/whileProved.js';
import { prepare, prepareChange, prepareRow } from '../storage/prepare.js';
import { createWaiters, takingOf } from './waiters.js';

/** How long a request is kept after its answer, its withdrawal or its expiry. */
export const RETENTION_MS = 10 * 60_000;

// Deleting a busy hour's rows in one statement would hold up every call, or time out.
export const PURGED_AT_ONCE = 200;

const RETURN_CODE_TRIES = 5;

export const noSuchRequest = () => new CodedError('not_found', 'There is no such request.');

export function createRequestStore({ db, listen, clock }) {
  const insert = prepareChange(db, ($) =>
    db.insertInto('requests').values({
      id: $.id,
      siteId: $.siteId,
      terms: $.terms,
      ticketHash: $.ticketHash,
      sealingKey: $.sealingKey,
      state: 'pending',
      expiresAt: $.expiresAt,
      purgeAt: $.purgeAt,
    }),
  );
  const select = prepareRow(db, ($) =>
    db.selectFrom('requests').selectAll().where('id', '=', $.id).where('purgeAt', '>', $.now),
  );
  const updatePending = ($, changes) =>
    db
      .updateTable('requests')
      .set({ ...changes, purgeAt: $.purgeAt })
      .where('id', '=', $.id)
      .where('state', '=', 'pending')
      .where('expiresAt', '>', $.now);
  const markAnswered = prepareChange(db, ($) =>
    updatePending($, {
      state: 'answered',
      sealedResult: $.sealedResult,
      answerHash: $.answerHash,
    }).where(({ exists }) => exists(sessionHolds(db, $))),
  );
  const markWithdrawn = prepareChange(db, ($) => updatePending($, { state: 'withdrawn' }));
  const markTaken = prepareChange(db, ($) =>
    db
      .updateTable('requests')
      .set({ passHash: $.passHash, takenVia: $.takenVia, takenAt: $.now })
      .where('id', '=', $.id)
      .where('takenAt', 'is', null),
  );
  const countCodeTry = prepareRow(db, ($) =>
    db
      .updateTable('requests')
      .set((eb) => ({ codeTries: eb('codeTries', '+', 1) }))
      .where('id', '=', $.id)
      .returning('codeTries'),
  );
  const selectTaken = prepare(db, ($) =>
    db
      .selectFrom('requests')
      .select('id')
      .where('takenAt', '>=', $.from)
      .where('takenAt', '<=', $.to),
  );
  const markExpired = prepareChange(db, ($) =>
    db
      .updateTable('requests')
      .set({ state: 'expired' })
      .where('id', '=', $.id)
      .where('state', '=', 'pending'),
  );
  const markErased = prepareChange(db, ($) =>
    db
      .updateTable('requests')
      .set({ state: 'erased', sealedResult: null })
      .where('id', '=', $.id)
      .where('state', '=', 'answered'),
  );
  const selectEnded = prepare(db, ($) =>
    db
      .selectFrom('requests')
      .select('id')
      .where('purgeAt', '>=', $.from)
      .where('purgeAt', '<=', $.to)
      .where('state', '!=', 'pending'),
  );

  const deleteSomeDue = prepareChange(db, ($) => {
    const due = db.selectFrom('requests').select('id').where('purgeAt', '<=', $.now);
    return db.deleteFrom('requests').where('id', 'in', due.limit(PURGED_AT_ONCE));
  });

  // `purgeAt` tells when a request ended and has an index, so an answer writes nothing extra.
  async function changedBetween(from, to) {
    const [ended, taken] = await Promise.all([
      selectEnded({ from: from + RETENTION_MS, to: to + RETENTION_MS }),
      selectTaken({ from, to }),
    ]);
    return [...ended.rows.map(({ id }) => id), ...taken.rows.map(({ id }) => takingOf(id))];
  }
  const waiters = createWaiters({ changedBetween, listen, clock });

  /** The request with its `status` now. Throws `not_found`, also when it is due for purging. */
  async function get(id) {
    const now = clock.now();
    const row = REQUEST_ID.test(id) && (await select({ id, now }));
    if (!row) throw noSuchRequest();
    if (row.state !== 'pending' || row.expiresAt > now) {
      return { ...row, status: row.state, terms: JSON.parse(row.terms) };
    }
    // Written down first, so that no last-moment answer lands after someone was told "expired".
    await markExpired({ id });
    return get(id);
  }

  return {
    waiters,
    get,

    add: ({ terms, ...request }) =>
      insert({
        ...request,
        terms: JSON.stringify(terms),
        purgeAt: request.expiresAt + RETENTION_MS,
      }),

    /**
     * Stores the result if the request is still open, and the caller's session and key still hold.
     * Of many at once, exactly one gets true.
     */
    async claim(id, answer, { sessionId, encryptedDeviceKey }) {
      const now = clock.now();
      const purgeAt = now + RETENTION_MS;
      const claimed = await markAnswered({
        ...answer,
        id,
        now,
        purgeAt,
        sessionId,
        encryptedDeviceKey,
      });
      if (claimed) waiters.wake(id);
      return claimed;
    },

    /** Gives a sign-in's request to the wallet with this pass. Only the first gets true. */
    async take(id, { passHash, takenVia }) {
      const isTaken = await markTaken({ id, passHash, takenVia, now: clock.now() });
      if (isTaken) waiters.wake(takingOf(id));
      return isTaken;
    },

    /** Counts a try at the return code. Gives the tries left, below zero if this was one too many. */
    useCodeTry: async (id) => RETURN_CODE_TRIES - (await countCodeTry({ id }))?.codeTries,

    /** In this order, a result that arrives between the two updates is erased too. */
    async withdrawOrErase(id) {
      const now = clock.now();
      if (await markWithdrawn({ id, now, purgeAt: now + RETENTION_MS })) waiters.wake(id);
      else await markErased({ id });
    },

    withdrawAllOf: (siteId) =>
      db
        .updateTable('requests')
        .set({ state: 'withdrawn', purgeAt: clock.now() + RETENTION_MS })
        .where('siteId', '=', siteId)
        .where('state', '=', 'pending')
        .where('expiresAt', '>', clock.now())
        .execute(),

    async purge() {
      const now = clock.now();
      while (await deleteSomeDue({ now }));
    },
  };
}
