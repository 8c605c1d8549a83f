import { Kysely, PostgresDialect, sql } from 'kysely';
import pg from 'pg';
import { CodedError } from '../../protocol/index.js';
import { listen } from './listener.js';
import { databaseUnavailable } from './unavailable.js';

const CONNECTIONS = 10;
// Also the longest wait for a free connection in a burst. Callers give up after 15 s.
const CONNECT_TIMEOUT_MS = 10_000;
const QUERY_TIMEOUT_MS = 5000;
const SET_UP_LOCK = 0x696476;
// SQLSTATEs: a lost connection, a read-only standby, a deadlock, no resources, shutdown, I/O.
const PASSING_FAULT = /^(08|25006|40|53|57|58)/;

// The only bigints are times in ms and counts, which SQLite gives as numbers too.
const types = new pg.TypeOverrides();
types.setTypeParser(pg.types.builtins.INT8, Number);

/** A connection whose outages are `unavailable`, and which is not used again after one. */
function guarded(client) {
  let broken = false;
  return {
    release: (discard) => client.release(discard || broken),
    query: (text, values) =>
      client.query(text, values).catch((error) => {
        if (error instanceof pg.DatabaseError && !PASSING_FAULT.test(error.code)) throw error;
        broken = true;
        throw databaseUnavailable(error);
      }),
  };
}

const optionsFor = (connectionString) => ({
  connectionString,
  types,
  fallback_application_name: 'idv',
  connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
  keepAlive: true,
});

function connect(url, options) {
  const pool = new pg.Pool({ ...optionsFor(url), ...options });
  // Unheard, a dropped connection would end the process. The next query reports it.
  const ignore = () => {};
  pool.on('error', ignore).on('connect', (client) => client.on('error', ignore));
  const guardedPool = {
    connect: () =>
      pool.connect().then(guarded, (error) => Promise.reject(databaseUnavailable(error))),
    end: () => pool.end(),
  };
  return new Kysely({ dialect: new PostgresDialect({ pool: guardedPool }) });
}

/** Runs `work(db)` on one connection, while no other process may. It may take any time. */
async function runAlone(url, work) {
  // The connection holds the lock until it ends.
  const alone = connect(url, { max: 1, idleTimeoutMillis: 0 });
  try {
    await sql`select pg_advisory_lock(${SET_UP_LOCK})`.execute(alone);
    await work(alone);
  } catch (error) {
    const cause = error.code === 'unavailable' ? error.cause : error;
    if (cause === error && !(error instanceof pg.DatabaseError)) throw error;
    const reason = cause.message || cause.code;
    throw new CodedError('invalid_settings', `DATABASE_URL cannot be used: ${reason}.`);
  } finally {
    await alone.destroy();
  }
}

async function* batchesOf(transaction, table, size) {
  const run = (query) => query.execute(transaction);
  await run(sql`declare backup no scroll cursor for select * from ${sql.table(table)}`);
  for (;;) {
    const { rows } = await run(sql`fetch ${sql.lit(size)} from backup`);
    if (!rows.length) break;
    yield rows;
  }
  await run(sql`close backup`);
}

export const postgresAt = (url) => ({
  name: 'the database at DATABASE_URL',
  isMissing: () => false,

  async open(setUp) {
    await runAlone(url, setUp);
    return connect(url, { max: CONNECTIONS, query_timeout: QUERY_TIMEOUT_MS });
  },

  // Kysely's migrator does not take a Transaction. A failure ends the connection, which rolls back.
  rewrite: (work) =>
    runAlone(url, (alone) =>
      alone.connection().execute(async (connection) => {
        await sql`begin`.execute(connection);
        await work(connection);
        await sql`commit`.execute(connection);
      }),
    ),

  batchesOf,

  listen: (channel, handlers) =>
    listen(
      () => new pg.Client({ ...optionsFor(url), query_timeout: QUERY_TIMEOUT_MS }),
      channel,
      handlers,
    ),
});
