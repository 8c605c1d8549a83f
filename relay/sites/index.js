import * as sites from './migrations/0003-sites.js';
import * as developers from './migrations/0031-developers.js';
import * as limits from './migrations/0045-site-limits.js';
import { developerRoutes } from './routes.js';
import { createSiteStore } from './store.js';

export default {
  name: 'sites',
  migrations: { '0003-sites': sites, '0031-developers': developers, '0045-site-limits': limits },
  createStore: createSiteStore,
  routes: [developerRoutes],
};
