import { join } from 'node:path';
import { buildStaleSteps } from '../build/index.js';
import {
  compileSqliteIfNeeded,
  installNodeRuntime,
  installOtherPackages,
  installRelayPackages,
  isInstalled,
} from './install.js';
import { withLock } from './lock.js';
import { ROOT } from './shell.js';

const OLDEST_NODE = '20.19';

async function installAndBuild({ steps, forDemo }) {
  if (process.versions.node.localeCompare(OLDEST_NODE, 'en', { numeric: true }) < 0) {
    throw new Error(`This is Node ${process.versions.node}. Install ${OLDEST_NODE} or later.`);
  }
  const isStale = !isInstalled(ROOT);
  if (isStale) await installRelayPackages();

  async function build() {
    if (isStale) await installOtherPackages();
    await buildStaleSteps(steps);
    if (!forDemo) await installNodeRuntime();
  }
  // Both run to their end, so that no compiler outlives the lock.
  const outcomes = await Promise.allSettled([compileSqliteIfNeeded(), build()]);
  const failure = outcomes.find(({ status }) => status === 'rejected');
  if (failure) throw failure.reason;
}

/**
 * Installs and builds whatever is missing or out of date, or ends the process with advice. It runs
 * before any package is there, so it imports none. Two web exports at once would empty each other's
 * NativeWind cache.
 */
export async function setUp(options) {
  try {
    await withLock(join(ROOT, 'build/set-up.lock'), () => installAndBuild(options));
  } catch (error) {
    console.error(error.message);
    process.exit(1);
  }
}
