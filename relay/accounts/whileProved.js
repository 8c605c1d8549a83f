import { CodedError } from '../../protocol/index.js';

export const sessionEnded = () => new CodedError('unauthorized', 'Sign in again.');
const outdated = (what) => new CodedError('invalid_credentials', `${what} has just changed.`);

/**
 * Runs `work(transaction, row)` with the account's row held, if what the caller proved still
 * holds. `proof` is the account's `id`, and any of `sessionId`, `encryptedDeviceKey`,
 * `passwordHash`, `emailHash` and `passkeyHash` as they were when the proof was checked.
 */
export const whileProved = (db, proof, work) =>
  db.transaction().execute(async (transaction) => {
    // A write that changes nothing holds the row, so that an account's changes take turns.
    const row = await transaction
      .updateTable('accounts')
      .set((account) => ({ createdAt: account.ref('createdAt') }))
      .where('id', '=', proof.id)
      .returningAll()
      .executeTakeFirst();
    const differs = (column) => proof[column] && proof[column] !== row[column];
    const has = (table, column, value) =>
      transaction.selectFrom(table).select(column).where(column, '=', value).executeTakeFirst();

    const { sessionId, passkeyHash } = proof;
    if (sessionId && !(await has('sessions', 'tokenHash', sessionId))) throw sessionEnded();
    if (sessionId && differs('encryptedDeviceKey')) {
      throw new CodedError('wrong_device_key', 'The account no longer has that key.');
    }
    if (!row || ['encryptedDeviceKey', 'passwordHash', 'emailHash'].some(differs)) {
      throw outdated('The account');
    }
    if (passkeyHash && !(await has('passkeys', 'idHash', passkeyHash)))
      throw outdated('The passkey');
    return work?.(transaction, row);
  });

/** The same for a session and its key, as a condition on one statement, which costs no more trips. */
export const sessionHolds = (db, { sessionId, encryptedDeviceKey }) =>
  db
    .selectFrom('sessions')
    .innerJoin('accounts', 'accounts.id', 'sessions.accountId')
    .select('tokenHash')
    .where('tokenHash', '=', sessionId)
    .where('encryptedDeviceKey', '=', encryptedDeviceKey);
