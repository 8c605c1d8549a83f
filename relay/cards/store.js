import { whileProved } from '../accounts/whileProved.js';
import { randomId } from '../crypto/tokens.js';
import { prepareRow } from '../storage/prepare.js';

/** `db` may be a transaction. */
export const unpublishCard = (db, accountId) =>
  db.updateTable('cards').set({ published: 0 }).where('accountId', '=', accountId).execute();

/** One card an account. It keeps its slug when unpublished, so that a printed code works again. */
export function createCardStore({ db, keyring, clock, journal }) {
  const textsOf = (row) => JSON.parse(keyring.decrypt(row.encryptedTexts));
  const selectPublished = prepareRow(db, ($) =>
    db
      .selectFrom('cards')
      .leftJoin('contacts as emails', 'emails.id', 'cards.emailId')
      .leftJoin('contacts as phones', 'phones.id', 'cards.phoneId')
      .select([
        'encryptedTexts',
        'emails.encryptedValue as email',
        'phones.encryptedValue as phone',
      ])
      .where('slug', '=', $.slug)
      .where('published', '=', 1),
  );

  return {
    /** Gives the slug. A contact's id is null when none is shown. */
    async save({ id: accountId, sessionId }, { texts, emailId, phoneId, published }) {
      const card = {
        encryptedTexts: keyring.encrypt(JSON.stringify(texts)),
        emailId,
        phoneId,
        published: Number(published),
        updatedAt: clock.now(),
      };
      const before = await db
        .selectFrom('cards')
        .select(['published', 'emailId', 'phoneId'])
        .where('accountId', '=', accountId)
        .executeTakeFirst();
      const { slug } = await whileProved(db, { id: accountId, sessionId }, (transaction) =>
        transaction
          .insertInto('cards')
          .values({ ...card, accountId, slug: randomId() })
          .onConflict((conflict) => conflict.column('accountId').doUpdateSet(card))
          .returning('slug')
          .executeTakeFirstOrThrow(),
      );
      const mayShowLess = Object.entries(before ?? {}).some(
        ([name, was]) => was && was !== card[name],
      );
      if (mayShowLess) await journal.record('cards', accountId);
      return slug;
    },

    async unpublish(accountId) {
      await unpublishCard(db, accountId);
      await journal.record('cards', accountId);
    },

    async find(accountId) {
      const row = await db
        .selectFrom('cards')
        .selectAll()
        .where('accountId', '=', accountId)
        .executeTakeFirst();
      return row && { ...row, texts: textsOf(row), published: Boolean(row.published) };
    },

    /** What anyone may see: the texts, and `email` and `phone` or null. */
    async findPublished(slug) {
      const row = await selectPublished({ slug });
      const shown = (kind) => row[kind] && keyring.decrypt(row[kind]);
      return row && { ...textsOf(row), email: shown('email'), phone: shown('phone') };
    },
  };
}
