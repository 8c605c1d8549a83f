import * as signingKeys from './migrations/0046-signing-keys.js';
import { createKeyStore } from './store.js';

const KEYS = { summary: 'Every key that signs or has signed results, as a JWK set' };

async function keyRoutes(api, { stores, guards }) {
  const options = { schema: KEYS, onRequest: guards.anonymous };
  api.get('/.well-known/jwks.json', options, stores.keys.publicJwks);
}

export default {
  name: 'keys',
  migrations: { '0046-signing-keys': signingKeys },
  createStore: createKeyStore,
  routes: [keyRoutes],
};
