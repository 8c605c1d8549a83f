import * as signIn from './migrations/0050-sign-in.js';
import { registrationRoutes } from './registration.js';
import { signInRoutes } from './routes.js';
import { createSignInStore } from './store.js';

export default {
  name: 'signIn',
  migrations: { '0050-sign-in': signIn },
  transientTables: ['signInRows'],
  createStore: createSignInStore,
  routes: [signInRoutes, registrationRoutes],
};
