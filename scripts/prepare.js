import { realpathSync } from 'node:fs';
import { sep } from 'node:path';
import { setUp } from './lib/setUp.js';
import { ROOT } from './lib/shell.js';

// npm runs `prepare` to pack the package, also for a project that installs it from git, and that
// package must hold the built demo. It also runs it after an install in the checkout itself, where
// `npm start` and `npm test` build when they need to.
const startedInCheckout = (realpathSync(process.env.INIT_CWD ?? '.') + sep).startsWith(ROOT);
const packing = ['pack', 'publish'].includes(process.env.npm_command) || !startedInCheckout;

if (packing) await setUp({ forDemo: true });
