import accounts from './accounts/index.js';
import cards from './cards/index.js';
import codes from './codes/index.js';
import contacts from './contacts/index.js';
import link from './link/index.js';
import policies from './policies/index.js';
import requests from './requests/index.js';
import sites from './sites/index.js';

/**
 * An area is `{name, migrations?, createStore?, routes?}`.
 * - `migrations` from all areas run in the order of their names.
 * - `createStore({db, keyring, clock, monitor, settings})` becomes `stores[name]`; its `purge()`
 *   runs regularly.
 * - `routes` are Fastify plugins, given `{stores, keyring, clock, monitor, publicUrl, guards,
 *   settings}`.
 */
export const AREAS = [accounts, codes, contacts, cards, sites, requests, link, policies];
