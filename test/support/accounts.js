import { startBackend } from './backend.js';
import { assertAccessible, screenshot } from './looks.js';
import { startMessageServers } from './messages.js';
import { CREDENTIALS } from './screens.js';
import { readyWallet } from './wallet.js';

export const SECOND = { email: 'second@example.org', password: 'another long password' };

/** A backend under a name, which passkeys need. */
export async function backendOnLocalhost(t, options) {
  const backend = await startBackend(t, { ...options, loopbackName: 'localhost' });
  return { ...backend, url: backend.relay.publicUrl() };
}

/** A wallet at Home, on a relay with a mail server. Other options are the relay's. */
export async function walletWithMail(t, { documents, ...options } = {}) {
  const messages = await startMessageServers(t);
  const backend = await startBackend(t, { ...messages.settings, ...options });
  return { messages, ...(await readyWallet(t, { backend, documents })) };
}

/** Checks the screen with axe and saves its picture. */
export async function look({ page }, name) {
  await assertAccessible(page);
  await screenshot(page, `account/${name}`);
}

/** Taps the buttons with these text keys, one after another. */
export async function tapThrough(wallet, ...keys) {
  for (const key of keys) await wallet.tap(wallet.say(key));
}

/** From Settings, or with `auth.otherAccount` from Unlock, signs out and confirms. */
export async function confirmSignOut(wallet, asking = 'auth.signOut') {
  await tapThrough(wallet, asking);
  await wallet.sees(wallet.say('auth.signOutAsk'));
  await tapThrough(wallet, 'auth.signOut');
}

export async function signOut(wallet) {
  await tapThrough(wallet, 'home.settings');
  await confirmSignOut(wallet);
}

/** Fills the text boxes with these label keys. */
export async function fillIn({ textbox, say }, values) {
  for (const [key, text] of Object.entries(values)) await textbox(say(key)).fill(text);
}

export const fillCredentials = (wallet, { email, password } = CREDENTIALS) =>
  fillIn(wallet, { 'auth.email': email, 'auth.password': password });

/** Confirms the prompts with these title keys, in order. */
export async function confirmPrompts(wallet, ...keys) {
  for (const key of keys) {
    await wallet.prompt().getByText(wallet.say(key)).waitFor();
    await wallet.confirmPrompt();
  }
}

/** Goes on to Home through Lock setup, which follows a new vault. */
export async function throughLockSetup(wallet) {
  await tapThrough(wallet, 'lock.continue');
  await wallet.atHome();
}

/** From Home to Home, logs in to the backend's site. Gives the result. */
export async function logInToSite(wallet, backend, terms) {
  const request = await backend.ask(terms);
  await wallet.open(request);
  await wallet.approve();
  await wallet.outcome('sent');
  await wallet.done();
  return backend.site.waitForResult(request);
}

/** The aliases in the browser's keystore, after removing them all if `erase` is set. */
export const keystoreAliases = ({ page }, { erase = false } = {}) =>
  page.evaluate(async (clears) => {
    const done = (request) =>
      new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
    const database = await done(indexedDB.open('id-wallet-keys'));
    const keys = database.transaction('keys', 'readwrite').objectStore('keys');
    if (clears) await done(keys.clear());
    const aliases = await done(keys.getAllKeys());
    database.close();
    return aliases;
  }, erase);
