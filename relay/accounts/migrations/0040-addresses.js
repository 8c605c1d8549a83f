export async function up({ schema }) {
  await schema.alterTable('accounts').addColumn('formerEmailHash', 'text').execute();
  await schema
    .alterTable('accounts')
    .addColumn('emailSetByKey', 'integer', (column) => column.notNull().defaultTo(0))
    .execute();
  await schema
    .createIndex('accountsByFormerEmail')
    .on('accounts')
    .column('formerEmailHash')
    .execute();
}
