import Fastify, { LogController } from 'fastify';
import pino from 'pino';
import { AREAS, MIGRATIONS } from './areas.js';
import { watchRevocations } from './attestation/revocations.js';
import { apiScope } from './http/api.js';
import { sendError, sendNotFound } from './http/errors.js';
import { loggerOptions } from './http/log.js';
import { createMonitor } from './monitor.js';
import { createHealth } from './storage/health.js';
import { openDatabase } from './storage/index.js';
import { createJournal } from './storage/journal.js';

const BODY_LIMIT_BYTES = 16 * 1024;
const RECEIVE_TIMEOUT_MS = 30_000;
const PURGE_INTERVAL_MS = 10_000;

/** The keyring and every area's store, without a server. */
export async function openStorage(settings) {
  const { dataDir, inMemory = false, clock = Date } = settings;
  const { log = pino({ enabled: false }) } = settings;
  if (Boolean(dataDir) === inMemory) throw new TypeError('Give either dataDir or inMemory.');
  const { db, keyring, database } = await openDatabase({ ...settings, migrations: MIGRATIONS });
  const monitor = createMonitor({ db, log, clock });
  const health = createHealth({ db, monitor });
  const scrub = async () => database.scrub?.(db).catch(health.noteFault);
  const journal = createJournal({ db, keyring, scrub, clock, monitor, dataDir });
  const revocations = watchRevocations(settings.revocationFile);
  const { listen } = database;
  const context = { db, listen, keyring, clock, monitor, journal, revocations, settings };
  const stores = Object.fromEntries(
    AREAS.filter((area) => area.createStore).map((area) => [area.name, area.createStore(context)]),
  );
  await journal.bringForward();

  /** The regular work: deleting what is due, and hearing what other processes have done. */
  async function purge() {
    await health.probe();
    await journal.copyToFile();
    await monitor.logOperatorActs();
    for (const store of Object.values(stores)) await store.purge?.();
    await scrub();
  }

  const close = () => Promise.all([journal.close(), db.destroy()]);
  return { keyring, stores, monitor, health, purge, close };
}

/**
 * The relay, as a Fastify instance that is not yet listening. Its headers, limits and error
 * format apply to its own routes only, so other plugins can be registered beside them.
 *
 * Options: those that `readSettings` gives, with `inMemory` in place of `dataDir` if you like;
 * `clock` (`{now()}` in ms); `logger` (Fastify's option); for the demo and tests, `outbox` and
 * `attestationRoots`.
 *
 * The instance also has `publicUrl()`, `purge()` and `stores`, for example:
 *   await relay.stores.sites.add({ name, domain, verified })            // {id, apiKey}
 *   await relay.stores.accounts.findByEmail(email)                      // {id, ...}
 *   await relay.stores.accounts.setAssurance(accountId, 'attested')
 *   await relay.stores.contacts.addVerified(accountId, { kind, value })
 */
export async function createRelay(options) {
  const { clock = Date, logger = false, rateLimitScale = 1, trustedProxies = false } = options;
  const relay = Fastify({
    logger: loggerOptions(logger),
    trustProxy: trustedProxies,
    // A log of addresses and paths would be a record of who opened which request.
    logController: new LogController({ disableRequestLogging: true }),
    bodyLimit: BODY_LIMIT_BYTES,
    requestTimeout: RECEIVE_TIMEOUT_MS,
    // Node allows a call the longer of the two timeouts, and by default checks every 30 s.
    http: { headersTimeout: RECEIVE_TIMEOUT_MS, connectionsCheckingInterval: 5000 },
    return503OnClosing: false,
    frameworkErrors: sendError,
    ajv: { customOptions: { removeAdditional: false, coerceTypes: false, allowUnionTypes: true } },
  });

  const { keyring, stores, monitor, health, purge, close } = await openStorage({
    ...options,
    log: relay.log,
  });

  let origin = options.publicUrl?.replace(/\/+$/, '');
  const { loopbackName = '127.0.0.1' } = options;
  const publicUrl = () => (origin ??= relay.listeningOrigin.replace('127.0.0.1', loopbackName));

  await purge();
  const purgeTimer = setInterval(
    () => purge().catch((err) => relay.log.error({ err }, 'purge failed')),
    PURGE_INTERVAL_MS,
  ).unref();

  relay.decorate('stores', stores).decorate('publicUrl', publicUrl).decorate('purge', purge);
  relay.decorate('monitor', monitor).decorate('health', health);
  relay.decorate('isHttps', Boolean(origin?.startsWith('https:')));
  relay.addHook('onClose', async () => {
    clearInterval(purgeTimer);
    await close();
  });
  relay.setNotFoundHandler(sendNotFound);
  relay.register(apiScope, {
    areas: AREAS,
    context: { stores, keyring, clock, monitor, publicUrl, rateLimitScale, settings: options },
  });
  return relay;
}
