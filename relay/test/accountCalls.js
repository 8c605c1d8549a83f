import { createDeviceKey } from '../../demo/testing/index.js';
import {
  emailText,
  loginText,
  newPasswordText,
  passkeyText,
  passwordText,
} from '../../protocol/index.js';
import { startMessageServers } from '../../test/support/messages.js';
import { startRelay } from './support.js';

export const ANNA = { email: 'anna@example.org', password: 'caf\u00e9 au lait' };

export const publicPart = ({ devicePublicKey, deviceKeyId }) => ({ devicePublicKey, deviceKeyId });

/** The account routes, on a `call` of support.js. */
export function accountCalls(call) {
  const post = (path, body, bearer) => call('POST', path, { body, bearer });
  const newChallenge = async () => (await post('/auth/challenge', {})).body.challenge;
  async function signedBy(key, textOf) {
    const challenge = await newChallenge();
    return { challenge, signature: key.sign(textOf(challenge)) };
  }
  return {
    post,
    newChallenge,
    signedBy,
    read: (bearer) => call('GET', '/account', { bearer }),
    logIn: async (key, proof = ANNA) =>
      post('/auth/login', { ...proof, ...(await signedBy(key, loginText)) }),
    moveTo: (proof, key = createDeviceKey()) =>
      post('/auth/device', { ...proof, ...publicPart(key) }),
    askToReset: async (key, email = ANNA.email) =>
      post('/auth/password/code', { email, ...(await signedBy(key, passwordText)) }),
    reset: async (key, body) =>
      post('/auth/password', {
        email: ANNA.email,
        ...body,
        ...(await signedBy(key, passwordText)),
      }),
    changePassword: async ({ token, key }, body) =>
      call('PUT', '/account/password', {
        bearer: token,
        body: { ...body, ...(await signedBy(key, newPasswordText)) },
      }),
    changeEmail: async ({ token, key }, body) =>
      call('PUT', '/account/email', {
        bearer: token,
        body: {
          ...body,
          ...(await signedBy(key, (challenge) => emailText(challenge, body.email))),
        },
      }),
    /** Both calls that add `passkey`, a `softPasskey`. Gives the first refusal, or the last reply. */
    async addPasskey({ token, key }, proof, passkey) {
      const body = { ...proof, ...(await signedBy(key, passkeyText)) };
      const options = await post('/account/passkey/options', body, token);
      if (options.status !== 200) return options;
      return post('/account/passkey', { passkey: passkey.create(options.body) }, token);
    },
    assertionOf: async (passkey) => passkey.get((await post('/auth/passkey/login', {})).body),
    correctEmail: async ({ token, key }, email, signedFor = email) =>
      call('PUT', '/account/email', {
        bearer: token,
        body: { email, ...(await signedBy(key, (challenge) => emailText(challenge, signedFor))) },
      }),
  };
}

/** A relay with a mail server, whose `holder` is Anna. */
export async function startWithAnna(t, options) {
  const messages = await startMessageServers(t);
  const started = await startRelay(t, { holder: ANNA, ...messages.settings, ...options });
  const calls = accountCalls(started.call);
  async function mailedCode(credentials = ANNA) {
    await calls.post('/auth/device/code', credentials);
    return { ...credentials, code: messages.codeFor(credentials.email) };
  }
  return { ...started, ...calls, messages, mailedCode };
}
