import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { fileURLToPath } from 'node:url';

export const ROOT = fileURLToPath(new URL('../../', import.meta.url));

const LAST_LINES = 30;

/** Progress goes to standard error, which leaves standard output to `npm pack` and the like. */
export const say = (line) => console.error(`▸ ${Math.round(process.uptime())} s: ${line}`);

/** Runs a program in the checkout. Unless its output is `shown`, only a failure tells of it. */
export async function run(program, args, { cwd = ROOT, env, shown = false } = {}) {
  const stream = shown ? 'inherit' : 'pipe';
  const child = spawn(program, args, {
    cwd,
    env: { ...process.env, ...env },
    stdio: ['ignore', stream, stream],
  });
  let output = '';
  for (const each of [child.stdout, child.stderr]) each?.on('data', (text) => (output += text));
  const [status, signal] = await once(child, 'close');
  if (status === 0) return;
  const lines = output.trim().split('\n');
  const ending = lines.filter((line) => !/^(npm error|gyp ERR! stack|\s)+at /.test(line));
  const command = [program, ...args].join(' ').slice(0, 160);
  const failure = `${command} failed (${signal ?? `exit code ${status}`}).`;
  throw new Error([...ending.slice(-LAST_LINES), failure].join('\n').trim());
}

export const runNode = (args, options) => run(process.execPath, args, options);

/** Under `npm run` this is the same npm, which also spares Windows a shell for npm.cmd. */
export function runNpm(args, options) {
  const npm = process.env.npm_execpath;
  return npm ? runNode([npm, ...args], options) : run('npm', args, options);
}

/** Announces a piece of set-up and does it. Its failure ends in `advice`. */
export async function step(doing, advice, work) {
  say(doing);
  try {
    return await work();
  } catch (cause) {
    throw new Error(`${cause.message}\n\n${advice}`, { cause });
  }
}
