import { setImmediate as nextTurn } from 'node:timers/promises';
import { CompiledQuery, PostgresIntrospector, SelectQueryNode } from 'kysely';

const READS_AT_ONCE = 32;

/** Whether a compiled query is a plain read, on a database where each query is a round trip. */
export const canShareRead = (db, { query }) =>
  db.introspection instanceof PostgresIntrospector &&
  SelectQueryNode.is(query) &&
  !(query.with || query.orderBy || query.endModifiers);

/**
 * Gives `read(parameters)` for the select in `sql`. Reads that arrive together, or while the last
 * ones are on their way, go as one `union all`. None is answered by a query that began before it.
 */
export function shareRead(db, { sql, parameters: { length } }) {
  const parts = Array.from({ length: READS_AT_ONCE }, (_, place) => {
    const renumbered = sql.replace(/\$(\d+)/g, (_, number) => `$${place * length + +number}`);
    return `select ${place} as "readPlace", * from (${renumbered}) as part`;
  });
  const queue = [];
  let isRunning = false;

  async function send(reads) {
    try {
      const text = parts.slice(0, reads.length).join(' union all ');
      const parameters = reads.flatMap((read) => read.parameters);
      const { rows } = await db.executeQuery(CompiledQuery.raw(text, parameters));
      for (const { readPlace, ...row } of rows) reads[readPlace].rows.push(row);
      for (const { resolve, rows } of reads) resolve({ rows });
    } catch (error) {
      // One caller's bad value must not fail the others.
      const isFinal = reads.length === 1 || error.code === 'unavailable';
      await Promise.all(reads.map((read) => (isFinal ? read.reject(error) : send([read]))));
    }
  }

  async function run() {
    isRunning = true;
    while (queue.length) {
      await nextTurn();
      const sending = [];
      while (queue.length) sending.push(send(queue.splice(0, READS_AT_ONCE)));
      await Promise.all(sending);
    }
    isRunning = false;
  }

  return (parameters) =>
    new Promise((resolve, reject) => {
      queue.push({ parameters, rows: [], resolve, reject });
      if (!isRunning) run();
    });
}
