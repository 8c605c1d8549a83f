import assert from 'node:assert/strict';
import { TEXTS } from '../locales/index.js';
import { ANNA, startWithAnna } from './accountCalls.js';
import { LOGIN } from './support.js';

export const ORIGIN = 'https://wallet.example';
export const NEW_PASSWORD = 'a brand new password';
export const CARD = {
  displayName: 'Anna',
  title: '',
  company: '',
  showEmail: false,
  showPhone: false,
  published: true,
};

export async function startRecovery(t) {
  const started = await startWithAnna(t, { publicUrl: ORIGIN });
  const { site, messages, post } = started;
  /** The `sub` that the site gets from whoever has this token and key. */
  async function subOf({ token, key }) {
    const request = await site.createRequest(LOGIN);
    const shown = (await started.call('GET', `/requests/${request.id}`, { bearer: token })).body;
    const signer = started.holder;
    const own = signer.key;
    signer.key = key;
    const answer = signer.sign({ id: request.id, ...shown });
    signer.key = own;
    assert.equal((await post(`/requests/${request.id}/response`, answer, token)).status, 200);
    return (await site.waitForResult(request)).sub;
  }
  async function claimCode(email = ANNA.email) {
    assert.equal((await post('/auth/signup/code', { email })).status, 200);
    return messages.codeFor(email);
  }
  /** The notices so far, as `address: name`. */
  const notices = () =>
    messages.received.flatMap(({ to, text }) =>
      Object.entries(TEXTS.en.notices)
        .filter(([, { done }]) => done && text.includes(done))
        .map(([name]) => `${to}: ${name}`),
    );
  return { ...started, subOf, claimCode, notices };
}
