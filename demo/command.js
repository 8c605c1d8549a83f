import { resolve } from 'node:path';
import { CodedError } from '../protocol/index.js';
import { readSettings } from '../relay/settings.js';
import { createDemo } from './server/index.js';

// Apart from `idv serve`'s data, which must not inherit a made-up verified site.
const DATA_DIR = '.idv/demo';

/** npm passes a signal only to the shell that it started, and Debian's shell dies alone. */
function whenNpmStops(stop) {
  if (!process.env.npm_lifecycle_event) return;
  const shell = process.ppid;
  setInterval(() => process.ppid !== shell && stop(), 250).unref();
}

/** `idv demo` */
export async function runDemo({ walletPages } = {}) {
  const IDV_DATA_DIR = process.env.IDV_DATA_DIR?.trim() || DATA_DIR;
  const { host, port, ...options } = readSettings({ ...process.env, IDV_DATA_DIR });
  const demo = await createDemo({ ...options, walletPages, logger: { level: 'error' } });
  const stop = () => demo.close();
  for (const signal of ['SIGINT', 'SIGTERM']) process.once(signal, stop);
  whenNpmStops(stop);
  try {
    await demo.listen({ host, port });
  } catch (error) {
    if (error.code !== 'EADDRINUSE') throw error;
    throw new CodedError('port_in_use', `Port ${port} is in use. Choose another with PORT.`);
  }
  console.log(`\nThe ID Wallet demo is at ${demo.publicUrl()}/`);
  console.log(`Its data is in ${resolve(options.dataDir)}. Ctrl-C stops it.`);
}
