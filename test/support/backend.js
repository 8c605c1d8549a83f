import { join } from 'node:path';
import { createDemo } from '../../demo/server/index.js';
import { browserWallet } from '../../demo/server/wallet.js';
import { RENT_A_CAR } from '../../demo/site/offers.js';
import { createStandIn } from '../../demo/testing/index.js';
import { atEnd } from './scope.js';
import { temporaryFolder } from './temporaryFolder.js';

const portOf = (url) => Number(new URL(url).port);

/**
 * Starts the real relay, on SQLite files and logging all it can to `dataDir`, with the built wallet
 * beside it. It has the stand-in's controls (`fail`, `delay`, `advance`, `log`, `addSite`), which
 * do nothing until they are used. Pass the `port` and `dataDir` of a closed one to restart it.
 */
export async function startBackend(t, { dataDir = temporaryFolder(), port, ...options } = {}) {
  const logger = { level: 'trace', file: join(dataDir, 'relay.log') };
  const standIn = await createStandIn({ inMemory: false, dataDir, logger, ...options });
  atEnd(t, standIn.close);
  standIn.relay.register(browserWallet);
  const url = await standIn.listen(port);
  const site = await standIn.addSite(RENT_A_CAR);

  return {
    ...standIn,
    url,
    port: portOf(url),
    dataDir,
    site,

    /** A request from `site`, or from the site `from`. With no fields it is a login. */
    ask({ from = site, ...terms } = {}) {
      const discloses = terms.requestedFields?.length || terms.optionalFields?.length;
      const defaults = discloses
        ? { mode: 'disclose', acceptUnattested: true, requireFaceMatch: false }
        : { mode: 'login_only' };
      const purpose = discloses ? 'To prepare your rental agreement' : 'To log you in';
      return from.createRequest({ purpose, ...defaults, ...terms });
    },
  };
}

/** Starts what `npm start` runs. */
export async function startDemo(t, { dataDir = temporaryFolder(), port = 0 } = {}) {
  const relay = await createDemo({ dataDir });
  const close = () => relay.close();
  atEnd(t, close);
  await relay.listen({ host: '127.0.0.1', port });
  const url = relay.publicUrl();
  return { relay, url, port: portOf(url), dataDir, close };
}
