// Other people's servers, set up by the very blocks that the guides show.
import { execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { chmodSync, existsSync, readFileSync, writeFileSync } from 'node:fs';
import { connect } from 'node:net';
import { delimiter, dirname, join } from 'node:path';
import { ROOT } from '../../scripts/lib/shell.js';
import { eventually } from './eventually.js';
import { atEnd } from './scope.js';
import { temporaryFolder } from './temporaryFolder.js';

const PATH = [process.env.PATH, '/usr/sbin'].join(delimiter);
const APACHE_MODULES = '/usr/lib/apache2/modules';

export const hasProgram = (name) =>
  PATH.split(delimiter).some((folder) => existsSync(join(folder, name)));
export const hasApache = existsSync(`${APACHE_MODULES}/mod_auth_openidc.so`);

/** The first code block after `marker` on a page of the manual. */
export function blockAfter(page, marker) {
  const text = readFileSync(join(ROOT, 'docs', page), 'utf8');
  return /```\w+\n(.*?)```/s.exec(text.slice(text.indexOf(marker)))[1];
}

/** Runs a program until the test ends, and waits for it to listen on `port`. */
export async function startServer(t, [program, ...args], { port, env }) {
  const stdio = ['ignore', 'ignore', 'pipe'];
  // Apache signals its whole process group when it stops.
  const child = spawn(program, args, { cwd: ROOT, env: { PATH, ...env }, stdio, detached: true });
  let output = '';
  child.stderr.on('data', (text) => (output += text));
  const closed = once(child, 'close');
  atEnd(t, () => child.kill() && closed);
  await eventually(async () => {
    if (child.exitCode !== null) return;
    const socket = connect(port, 'localhost');
    await once(socket, 'connect');
    socket.destroy();
  });
  if (child.exitCode !== null) throw new Error(`${program} did not start:\n${output}`);
}

/** The operator guide's nginx, on `port` and before the relay. Gives its certificate's file. */
export async function startNginx(t, { port, relayPort }) {
  const folder = temporaryFolder();
  const [certificate, key] = ['fullchain.pem', 'privkey.pem'].map((name) => join(folder, name));
  const request =
    'req -x509 -nodes -newkey ec -pkeyopt ec_paramgen_curve:P-256 -subj /CN=localhost';
  const names = ['-addext', 'subjectAltName=DNS:localhost'];
  execFileSync('openssl', [...request.split(' '), ...names, '-out', certificate, '-keyout', key], {
    stdio: 'ignore',
  });
  const server = blockAfter('operators.md', '```nginx')
    .replace('listen 443', `listen 127.0.0.1:${port}`)
    .replace(':3000', `:${relayPort}`)
    .replaceAll('/etc/ssl/idv', folder);
  const scratch = ['client_body', 'proxy', 'fastcgi', 'uwsgi', 'scgi']
    .map((name) => `${name}_temp_path ${folder}/${name};`)
    .join(' ');
  const file = join(folder, 'nginx.conf');
  writeFileSync(file, `daemon off; pid ${folder}/pid; events {} http { ${scratch} ${server} }`);
  await startServer(t, ['nginx', '-e', 'stderr', '-c', file], { port });
  return certificate;
}

/** The command for an Apache that serves the word "Welcome" to whomever `recipe` lets in. */
export function apacheCommand(recipe, { port, certificate }) {
  const folder = temporaryFolder();
  // Apache does not serve as root.
  for (const each of [dirname(folder), folder]) chmodSync(each, 0o711);
  writeFileSync(join(folder, 'index.html'), '<!doctype html>Welcome');
  writeFileSync(join(folder, 'ca.pem'), readFileSync(certificate));
  const modules = ['mpm_event', 'authn_core', 'authz_core', 'authz_user', 'dir', 'auth_openidc'];
  const settings = [
    ...modules.map((name) => `LoadModule ${name}_module ${APACHE_MODULES}/mod_${name}.so`),
    ...(process.getuid() === 0 ? ['User nobody', 'Group nogroup'] : []),
    `Listen 127.0.0.1:${port}`,
    'ServerName localhost',
    'PidFile pid',
    'ErrorLog "|/bin/sh -c \'cat >&2\'"',
    `DocumentRoot ${folder}`,
    `OIDCCABundlePath ${folder}/ca.pem`,
    recipe,
  ];
  writeFileSync(join(folder, 'httpd.conf'), settings.join('\n'));
  return ['apache2', '-DFOREGROUND', '-d', folder, '-f', 'httpd.conf'];
}
