import { CompiledQuery, SqliteDialect, SqliteDriver } from 'kysely';
import { LruMap } from 'toad-cache';

const CACHED_STATEMENTS = 200;
const LONGEST_WAIT_MS = 8;

/** Kysely prepares a statement for every query; this hands it the one from last time. */
function withStatementCache(sqlite) {
  const statements = new LruMap(CACHED_STATEMENTS);
  return {
    close: () => sqlite.close(),
    get inTransaction() {
      return sqlite.inTransaction;
    },
    prepare(sql) {
      let statement = statements.get(sql);
      if (!statement) statements.set(sql, (statement = sqlite.prepare(sql)));
      return statement;
    },
  };
}

/**
 * Gives `enqueue(query, canWait)`. The queries of one turn of the event loop share a transaction
 * of this `mode`, and each gets its result only after the commit. Writes thereby share one sync to
 * disk. Reads share their locks, and the calls behind them go on in step, which suits the CPU's
 * caches. A query that can wait does so briefly, to join a batch that has to run anyway.
 * `whenFree(work)` runs `work` outside any other caller's transaction.
 */
function createBatch(sqlite, mode, whenFree) {
  let queue = [];
  let soon, later;

  const runTogether = sqlite.transaction((batch) =>
    batch.map(({ query, reject }) => {
      try {
        return query();
      } catch (error) {
        // A refused statement undoes only itself. A full disk undoes the whole batch.
        if (!sqlite.inTransaction) throw error;
        return reject(error);
      }
    }),
  )[mode];

  async function flush() {
    const batch = queue;
    queue = [];
    clearImmediate(soon);
    clearTimeout(later);
    soon = later = undefined;
    try {
      const results = await whenFree(() => (batch[1] ? runTogether(batch) : [batch[0].query()]));
      batch.forEach(({ resolve }, index) => resolve(results[index]));
    } catch (error) {
      for (const { reject } of batch) reject(error);
    }
  }

  return (query, canWait) =>
    new Promise((resolve, reject) => {
      queue.push({ query, resolve, reject });
      if (canWait) later ??= setTimeout(flush, LONGEST_WAIT_MS);
      else soon ??= setImmediate(flush);
    });
}

/**
 * Kysely's SQLite driver lends its one connection to a caller at a time. This one borrows it only
 * when a caller needs it alone, so that the queries of `prepare` can gather in batches meanwhile.
 */
class SharedCommitDriver extends SqliteDriver {
  #statements;
  #read;
  #write;

  constructor(sqlite) {
    const database = withStatementCache(sqlite);
    super({ database });
    this.#statements = database;
    this.#read = createBatch(sqlite, 'deferred', (work) => this.#whenFree(work));
    this.#write = createBatch(sqlite, 'immediate', (work) => this.#whenFree(work));
  }

  async #whenFree(work) {
    await super.acquireConnection();
    try {
      return work();
    } finally {
      await super.releaseConnection();
    }
  }

  #inBatch({ sql, parameters, canWait }) {
    const statement = this.#statements.prepare(sql);
    const query = () =>
      statement.reader
        ? { rows: statement.all(parameters) }
        : { rows: [], numAffectedRows: BigInt(statement.run(parameters).changes) };
    return (statement.readonly ? this.#read : this.#write)(query, canWait);
  }

  async acquireConnection() {
    let borrowed;
    const borrow = () => (borrowed ??= super.acquireConnection());
    return {
      executeQuery: async (query) =>
        query.isPrepared && !borrowed ? this.#inBatch(query) : (await borrow()).executeQuery(query),
      release: () => borrowed && super.releaseConnection(),
    };
  }

  async releaseConnection(connection) {
    await connection.release();
  }

  // A plain `begin` that reads first fails at its write if another process wrote in between.
  async beginTransaction(connection, { accessMode }) {
    const begin = accessMode === 'read only' ? 'begin' : 'begin immediate';
    await connection.executeQuery(CompiledQuery.raw(begin));
  }
}

/** Kysely's SQLite dialect, where writes that arrive together share one commit. */
export class SharedCommitDialect extends SqliteDialect {
  #sqlite;

  constructor(sqlite) {
    super({ database: sqlite });
    this.#sqlite = sqlite;
  }

  createDriver() {
    return new SharedCommitDriver(this.#sqlite);
  }
}
