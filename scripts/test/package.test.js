import assert from 'node:assert/strict';
import { execSync } from 'node:child_process';
import { mkdirSync, readFileSync, symlinkSync, writeFileSync } from 'node:fs';
import { isBuiltin } from 'node:module';
import { join } from 'node:path';
import { test } from 'node:test';
import { pathToFileURL } from 'node:url';
import { build } from 'esbuild';
import { createStandIn } from '../../demo/testing/index.js';
import { temporaryFolder } from '../../test/support/temporaryFolder.js';
import { ROOT } from '../lib/shell.js';

const { name, dependencies, allowScripts } = JSON.parse(
  readFileSync(join(ROOT, 'package.json'), 'utf8'),
);
const NOT_FOR_NODE = /^build\/|\/public\//;

test('the package holds or depends on all that it imports, and has no React Native', async () => {
  const listing = execSync('npm pack --dry-run --ignore-scripts --json', { cwd: ROOT });
  const packed = JSON.parse(listing)[0].files.map(({ path }) => path);
  assert.ok(packed.includes('bin/idv.js'));
  const { metafile } = await build({
    absWorkingDir: ROOT,
    entryPoints: packed.filter((path) => path.endsWith('.js') && !NOT_FOR_NODE.test(path)),
    bundle: true,
    splitting: true,
    format: 'esm',
    platform: 'node',
    packages: 'external',
    outdir: 'unwritten',
    metafile: true,
    write: false,
  });

  const declared = [name, ...Object.keys(dependencies)];
  const isThere = ({ path, external }) =>
    external
      ? isBuiltin(path) || declared.some((known) => `${path}/`.startsWith(`${known}/`))
      : packed.includes(path);
  const imports = Object.values(metafile.inputs).flatMap((input) => input.imports);
  assert.deepEqual(
    imports.filter((one) => !isThere(one)),
    [],
  );
  assert.doesNotMatch(declared.join(' '), /react|expo/);
});

test('no package of the checkout has an install script that nobody has looked at', () => {
  const { packages } = JSON.parse(readFileSync(join(ROOT, 'package-lock.json'), 'utf8'));
  const scripted = Object.entries(packages)
    .filter(([path, entry]) => path.includes('node_modules/') && entry.hasInstallScript)
    .filter(([, { os }]) => !os)
    .map(([path]) => path.split('node_modules/').at(-1));
  for (const each of scripted) assert.ok(each in allowScripts, each);
  assert.ok(!scripted.includes('onnxruntime-node'));
});

test('the site package verifies a result outside the checkout, with only what it declares', async (t) => {
  const project = temporaryFolder();
  const installed = join(project, 'node_modules/@digital-identity-verification/site');
  mkdirSync(installed, { recursive: true });
  const tarball = execSync(`npm pack --silent --workspace site --pack-destination "${project}"`, {
    cwd: ROOT,
  });
  execSync(`tar -xzf ${String(tarball).trim()} --strip-components 1 -C "${installed}"`, {
    cwd: project,
  });
  const manifest = JSON.parse(readFileSync(join(installed, 'package.json'), 'utf8'));
  assert.deepEqual(Object.keys(manifest.dependencies), ['jose', 'qrcode']);
  for (const each of Object.keys(manifest.dependencies)) {
    symlinkSync(join(ROOT, 'node_modules', each), join(project, 'node_modules', each));
  }
  writeFileSync(join(project, 'site.mjs'), `export * from '${manifest.name}';`);
  const { createSite } = await import(pathToFileURL(join(project, 'site.mjs')));

  const standIn = await createStandIn();
  t.after(() => standIn.close());
  const relayUrl = await standIn.listen();
  const { id: siteId, apiKey } = await standIn.addSite();
  const site = createSite({ relayUrl, siteId, apiKey });
  const terms = { mode: 'disclose', purpose: 'Rent a car', requestedFields: ['ageOver25'] };
  const request = await site.createRequest(terms);
  await (await standIn.addHolder({ assurance: 'attested' })).approve(request.url);
  assert.deepEqual((await site.waitForResult(request)).fields, { ageOver25: true });
});
