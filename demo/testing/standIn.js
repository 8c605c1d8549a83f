import { createRelay } from '../../relay/index.js';
import { checkRegistration } from '../../relay/signIn/registration.js';
import { createSite } from '../../site/index.js';
import { createFakeClock } from './clock.js';
import { addFaults } from './faults.js';
import { createHolder } from './holder.js';

/**
 * The real relay on an in-memory database, with a fake clock, settable faults and a log.
 * Register any plugins on `relay`, then call `listen()`. Other options go to `createRelay`.
 */
export async function createStandIn({ clock = createFakeClock(), ...options } = {}) {
  const relay = await createRelay({ inMemory: true, rateLimitScale: 1000, clock, ...options });
  const { sites, accounts, contacts, requests } = relay.stores;

  return {
    ...addFaults(relay),
    relay,
    clock,

    /** Starts on loopback and gives the address. */
    listen: (port = 0) => relay.listen({ host: '127.0.0.1', port }),

    /** Moves the relay's clock ahead, with the expiries and the purge that follow. */
    async advance(ms) {
      clock.advance(ms);
      await relay.purge();
      requests.waiters.wakeAll();
    },

    /**
     * A new site, as the site library's client, with its `siteId` and `apiKey`.
     * `signIn` is its OpenID Connect registration, such as `{redirectUris}`.
     */
    async addSite({ name = 'Test Site', domain = 'site.example', verified = true, signIn } = {}) {
      const { id: siteId, apiKey } = await sites.add({
        name,
        domain,
        verified,
        signIn: signIn && checkRegistration(signIn, { domain }, relay.publicUrl()),
      });
      const addresses = { relayUrl: relay.listeningOrigin, issuer: relay.publicUrl() };
      return { ...createSite({ ...addresses, siteId, apiKey, clock }), siteId, apiKey };
    },

    /** A scripted holder whose `values.email` and `values.phone` count as verified. */
    async addHolder({ assurance, ...options } = {}) {
      const holder = await createHolder({ relayUrl: relay.listeningOrigin, ...options });
      if (assurance) {
        await accounts.setAssurance(holder.account.id, assurance);
        holder.account.assurance = assurance;
      }
      for (const kind of ['email', 'phone']) {
        const value = options.values?.[kind];
        if (value) await contacts.addVerified(holder.account.id, { kind, value });
      }
      return holder;
    },

    async close() {
      // A delayed call, or a browser's spare connection, must not hold up a test's end.
      relay.server.on('connection', (socket) => socket.destroy()).closeAllConnections();
      await relay.close();
    },
  };
}
