import * as accounts from './migrations/0001-accounts.js';
import * as passkeys from './migrations/0020-passkeys.js';
import * as recovery from './migrations/0021-recovery.js';
import * as addresses from './migrations/0040-addresses.js';
import { accountRoutes } from './routes/account.js';
import { deviceRoutes } from './routes/device.js';
import { passkeyRoutes } from './routes/passkeys.js';
import { passwordRoutes } from './routes/password.js';
import { signInRoutes } from './routes/signIn.js';
import { createAccountStore } from './store.js';

export default {
  name: 'accounts',
  migrations: {
    '0001-accounts': accounts,
    '0020-passkeys': passkeys,
    '0021-recovery': recovery,
    '0040-addresses': addresses,
  },
  transientTables: ['sessions', 'challenges'],
  createStore: createAccountStore,
  routes: [signInRoutes, deviceRoutes, passwordRoutes, passkeyRoutes, accountRoutes],
};
