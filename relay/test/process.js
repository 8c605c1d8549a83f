import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { fileURLToPath } from 'node:url';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { createSite } from '../../site/index.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { environmentOf } from './databases.js';

export const IDV = fileURLToPath(new URL('../../bin/idv.js', import.meta.url));

/** Runs `idv` to its end with only these settings. */
export const idv = (args, env) => promisify(execFile)(process.execPath, [IDV, ...args], { env });

/** Starts a Node program and waits for output that matches `ready`, whose first group is `found`. */
export async function startNode(t, args, env, ready) {
  const child = spawn(process.execPath, args, { env, stdio: ['ignore', 'pipe', 'pipe', 'ipc'] });
  const closed = once(child, 'close');
  async function stop(signal) {
    child.kill(signal);
    return (await closed)[0];
  }
  t.after(() => stop('SIGKILL'));

  let output = '';
  const found = await new Promise((resolve, reject) => {
    function onData(chunk) {
      output += chunk;
      const match = ready.exec(output);
      if (match) resolve(match[1]);
    }
    child.stdout.on('data', onData);
    child.stderr.on('data', onData);
    closed.then(() => reject(new Error(`Ended before it was ready:\n${output}`)), reject);
  });
  return { found, child, stop, output: () => output };
}

export const LISTENING = /listening at (http:[^"]+)"/;

/** A real `idv serve` on a free port. */
export async function serve(t, env) {
  const { found: url, ...rest } = await startNode(
    t,
    [IDV, 'serve'],
    { PORT: 0, ...env },
    LISTENING,
  );
  return { url, ...rest };
}

const ADD_SITE = ['site', 'add', '--name', 'Cars', '--domain', 'cars.example', '--verified'];

/** Starts `count` relays and adds a site, all at the same moment, on the empty database of `t`. */
export async function serveWithSite(t, { count = 1, ...settings } = {}) {
  const issuer = 'http://relay.localhost';
  const dataDir = join(temporaryFolder(), 'data');
  const env = {
    ...environmentOf(t),
    IDV_DATA_DIR: dataDir,
    IDV_PUBLIC_URL: issuer,
    IDV_RATE_LIMIT_SCALE: 1000,
    ...settings,
  };
  const [added, ...relays] = await Promise.all([
    idv([...ADD_SITE, '--json'], env),
    ...Array.from({ length: count }, () => serve(t, env)),
  ]);
  const { id: siteId, apiKey } = JSON.parse(added.stdout);
  const siteAt = ({ url }) => createSite({ relayUrl: url, issuer, siteId, apiKey });
  return {
    dataDir,
    env,
    relays,
    relay: relays[0],
    siteId,
    apiKey,
    siteAt,
    site: siteAt(relays[0]),
  };
}
