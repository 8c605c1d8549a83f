import { CodedError } from '../protocol/index.js';
import { createRelay } from './index.js';
import { checkMailForPublicRelay, readSettings } from './settings.js';

const SHUTDOWN_GRACE_MS = 8000;

/** Lets the calls in progress finish. Only a caller that stalls is cut off. */
async function shutDown(relay) {
  relay.log.info('stopping');
  setTimeout(() => relay.server.closeAllConnections(), SHUTDOWN_GRACE_MS).unref();
  await relay.close();
}

/** `idv serve` */
export async function serve() {
  const settings = readSettings();
  checkMailForPublicRelay(settings);
  const { host, port, ...options } = settings;
  const relay = await createRelay({ ...options, logger: true });
  await relay.ready();
  for (const signal of ['SIGINT', 'SIGTERM']) process.once(signal, () => shutDown(relay));
  try {
    await relay.listen({ host, port });
  } catch (error) {
    throw new CodedError('invalid_settings', `HOST and PORT cannot be used: ${error.message}.`);
  }
}
