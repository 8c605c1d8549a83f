import { primaryKey, required } from '../columns.js';

/** The journal's file has this table too. */
export async function createJournalTable({ schema }) {
  await schema
    .createTable('journal')
    .ifNotExists()
    .addColumn('subjectHash', 'text', primaryKey)
    .addColumn('encryptedState', 'text', required)
    .addColumn('changedAt', 'bigint', required)
    .execute();
  const index = schema.createIndex('journalByChange').ifNotExists();
  await index.on('journal').column('changedAt').execute();
}

export async function up(db) {
  await createJournalTable(db);
  await db.schema
    .createTable('probes')
    .addColumn('name', 'text', primaryKey)
    .addColumn('filler', 'text', required)
    .execute();
}
