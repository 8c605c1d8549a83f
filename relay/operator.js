import pino from 'pino';
import { openStorage } from './index.js';
import { readSettings } from './settings.js';

const log = pino(process.stderr);

/**
 * Runs an operator's command on the relay's database, while the relay runs or not. It neither
 * makes nor upgrades one, unless `options` has `mayCreate`. `work` gets `{stores, keyring, monitor}`.
 */
export async function withStorage(work, options) {
  const asFound = { mayCreate: false, ifOutdated: 'refuse' };
  const storage = await openStorage({ ...readSettings(), log, ...asFound, ...options });
  try {
    return await work(storage);
  } finally {
    await storage.close();
  }
}

/** Logs an act that is done, also when the database is too old or too full to take note of it. */
export const logAct = (act, details) =>
  withStorage(({ monitor }) => monitor.operatorActed(act, details)).catch(() =>
    log.info({ act, ...details }, 'operator acted'),
  );
