import pino from 'pino';
import { CodedError } from '../protocol/index.js';
import { createRelay } from './index.js';
import { createMetricsServer } from './metrics.js';
import { checkMailForPublicRelay, checkRevocationsForAndroid, readSettings } from './settings.js';
import { APP_BUNDLE } from './trust/bundleFile.js';

const SHUTDOWN_GRACE_MS = 8000;
const UNWRITTEN_LOG_BYTES = 1_000_000;

/** Lets the calls in progress finish. Only a caller that stalls is cut off. */
async function shutDown(relay) {
  relay.log.info('stopping');
  setTimeout(() => relay.server.closeAllConnections(), SHUTDOWN_GRACE_MS).unref();
  await relay.close();
}

/** Standard output. When that is a file on a full disk, lines wait and the relay goes on. */
const logStream = () =>
  pino.destination({ sync: true, maxLength: UNWRITTEN_LOG_BYTES }).on('error', () => {});

async function listen(server, address, variables) {
  try {
    return await server.listen(address);
  } catch (error) {
    throw new CodedError('invalid_settings', `${variables} cannot be used: ${error.message}.`);
  }
}

/** `idv serve` */
export async function serve() {
  const settings = readSettings();
  checkMailForPublicRelay(settings);
  checkRevocationsForAndroid(settings);
  const { host, port, metricsHost = '127.0.0.1', metricsPort } = settings;
  const relay = await createRelay({
    ...settings,
    optionalTrustFile: APP_BUNDLE,
    logger: { stream: logStream() },
  });
  if (metricsPort !== undefined) {
    const address = { host: metricsHost, port: metricsPort };
    const variables = 'IDV_METRICS_HOST and IDV_METRICS_PORT';
    relay.log.info(
      `Metrics at ${await listen(createMetricsServer(relay), address, variables)}/metrics`,
    );
  }
  await relay.ready();
  for (const signal of ['SIGINT', 'SIGTERM']) process.once(signal, () => shutDown(relay));
  await listen(relay, { host, port }, 'HOST and PORT');
}
