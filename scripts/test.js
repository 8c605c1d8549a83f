import { existsSync, readdirSync } from 'node:fs';
import { availableParallelism } from 'node:os';
import { join } from 'node:path';
import { getChromiumIfMissing } from './lib/chromium.js';
import { ROOT, runNode, runNpm, say } from './lib/shell.js';

const SHOWN = { shown: true };
const NOT_NODE_PARTS = ['app', 'node_modules'];

const testsIn = (folder) =>
  existsSync(join(ROOT, folder))
    ? readdirSync(join(ROOT, folder), { recursive: true })
        .filter((name) => name.endsWith('.test.js'))
        .map((name) => join(folder, name))
    : [];

// Node and Jest would each leave one core idle, which is half of a small machine.
const CORES = availableParallelism();

function nodeTest(files, concurrency = CORES) {
  const options = ['--test', '--test-reporter=spec', `--test-concurrency=${concurrency}`];
  return runNode([...options, ...files.sort()], SHOWN);
}

const SUITES = {
  unit() {
    const parts = readdirSync(ROOT).filter((name) => !NOT_NODE_PARTS.includes(name));
    return nodeTest(parts.flatMap((part) => testsIn(join(part, 'test'))));
  },
  app: () =>
    runNpm(['test', '--workspace', 'app', '--', `--maxWorkers=${Math.min(CORES, 4)}`], SHOWN),
  phone: () => nodeTest(testsIn('test/phone')),
  async acceptance() {
    await getChromiumIfMissing();
    // A file keeps a relay and a browser busy.
    await nodeTest(testsIn('test/acceptance'), Math.max(2, Math.floor(CORES / 2)));
  },
};

const named = process.argv.slice(2);
const failures = [];
for (const name of named.length ? named : Object.keys(SUITES)) {
  say(`Tests: ${name}`);
  try {
    if (!Object.hasOwn(SUITES, name)) throw new Error(`Choose from ${Object.keys(SUITES)}.`);
    await SUITES[name]();
  } catch (error) {
    failures.push(`${name}: ${error.message}`);
  }
}
failures.forEach((failure) => say(`FAILED ${failure}`));
process.exitCode = failures.length ? 1 : 0;
