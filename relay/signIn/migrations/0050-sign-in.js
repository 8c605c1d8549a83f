import { primaryKey, required } from '../../storage/columns.js';

export async function up({ schema }) {
  await schema.alterTable('sites').addColumn('signIn', 'text').execute();
  await schema
    .createTable('signInRows')
    .addColumn('idHash', 'text', primaryKey)
    .addColumn('encrypted', 'text', required)
    .addColumn('consumed', 'integer', required)
    .addColumn('purgeAt', 'bigint', required)
    .execute();
  await schema.createIndex('signInRowsByPurge').on('signInRows').column('purgeAt').execute();
}
