import { holderRoutes } from './holderRoutes.js';
import * as requests from './migrations/0004-requests.js';
import * as handover from './migrations/0051-handover.js';
import * as notify from './migrations/0056-notify.js';
import { createPlaces } from './places.js';
import { siteRoutes } from './siteRoutes.js';
import { createRequestStore } from './store.js';

export default {
  name: 'requests',
  migrations: { '0004-requests': requests, '0051-handover': handover, '0056-notify': notify },
  transientTables: ['requests'],
  createStore: (context) => ({ ...createRequestStore(context), takePlace: createPlaces(context) }),
  routes: [holderRoutes, siteRoutes],
};
