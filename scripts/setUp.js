import { parseArgs } from 'node:util';
import { setUp } from './lib/setUp.js';

const { values, positionals } = parseArgs({
  options: { demo: { type: 'boolean' } },
  allowPositionals: true,
});
await setUp({ steps: positionals, forDemo: values.demo });
