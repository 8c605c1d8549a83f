import { required } from '../columns.js';

export async function up({ schema }) {
  await schema
    .createTable('operatorActs')
    .addColumn('act', 'text', required)
    .addColumn('details', 'text', required)
    .addColumn('actedAt', 'bigint', required)
    .execute();
}
