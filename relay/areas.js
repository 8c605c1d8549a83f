import accounts from './accounts/index.js';
import attestation from './attestation/area.js';
import cards from './cards/index.js';
import codes from './codes/index.js';
import contacts from './contacts/index.js';
import keys from './keys/index.js';
import link from './link/index.js';
import policies from './policies/index.js';
import requests from './requests/index.js';
import signIn from './signIn/index.js';
import sites from './sites/index.js';
import storage from './storage/area.js';
import trust from './trust/index.js';

/**
 * An area is `{name, migrations?, transientTables?, createStore?, routes?}`.
 * - `migrations` from all areas run in the order of their names.
 * - `transientTables` are left out of backups, so a restore empties them.
 * - `createStore({db, listen, keyring, clock, monitor, journal, revocations, settings})` becomes
 *   `stores[name]`; its `purge()` runs regularly.
 * - `routes` are Fastify plugins, given `{stores, keyring, clock, monitor, publicUrl, guards,
 *   settings}`.
 */
export const AREAS = [
  storage,
  keys,
  accounts,
  attestation,
  codes,
  contacts,
  cards,
  sites,
  requests,
  signIn,
  link,
  policies,
  trust,
];

export const MIGRATIONS = Object.assign({}, ...AREAS.map((area) => area.migrations));
export const TRANSIENT_TABLES = AREAS.flatMap((area) => area.transientTables ?? []);
