// `npm run dev`: the demo, with the wallet served by Metro so that it reloads on save.
import { createReadStream } from 'node:fs';
import proxy from '@fastify/http-proxy';
import { runDemo } from '../demo/command.js';
import { runExpo, runtimeFiles } from './build/wallet.js';

const metroPort = process.env.METRO_PORT ?? '8081';

/** The wallet takes its own origin for the relay, so Metro stands behind the relay's routes. */
async function walletFromMetro(app) {
  for (const [path, source] of runtimeFiles()) {
    const type = path.endsWith('.wasm') ? 'application/wasm' : 'text/javascript';
    app.get(`/wallet/${path}`, (_call, reply) => reply.type(type).send(createReadStream(source)));
  }
  await app.register(proxy, {
    upstream: `http://localhost:${metroPort}`,
    routes: ['/*'],
    httpMethods: ['GET'],
    websocket: true,
  });
}

await runDemo({ walletPages: walletFromMetro });
// Metro watches files only outside CI.
await runExpo(['start', '--localhost', '--port', metroPort], { shown: true, env: { CI: '0' } });
