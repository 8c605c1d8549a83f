import { primaryKey } from '../../storage/columns.js';

// One row holds the whole list, so that it changes, and outlasts a restore, as one thing.
export async function up({ schema }) {
  await schema
    .createTable('signingKeys')
    .addColumn('id', 'text', primaryKey)
    .addColumn('encryptedKeys', 'text')
    .execute();
}
