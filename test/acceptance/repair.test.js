import assert from 'node:assert/strict';
import { test } from 'node:test';
import { confirmPrompts, confirmSignOut, logInToSite, tapThrough } from '../support/accounts.js';
import { consentCases, NAME } from '../support/consentCases.js';
import { eventually, screenshot, SPECIMENS } from '../support/index.js';

test('a damaged vault', async (t) => {
  const { backend, wallet, it, ask, siteFields } = await consentCases(t);
  const { page, say, storage } = wallet;
  const vaultNames = async () => (await storage.keys()).filter((name) => name.startsWith('vault/'));
  const { sub } = await logInToSite(wallet, backend);

  async function relaunchDamaged(collection, request) {
    const name = await wallet.damage(collection);
    await wallet.relaunch(request);
    await wallet.confirmPrompt();
    return name;
  }
  async function repair() {
    await wallet.sees(say('errors.vault_damaged'));
    await tapThrough(wallet, 'repair.title', 'repair.remove');
    await confirmPrompts(wallet, 'repair.title');
  }

  await it('loses a damaged History page, and comes back to the waiting request', async () => {
    const request = await ask();
    await relaunchDamaged('history', request);
    await wallet.button(say('repair.title')).waitFor();
    await screenshot(page, 'en-consent-damaged');
    await repair();
    await wallet.approve();
    assert.deepEqual(await siteFields(request), NAME);
    await wallet.done();
    assert.equal((await wallet.history()).length, 1);
  });

  await it('gets damaged contacts back from the relay', async () => {
    await wallet.addContacts([{ kind: 'phone', value: '+46701740605' }]);
    await relaunchDamaged('contacts');
    await repair();
    await eventually(async () => assert.equal(await wallet.score(), 55));
  });

  await it('gets a damaged account back by signing in, also once signed out', async () => {
    await relaunchDamaged('account');
    await confirmSignOut(wallet, 'auth.otherAccount');
    await wallet.signIn();
    await repair();
    await wallet.sees(say('errors.unauthorized'));
    await wallet.signIn();
    assert.equal(await wallet.score(), 55);
    assert.equal((await logInToSite(wallet, backend)).sub, sub);
  });

  await it('loses a damaged document with its photo, and only after the prompt', async () => {
    await wallet.enrol(SPECIMENS.stevenson);
    const name = await relaunchDamaged('documents');
    const before = await vaultNames();
    await tapThrough(wallet, 'repair.title', 'repair.remove');
    await wallet.cancelPrompt();
    assert.deepEqual(await vaultNames(), before);

    await tapThrough(wallet, 'repair.remove');
    await wallet.confirmPrompt();
    assert.equal(await wallet.score(), 55);
    const after = await vaultNames();
    const gone = before.filter((each) => !after.includes(each));
    assert.deepEqual(gone, [name, name.replace('/documents/', '/photos/')]);
  });
});
