import { startBackend } from './backend.js';
import { openBrowser } from './browser.js';
import { CREDENTIALS, screensOf } from './screens.js';
import { SPECIMENS } from './specimens.js';
import { plainStorageOf, vaultOf } from './vault.js';

const PAGE_FILE = /^\/(wallet\/|specimens\/|favicon\.ico$)/;
const linkOf = (request) => request.url ?? request;

/**
 * A fresh install of the wallet at Welcome, or the one in `profile`. `fakeClock` lets `advance`
 * move the phone's time too, and `language` is the one that it starts in. Other options go to `openBrowser`.
 */
export async function openWallet(t, backend, { fakeClock, language = 'en', ...options } = {}) {
  const browser = await openBrowser(t, { origins: [backend.url], ...options });
  const { context, page, requests } = browser;
  const home = `${backend.url}/wallet/`;
  const addressOf = (request) => `${home}#${encodeURIComponent(linkOf(request))}`;
  const screens = screensOf(page, () => language);
  const vault = vaultOf(page);
  const storage = plainStorageOf(page);

  /** Closes the app and starts it again, by a link to `request` if given. It asks to unlock. */
  async function relaunch(request) {
    await page.goto('about:blank');
    await page.goto(request ? addressOf(request) : home);
  }

  async function restart() {
    await relaunch();
    await screens.confirmPrompt();
    await screens.atHome();
  }

  if (fakeClock) await context.clock.install();
  await page.goto(home);

  return {
    ...browser,
    ...screens,
    vault,
    storage,
    relaunch,
    /** Relaunches and unlocks. The app reads the vault then. */
    restart,

    /** The calls to the relay that left the page, from entry `since` of `requests` on. */
    calls: (since = 0) => requests.slice(since).filter(({ path }) => !PAGE_FILE.test(path)),

    /** A link on the same phone, while the app runs. Takes a request or any text. */
    open: (request) => page.goto(addressOf(request)),

    /** From Home, scans the QR of a request or of any text through the fake camera. */
    async scan(...shown) {
      browser.showToCamera(...shown.map(linkOf));
      await screens.tap(screens.say('home.scan'));
    },

    /** Puts a specimen on the simulated reader and enrols it through Add document. */
    async enrol(specimen = SPECIMENS.eriksson) {
      if (!Object.values(SPECIMENS).includes(specimen)) {
        const offer = (route) => route.fulfill({ json: [specimen] });
        await page.route('**/specimens/documents.json', offer, { times: 1 });
      }
      await screens.enrol(specimen);
    },

    /** Verifies contacts, each `{kind, value}`, in the relay and the vault. Restarts. */
    async addContacts(added) {
      const account = await vault.get('account', 'self');
      const contacts = (await vault.get('contacts', 'all')) ?? [];
      for (const contact of added) {
        const saved = await backend.relay.stores.contacts.addVerified(account.id, contact);
        const verifiedAt = new Date(saved.verifiedAt).toISOString();
        contacts.push({ ...saved, status: 'verified', verifiedAt });
      }
      await vault.put('contacts', 'all', contacts);
      await restart();
    },

    /** Gives every document, or the one with that number, a face result. Restarts. */
    async setFaceMatch(faceMatch, documentNumber) {
      for (const document of await vault.list('documents')) {
        if (documentNumber && document.documentNumber !== documentNumber) continue;
        await vault.put('documents', document.id, { ...document, faceMatch, faceCheck: 2 });
      }
      await restart();
    },

    /** Spoils the first stored entry of a collection, and gives its name. */
    async damage(collection) {
      const name = (await storage.keys()).find((key) => key.includes(`/${collection}/`));
      await storage.set(name, (await storage.get(name)).slice(4));
      return name;
    },

    /** Changes the language of a signed-in wallet, and of this driver. Restarts. */
    async setLanguage(chosen) {
      language = chosen;
      await storage.set('settings', JSON.stringify({ language }));
      await restart();
    },

    /** Moves the relay's clock ahead, and with `fakeClock` the phone's. */
    async advance(ms) {
      await backend.advance(ms);
      if (fakeClock) await context.clock.fastForward(ms);
    },
  };
}

/** A wallet at Home, signed up and with `documents` enrolled, on `backend` or on a new one. */
export async function readyWallet(t, options = {}) {
  const { backend: given, documents = [SPECIMENS.eriksson], email, ...rest } = options;
  const backend = given ?? (await startBackend(t));
  const wallet = await openWallet(t, backend, rest);
  await wallet.signUp({ ...CREDENTIALS, ...(email && { email }) });
  await wallet.atHome();
  for (const specimen of documents) await wallet.enrol(specimen);
  return { backend, wallet };
}
