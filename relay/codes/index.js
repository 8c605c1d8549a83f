import * as codes from './migrations/0010-codes.js';
import { createCodeStore } from './store.js';

export default {
  name: 'codes',
  migrations: { '0010-codes': codes },
  transientTables: ['codes'],
  createStore: createCodeStore,
};
