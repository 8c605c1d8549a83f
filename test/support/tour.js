import { confirmPrompts, fillCredentials, keystoreAliases, tapThrough } from './accounts.js';
import { SPECIMENS } from './specimens.js';

const TYPED = { phone: '+46701740605', card: 'Anna Eriksson' };

async function signingUp({ wallet, go, stop }) {
  await stop('welcome', 'auth.tagline');
  await go('auth.signIn');
  await stop('sign-in', 'auth.newPhone.linkText');
  await go('common.back', 'auth.signUp');
  await stop('sign-up', 'auth.showPassword');
  await fillCredentials(wallet);
  await go('auth.signUp');
  await wallet.confirmPrompt();
  await stop('lock-setup', 'lock.onlyYou');
  await go('lock.continue');
  await stop('home-empty', 'home.addFirst');
  await go('home.history');
  await stop('history-empty', 'history.empty');
  await go('common.back');
}

async function addingDocument({ wallet, go, stop }) {
  await go('home.addFirst');
  await stop('add-document', 'enrolment.specimens.fill');
  await go('mrz.scan');
  await stop('zone-camera', 'mrz.looking');
  await go('mrz.typeInstead', 'common.back');
  await wallet.readChip(SPECIMENS.eriksson);
  await stop('chip-result', 'enrolment.results.passed');
  await go('documents.checkFace');
  await stop('face-check', 'face.privacy');
  await go('face.start');
  await stop('face-camera', 'face.prompts.front');
  await go('face.later', 'documentTypes.passport');
  await stop('document', 'documents.face');
  await go('documents.delete');
  await stop('document-delete', 'documents.deleteTitle');
  await go('common.cancel', 'common.back');
}

async function publishingContact({ wallet, messages, go, stop }) {
  const fill = (key, text) => wallet.textbox(wallet.say(key)).fill(text);
  await go('home.contacts');
  await stop('contacts-empty', 'contacts.empty');
  await go('contacts.phone.add');
  await stop('add-contact', 'contacts.phone.hint');
  await fill('contacts.phone.label', TYPED.phone);
  await go('code.send');
  await stop('contact-code', 'code.sentTo');
  await fill('code.label', messages.codeFor(TYPED.phone));
  await go('code.verify');
  await stop('contacts', 'contacts.privacy');
  await go('contacts.remove');
  await stop('contact-remove', 'contacts.removeText');
  await go('common.back', 'home.card');
  await fill('card.fields.displayName', TYPED.card);
  await wallet.page.getByRole('switch', { name: wallet.say('card.publish') }).click();
  await stop('card', 'card.share');
  await go('common.back');
}

async function sharing({ wallet, backend, go, stop }) {
  await go('home.scan');
  await stop('scanner', 'scanner.paste');
  await wallet.open(await backend.ask({ requestedFields: ['name', 'ageOver25'] }));
  await stop('consent', 'consent.exactly');
  await wallet.approve();
  await stop('sent', 'outcomes.sent.text');
  await go('common.done');
  await stop('home', 'home.addDocument');
  await go('home.history');
  await stop('history', 'outcomes.sent.badge');
  await wallet.button(/\d\d:\d\d/).click();
  await stop('history-entry', 'history.namesOnly');
  await go('common.back', 'common.back');
}

async function settings({ go, stop }) {
  await go('home.settings');
  await stop('settings', 'home.security');
  await go('home.phoneProof');
  await stop('assurance', 'account.assurance.retryText');
  await go('common.back', 'home.deleteAccount');
  await stop('delete-account', 'account.delete.final');
  await go('common.back', 'common.back');
}

/** From Home to Home. */
async function keepingAccount({ wallet, go, stop }) {
  await go('home.settings', 'account.email.title');
  await stop('account-email', 'account.email.text');
  await go('common.back', 'account.passkey.title');
  await stop('add-passkey', 'account.passkey.text');
  await go('common.back', 'account.password.title');
  await stop('change-password', 'account.password.removePasskeys');
  await go('auth.forgot.link');
  await confirmPrompts(wallet, 'auth.forgot.title');
  await stop('new-password', 'code.sentTo');
  await go('common.back', 'auth.signOut');
  await stop('sign-out', 'auth.signOutAsk');
  await go('auth.signOut', 'auth.remove.title');
  await stop('remove-wallet', 'auth.remove.walletText');
  await go('auth.remove.walletText');
  await confirmPrompts(wallet, 'auth.remove.title');
  await stop('remove-wallet-confirm', 'auth.remove.goes');
  await go('common.back', 'auth.signUp');
  await fillCredentials(wallet);
  await go('auth.signUp');
  await wallet.confirmPrompt();
  await go('auth.claim.link');
  await stop('address-taken', 'auth.claim.freshText');
  await go('auth.forgot.link');
  await stop('forgot-password', 'auth.forgot.text');
  await go('common.back', 'auth.signIn');
  await wallet.sees(wallet.say('auth.showPassword'));
  await fillCredentials(wallet);
  await go('auth.signIn');
  await confirmPrompts(wallet, 'auth.unlockPrompt', 'auth.signIn');
  await wallet.atHome();
}

async function comingBack({ wallet, go, stop }) {
  await wallet.damage('documents');
  await wallet.relaunch();
  await wallet.confirmPrompt();
  await stop('damaged', 'errors.vault_damaged');
  await go('repair.title');
  await stop('repair', 'repair.next');

  await wallet.relaunch();
  await wallet.cancelPrompt();
  await stop('unlock', 'auth.locked');
  await keystoreAliases(wallet, { erase: true });
  await go('auth.unlock');
  await stop('keys-lost', 'auth.keysLost.title');
  await go('auth.keysLost.setUp');
  await stop('new-phone', 'auth.newPhone.text');
  await fillCredentials(wallet);
  await go('auth.newPhone.sendCode');
  await stop('new-phone-code', 'code.sentTo');

  // The settings can still be read, so that the language holds.
  await wallet.page.addInitScript(() => {
    const { get } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.get = function (key) {
      if (key !== 'settings') throw new Error('The storage is unreadable.');
      return get.call(this, key);
    };
  });
  await wallet.relaunch();
  await stop('not-started', 'errors.storage_unreadable');
}

const EVERY_LEG = [
  signingUp,
  addingDocument,
  publishingContact,
  sharing,
  settings,
  keepingAccount,
  comingBack,
];
export const ACCOUNT_LEGS = [signingUp, keepingAccount];

/**
 * Takes a fresh wallet from Welcome through every screen, and awaits `visit(name)` at each stop.
 * A new screen needs a stop here. The backend is that of `backendOnLocalhost`.
 */
export async function tour({ wallet, backend, messages }, visit, legs = EVERY_LEG) {
  const go = (...keys) => tapThrough(wallet, ...keys);
  async function stop(name, textKey) {
    await wallet.sees(wallet.say(textKey));
    await visit(name);
  }
  for (const leg of legs) {
    await leg({ wallet, backend, messages, go, stop });
  }
}
