import pino from 'pino';
import { openStorage } from './index.js';
import { readSettings } from './settings.js';

/**
 * Runs an operator's command on the relay's database, while the relay runs or not.
 * `work` gets `{stores, keyring, monitor}`. The log goes to standard error.
 */
export async function withStorage(work, options) {
  const log = pino(process.stderr);
  const storage = await openStorage({ ...readSettings(), log, ...options });
  try {
    return await work(storage);
  } finally {
    await storage.close();
  }
}
