// A package can hold only what lies inside its folder, and the library shares files with the relay.
// They are copied unchanged, so that their comments still reach an editor.
import { cpSync, readFileSync, rmSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { ROOT } from './lib/shell.js';

const OUTPUT = join(ROOT, 'site/dist');

rmSync(OUTPUT, { recursive: true, force: true });
const files = new Set(['site/index.js']);
for (const file of files) {
  cpSync(join(ROOT, file), join(OUTPUT, file));
  for (const [, path] of readFileSync(join(ROOT, file), 'utf8').matchAll(/ from '(\..+)';$/gm)) {
    files.add(join(dirname(file), path));
  }
}
