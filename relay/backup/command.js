// `idv backup` and `idv restore`
import { CodedError } from '../../protocol/index.js';
import { logAct } from '../operator.js';
import { readSettings } from '../settings.js';
import { backUp, restore } from './index.js';

const PROGRESS_ROWS = 100_000;

const spelled = (count) => count.toLocaleString('en');

function createProgress() {
  const progress = {
    rows: 0,
    add(count) {
      progress.rows += count;
      if (progress.rows % PROGRESS_ROWS < count) console.error(`${spelled(progress.rows)} rows…`);
    },
  };
  return progress;
}

export async function backUpTo(file) {
  const progress = createProgress();
  await backUp(readSettings(), file, progress.add);
  console.log(`Backed up ${spelled(progress.rows)} rows to ${file}.`);
  await logAct('backup', { rows: progress.rows });
}

export async function restoreFrom(file, { yes }) {
  if (!yes) {
    throw new CodedError(
      'not_confirmed',
      'A restore replaces the whole database and signs every holder out. Add --yes to go ahead.',
    );
  }
  const progress = createProgress();
  const { madeAt, changesKept } = await restore(readSettings(), file, progress.add);
  console.log(
    `Restored ${spelled(progress.rows)} rows from ${madeAt}, and kept ${spelled(changesKept)} ` +
      'later changes from the journal. Every session and request has ended.',
  );
  await logAct('restore', { rows: progress.rows, madeAt, changesKept });
}
