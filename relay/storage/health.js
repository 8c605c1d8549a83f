import { randomBytes } from 'node:crypto';
import { sql } from 'kysely';
import { databaseUnavailable } from './unavailable.js';

// More than any call writes, so that a nearly full disk does not pass for well.
const RECOVERY_BYTES = 64 * 1024;

/** Whether the database takes writes. On a full disk or a standby it still answers reads. */
export function createHealth({ db, monitor }) {
  let isDegraded = false;
  let checking;

  function noteFault({ cause, code }) {
    // The code only: a database's message can quote a value.
    const reason = `The database cannot be read or written (${cause?.code ?? code}).`;
    if (!isDegraded) monitor.setDegraded('database', reason);
    isDegraded = true;
  }

  async function tryWrite() {
    const filler = randomBytes(isDegraded ? RECOVERY_BYTES : 8).toString('base64url');
    await db
      .insertInto('probes')
      .values({ name: 'health', filler })
      .onConflict((conflict) => conflict.column('name').doUpdateSet({ filler }))
      .execute();
    monitor.setDegraded('database', null);
    isDegraded = false;
  }

  async function check() {
    try {
      await (isDegraded ? tryWrite() : sql`select 1`.execute(db));
    } catch (error) {
      noteFault(error);
      throw databaseUnavailable(error);
    }
  }

  return {
    noteFault,
    /** Run regularly, so that an idle relay learns of a fault too. */
    probe: () => tryWrite().catch(noteFault),
    /** Throws unless all is well. Calls at the same time share one query, since anyone may ask. */
    check: () => (checking ??= check().finally(() => (checking = undefined))),
  };
}
