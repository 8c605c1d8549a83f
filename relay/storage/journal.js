// A backup knows nothing of a phone that was replaced after it, nor of a deleted account. So the
// latest state of each such thing is kept in a table, every host copies that table to a file beside
// its secrets, and a database that has gone back in time is brought forward from that file.
import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { createJournalTable } from './migrations/0057-journal.js';

// For another host's clock, or a slow commit.
const LEEWAY_MS = 60_000;
const PAGE = 500;

/**
 * The tables whose rows can be recorded. `columns` are those brought forward, if not all.
 * `unique` is one that another row may have held before. `owned` rows are brought forward with the
 * row, and `ended` ones are deleted; both name it by `accountId`. A row that `isNeverLost` is put
 * back even into a database that never had it.
 */
const RECORDED = {
  accounts: { key: 'id', unique: 'emailHash', owned: ['passkeys'], ended: ['sessions'] },
  contacts: { key: 'id' },
  cards: { key: 'accountId', columns: ['published'] },
  sites: { key: 'id', columns: ['apiKeyHash', 'suspended', 'signIn'] },
  signingKeys: { key: 'id', isNeverLost: true },
};

const journalFile = (dataDir) => join(dataDir, 'journal.db');

async function readState(db, table, id) {
  const { key, columns, owned = [] } = RECORDED[table];
  const select = db.selectFrom(table).where(key, '=', id);
  const row = await (columns ? select.select(columns) : select.selectAll()).executeTakeFirst();
  const state = { table, id, row, owned: {} };
  for (const name of owned) {
    state.owned[name] = await db.selectFrom(name).selectAll().where('accountId', '=', id).execute();
  }
  return state;
}

async function writeState(db, { table, id, row, owned }) {
  const { key, unique, ended = [], isNeverLost } = RECORDED[table];
  if (!row) return db.deleteFrom(table).where(key, '=', id).execute();
  if (!(await db.selectFrom(table).select(key).where(key, '=', id).executeTakeFirst())) {
    return isNeverLost && db.insertInto(table).values(row).execute();
  }
  if (unique) {
    // The earlier holder has an entry of its own, which gives it its new value.
    const giveUp = ({ ref }) => ({ [unique]: ref(key) });
    await db.updateTable(table).set(giveUp).where(unique, '=', row[unique]).execute();
  }
  await db.updateTable(table).set(row).where(key, '=', id).execute();
  for (const name of [...ended, ...Object.keys(owned)]) {
    await db.deleteFrom(name).where('accountId', '=', id).execute();
    if (!owned[name]?.length) continue;
    const insert = db.insertInto(name).values(owned[name]);
    await insert.onConflict((conflict) => conflict.doNothing()).execute();
  }
}

/** Stores those of `entries` that are later than their subject's in `db`, and gives them. */
const keepLater = (db, entries) =>
  db
    .insertInto('journal')
    .values(entries)
    .onConflict((conflict) =>
      conflict
        .column('subjectHash')
        .doUpdateSet(({ ref }) => ({
          encryptedState: ref('excluded.encryptedState'),
          changedAt: ref('excluded.changedAt'),
        }))
        .whereRef('journal.changedAt', '<', 'excluded.changedAt'),
    )
    .returningAll()
    .execute();

async function latestIn(db) {
  const latest = db.selectFrom('journal').select(({ fn }) => fn.max('changedAt').as('time'));
  return (await latest.executeTakeFirst()).time ?? 0;
}

async function* pagesSince(db, time) {
  let last = [time - LEEWAY_MS, ''];
  for (;;) {
    const page = await db
      .selectFrom('journal')
      .selectAll()
      .where((eb) => eb(eb.refTuple('changedAt', 'subjectHash'), '>', eb.tuple(...last)))
      .orderBy('changedAt')
      .orderBy('subjectHash')
      .limit(PAGE)
      .execute();
    if (page.length) yield page;
    if (page.length < PAGE) return;
    last = [page.at(-1).changedAt, page.at(-1).subjectHash];
  }
}

/** The journal's file in `dataDir`. The first entry makes it. */
export function openJournalFile({ dataDir, keyring }) {
  const exists = () => existsSync(journalFile(dataDir));
  let opening, copiedUntil;

  async function openFile() {
    const { openSqliteFile } = await import('./sqlite.js');
    return openSqliteFile(journalFile(dataDir), createJournalTable, { hasLog: false });
  }
  const open = () =>
    (opening ??= openFile().catch((error) => {
      opening = undefined;
      throw error;
    }));

  return {
    /** Copies the entries that `db` has gained since the last time. */
    async copyFrom(db) {
      copiedUntil ??= exists() ? await latestIn(await open()) : 0;
      for await (const page of pagesSince(db, copiedUntil)) {
        await keepLater(await open(), page);
        copiedUntil = Math.max(copiedUntil, page.at(-1).changedAt);
      }
    },

    /** Makes the changes that `db`, in a transaction, has not seen. Gives their number. */
    async bringForward(db) {
      let count = 0;
      if (!exists()) return count;
      for await (const page of pagesSince(await open(), await latestIn(db))) {
        for (const { encryptedState } of await keepLater(db, page)) {
          await writeState(db, JSON.parse(keyring.decrypt(encryptedState)));
          count += 1;
        }
      }
      return count;
    },

    close: async () => (await opening?.catch(() => {}))?.destroy(),
  };
}

export function createJournal({ db, keyring, scrub, clock, monitor, dataDir }) {
  const file = dataDir && openJournalFile({ dataDir, keyring });

  // A relay serves on without its file, as when its folder is read-only.
  async function copyToFile() {
    const error = await file?.copyFrom(db).catch((fault) => fault);
    const reason = error && `The journal cannot be copied to its file (${error.code}).`;
    monitor.setDegraded('journal', reason);
  }

  return {
    copyToFile,
    close: async () => file?.close(),

    /** For a database that was put back by other means than `idv restore`. */
    bringForward: async () => file && db.transaction().execute(file.bringForward),

    /**
     * Call after committing a change that takes something away, such as a key, a password or a
     * whole row. No restore undoes it then, and SQLite's files keep nothing of what was there.
     */
    async record(table, id) {
      const subjectHash = keyring.keyedHash('journal', table, id);
      await db.transaction().execute(async (transaction) => {
        // This write locks the entry, so the later of two records also reads the later state.
        const { changedAt: previous } = await transaction
          .insertInto('journal')
          .values({ subjectHash, encryptedState: '', changedAt: 0 })
          .onConflict((conflict) => conflict.column('subjectHash').doUpdateSet({ subjectHash }))
          .returning('changedAt')
          .executeTakeFirst();
        const state = await readState(transaction, table, id);
        const encryptedState = keyring.encrypt(JSON.stringify(state));
        const changedAt = Math.max(clock.now(), previous + 1);
        await keepLater(transaction, [{ subjectHash, encryptedState, changedAt }]);
      });
      await copyToFile();
      await scrub();
    },
  };
}
