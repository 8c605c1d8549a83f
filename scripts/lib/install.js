import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { ROOT, runNode, runNpm, step } from './shell.js';

const NO_SCRIPTS = ['--ignore-scripts', '--no-audit', '--no-fund', '--loglevel=error'];
const CHECK_REGISTRY =
  'The packages did not install. Check that npm can reach its registry, then try again.';

const packagesIn = (file) => JSON.parse(readFileSync(file, 'utf8')).packages;

/** True when npm's record of what it installed agrees with the lockfile. */
export function isInstalled(root) {
  const record = join(root, 'node_modules/.package-lock.json');
  if (!existsSync(record)) return false;
  const installed = packagesIn(record);
  return Object.entries(packagesIn(join(root, 'package-lock.json')))
    .filter(([path]) => path.includes('node_modules/'))
    .every(([path, wanted]) =>
      // An optional package that is absent is one for another platform.
      installed[path] ? installed[path].version === wanted.version : wanted.optional,
    );
}

const sqliteLoads = () =>
  runNode(['--eval', "new (require('better-sqlite3'))(':memory:')"]).then(
    () => true,
    () => false,
  );

/** The relay's packages come first, so that SQLite can compile while the rest arrive. */
export const installRelayPackages = () =>
  step("Installing the relay's packages", CHECK_REGISTRY, () =>
    runNpm(['ci', '--omit=dev', '--workspaces=false', ...NO_SCRIPTS]),
  );

export const installOtherPackages = () =>
  step("Installing the app's packages", CHECK_REGISTRY, async () => {
    await runNpm(['install', '--no-save', '--include=dev', '--prefer-offline', ...NO_SCRIPTS]);
    await runNpm(['run', 'postinstall', '--workspace', 'app']);
  });

/** This Node's own headers need no download, and npm may be set to another release's. */
function ownHeaders() {
  const prefix = join(process.execPath, '../..');
  return existsSync(join(prefix, 'include/node/common.gypi')) && { npm_config_nodedir: prefix };
}

/** A binary made for one release of Node does not load in another. */
export async function compileSqliteIfNeeded() {
  if (await sqliteLoads()) return;
  const env = { JOBS: 'max', ...ownHeaders() };
  await step(
    'Getting SQLite. Where its binary cannot be downloaded, it compiles for about two minutes',
    'SQLite did not compile. Install Python 3, make and a C++ compiler, then try again.',
    () => runNpm(['rebuild', 'better-sqlite3', '--ignore-scripts=false'], { env }),
  );
}

/** Tests, scoring and benchmarks run the models in Node. The demo runs them in the browser. */
export async function installNodeRuntime() {
  const cwd = join(ROOT, 'scripts/nodeRuntime');
  if (isInstalled(cwd)) return;
  await step('Installing ONNX Runtime for Node', CHECK_REGISTRY, () =>
    runNpm(['ci', '--prefix', cwd, ...NO_SCRIPTS], { cwd }),
  );
}
