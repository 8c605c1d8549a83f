import { PostgresIntrospector, sql } from 'kysely';

export async function up(db) {
  const addColumn = (...column) =>
    db.schema
      .alterTable('requests')
      .addColumn(...column)
      .execute();
  await addColumn('passHash', 'text');
  await addColumn('takenVia', 'text');
  await addColumn('takenAt', 'bigint');
  await addColumn('codeTries', 'integer', (column) => column.notNull().defaultTo(0));
  await db.schema
    .createIndex('requestsByTaking')
    .on('requests')
    .column('takenAt')
    .where('takenAt', 'is not', null)
    .execute();

  if (!(db.introspection instanceof PostgresIntrospector)) return;
  await sql`
    create or replace function idv_request_taken() returns trigger language plpgsql as $$
    begin
      perform pg_notify('idv_request_ended', new.id || ':taken');
      return null;
    end $$`.execute(db);
  await sql`
    create trigger taken after update of "takenAt" on requests for each row
    execute function idv_request_taken()`.execute(db);
}
