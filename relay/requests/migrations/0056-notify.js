import { PostgresIntrospector, sql } from 'kysely';

/** PostgreSQL tells every relay process when a request ends, whichever statement ended it. */
export async function up(db) {
  if (!(db.introspection instanceof PostgresIntrospector)) return;
  await sql`
    create or replace function idv_request_ended() returns trigger language plpgsql as $$
    begin
      perform pg_notify('idv_request_ended', new.id);
      return null;
    end $$`.execute(db);
  await sql`
    create trigger ended after update of state on requests for each row
    when (old.state = 'pending') execute function idv_request_ended()`.execute(db);
}
