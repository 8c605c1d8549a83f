import { statSync } from 'node:fs';
import { resolve } from 'node:path';

// Each is the default export of ./<name>.js: `async (directory) => figures`.
const PIPELINES = ['face', 'liveness', 'mrz'];

function refuse(message) {
  console.error(message);
  process.exit(2);
}

const [name, folder, ...extra] = process.argv.slice(2);
if (!PIPELINES.includes(name) || !folder || extra.length) {
  refuse(`Usage: npm run eval -- ${PIPELINES.join('|')} DIR`);
}
// npm runs a script in the package's root, wherever the command was typed.
const directory = resolve(process.env.INIT_CWD ?? '.', folder);
if (!statSync(directory, { throwIfNoEntry: false })?.isDirectory()) {
  refuse(`${directory} is not a folder.`);
}

const { default: score } = await import(`./${name}.js`);
console.log(JSON.stringify(await score(directory)));
