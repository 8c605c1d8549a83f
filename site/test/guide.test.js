import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { mkdirSync, readFileSync, symlinkSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import { startDnsServer } from '../../relay/test/dnsServer.js';
import { freePort } from '../../relay/test/postgres.js';
import { startRelay } from '../../relay/test/support.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';

const ROOT = fileURLToPath(new URL('../../', import.meta.url));
const guide = readFileSync(join(ROOT, 'docs/sites.md'), 'utf8');

const between = (from, to) => guide.slice(guide.indexOf(from), guide.indexOf(to));
const commandsIn = (text) => [...text.matchAll(/```sh\n(.*?)```/gs)].map(([, block]) => block);

async function bash(script, { cwd, ...env }) {
  const options = { cwd, env: { PATH: process.env.PATH, ...env } };
  return (await promisify(execFile)('bash', ['--norc', '-ec', script], options)).stdout;
}

const skip = await bash('command -v curl && command -v jq', {}).then(
  () => false,
  () => 'curl or jq is not installed',
);

/** A project with the package linked in, as `npm install` would lay it out. */
function newProject() {
  const folder = temporaryFolder();
  const links = {
    'digital-identity-verification': '',
    jose: 'node_modules/jose',
    '.bin/idv': 'bin/idv.js',
  };
  for (const [name, target] of Object.entries(links)) {
    const link = join(folder, 'node_modules', name);
    mkdirSync(dirname(link), { recursive: true });
    symlinkSync(join(ROOT, target), link);
  }
  return folder;
}

test("the guide's commands print the verified results that it promises", { skip }, async () => {
  const steps =
    between('Run this and the later', '## A website') + between('## A counter', '## An account on');
  const PORT = await freePort();
  const script = ["trap 'kill $!' EXIT", ...commandsIn(steps)].join('\n');
  const output = await bash(script.replace(':3000', `:${PORT}`), { cwd: newProject(), PORT });
  const promised = [...steps.matchAll(/It prints `(.+)`/g)].map(([, line]) => line);
  assert.equal(promised.length, 2);
  for (const line of promised) assert.ok(output.includes(line), output);
});

test("the guide's commands open an account and prove its domain", { skip }, async (t) => {
  const dns = await startDnsServer(t);
  let mail;
  const outbox = { mail: ({ text }) => void (mail = text) };
  const { url: IDV_RELAY_URL } = await startRelay(t, { outbox, dnsServers: [dns.address] });
  const run = async (script, env) => JSON.parse(await bash(script, { IDV_RELAY_URL, ...env }));

  const [askForCode, signUp, prove] = commandsIn(between('## An account on', '## Testing without'));
  await run(askForCode);
  const { id, apiKey } = await run(signUp.replace('123456', /\d{6}/.exec(mail)[0]));
  dns.records.set('_idwallet.rent-a-car.example', [`idwallet-site=${id}`]);
  assert.equal((await run(prove, { IDV_API_KEY: apiKey })).domainProved, true);
});
