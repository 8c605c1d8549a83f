import { CodedError } from '../../protocol/index.js';

export const MAX_PASSKEYS = 10;

/** A credential is `{id, publicKey, counter}`, as SimpleWebAuthn gives and takes it. */
export function createPasskeyStore({ db, keyring }) {
  const idHash = (id) => keyring.keyedHash('passkey', id);

  async function requireRoom(accountId, from = db) {
    const held = await from
      .selectFrom('passkeys')
      .select('idHash')
      .where('accountId', '=', accountId)
      .execute();
    if (held.length < MAX_PASSKEYS) return;
    throw new CodedError('too_many_passkeys', `An account has at most ${MAX_PASSKEYS} passkeys.`);
  }

  return {
    requireRoom,

    async add(transaction, accountId, { id, publicKey, counter }) {
      await requireRoom(accountId, transaction);
      const { numInsertedOrUpdatedRows: added } = await transaction
        .insertInto('passkeys')
        .values({
          idHash: idHash(id),
          accountId,
          publicKey: Buffer.from(publicKey).toString('base64url'),
          counter,
        })
        .onConflict((conflict) => conflict.column('idHash').doNothing())
        .executeTakeFirst();
      if (!added) throw new CodedError('invalid_passkey', 'This passkey already has an account.');
    },

    removeAllOf: (transaction, accountId) =>
      transaction.deleteFrom('passkeys').where('accountId', '=', accountId).execute(),

    /** The credential with its `accountId`, or undefined. */
    async find(id) {
      const row = await db
        .selectFrom('passkeys')
        .select(['idHash', 'accountId', 'publicKey', 'counter'])
        .where('idHash', '=', idHash(id))
        .executeTakeFirst();
      return row && { ...row, id, publicKey: Buffer.from(row.publicKey, 'base64url') };
    },

    setCounter: (id, counter) =>
      db
        .updateTable('passkeys')
        .set({ counter })
        .where('idHash', '=', idHash(id))
        .where('counter', '<', counter)
        .execute(),
  };
}
