import { randomUUID } from 'node:crypto';
import { CodedError, fieldSource, isFieldValue, MAX_CONTACTS } from '../../protocol/index.js';
import { whileProved } from '../accounts/whileProved.js';
import { prepareRow } from '../storage/prepare.js';

/** Verified contacts. `kind` is the field's name, and `value` has that field's form. */
export function createContactStore({ db, keyring, clock, journal }) {
  // The account is hashed in, so the table does not show that two accounts share a contact.
  const valueHash = (accountId, { kind, value }) =>
    keyring.keyedHash('contact', accountId, kind, value);
  const selectByHash = prepareRow(db, ($) =>
    db.selectFrom('contacts').select('id').where('valueHash', '=', $.valueHash),
  );

  async function requireRoom(accountId, contact, from = db) {
    const { others } = await from
      .selectFrom('contacts')
      .select(({ fn }) => fn.countAll().as('others'))
      .where('accountId', '=', accountId)
      .where('valueHash', '!=', valueHash(accountId, contact))
      .executeTakeFirst();
    if (others < MAX_CONTACTS) return;
    throw new CodedError('too_many_contacts', `An account has at most ${MAX_CONTACTS} contacts.`);
  }

  return {
    requireRoom,

    /** With the `sessionId` of a caller, here and in `remove`, that session must still hold. */
    async addVerified(accountId, { kind, value }, sessionId) {
      if (fieldSource(kind) !== 'contact' || !isFieldValue(kind, value)) {
        throw new CodedError('invalid_request', 'Give a lower-case address or an E.164 number.');
      }
      const verifiedAt = clock.now();
      const { id } = await whileProved(db, { id: accountId, sessionId }, async (transaction) => {
        await requireRoom(accountId, { kind, value }, transaction);
        return transaction
          .insertInto('contacts')
          .values({
            id: randomUUID(),
            accountId,
            kind,
            valueHash: valueHash(accountId, { kind, value }),
            encryptedValue: keyring.encrypt(value),
            verifiedAt,
          })
          .onConflict((conflict) => conflict.column('valueHash').doUpdateSet({ verifiedAt }))
          .returning('id')
          .executeTakeFirstOrThrow();
      });
      return { id, kind, value, verifiedAt };
    },

    isVerified: async (accountId, contact) =>
      Boolean(await selectByHash({ valueHash: valueHash(accountId, contact) })),

    /** `{id, kind, value, verifiedAt}` for each, oldest first. */
    async list(accountId) {
      const rows = await db
        .selectFrom('contacts')
        .select(['id', 'kind', 'encryptedValue', 'verifiedAt'])
        .where('accountId', '=', accountId)
        .orderBy('verifiedAt')
        .orderBy('id')
        .execute();
      return rows.map(({ encryptedValue, ...contact }) => ({
        ...contact,
        value: keyring.decrypt(encryptedValue),
      }));
    },

    /** Whether the account had it. The database takes it off the card. */
    async remove(accountId, id, sessionId) {
      const { numDeletedRows } = await whileProved(
        db,
        { id: accountId, sessionId },
        (transaction) =>
          transaction
            .deleteFrom('contacts')
            .where('accountId', '=', accountId)
            .where('id', '=', id)
            .executeTakeFirst(),
      );
      if (numDeletedRows) await journal.record('contacts', id);
      return numDeletedRows > 0n;
    },
  };
}
