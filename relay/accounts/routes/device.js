import { deviceText } from '../../../protocol/index.js';
import { languageOf } from '../../locales/index.js';
import { object, text } from '../../http/schema.js';
import { checkDeviceKey } from '../deviceKey.js';
import { accountOfPassword, createKeyAssessor, proofIn, requireSignature } from '../proofs.js';
import { createWebAuthn } from '../webauthn.js';
import { shown, signedIn } from './replies.js';
import {
  attestation,
  CREDENTIALS,
  DEVICE_KEY,
  KEY_BODY_LIMIT,
  passkey,
  SESSION,
  SIGNED,
  STATUS,
} from './schemas.js';

const SEND_CODE = {
  summary: 'Mail the code for a new phone',
  body: object(CREDENTIALS),
  response: STATUS,
};
const REPLACE = {
  summary: "Replace the account's device key",
  body: object(DEVICE_KEY, { attestation, ...SIGNED, passkey, ...CREDENTIALS, code: text(40) }),
  response: { 200: SESSION },
};
const PROOFS = {
  currentKey: ['challenge', 'signature'],
  passkey: ['passkey'],
  mailedCode: ['email', 'password', 'code'],
};

const codeTarget = ({ id, email }) => ({
  purpose: 'new_phone',
  owner: id,
  kind: 'email',
  address: email,
});

export async function deviceRoutes(api, context) {
  const { stores, guards } = context;
  const { accounts, codes } = stores;
  const assess = createKeyAssessor(context);
  const webAuthn = createWebAuthn(context);
  // Each call can cost a password hash, as a sign-up does.
  const onRequest = guards.signUp;

  api.post('/auth/device/code', { schema: SEND_CODE, onRequest }, async (call) => {
    const account = await accountOfPassword(accounts, call.body);
    const language = languageOf(call);
    await codes.send({ ...codeTarget(account), language });
    return { status: 'sent' };
  });

  // Each gives the account that the caller has proved to hold.
  const prove = {
    async currentKey(call) {
      await guards.holder(call);
      const { account, body } = call;
      await requireSignature(accounts, account, body, deviceText(body.challenge, body.deviceKeyId));
      return account;
    },
    passkey: ({ body }) => webAuthn.verifyAssertion(body.passkey),
    async mailedCode({ body }) {
      const account = await accountOfPassword(accounts, body);
      await codes.check({ ...codeTarget(account), code: body.code });
      return account;
    },
  };

  const replace = { schema: REPLACE, onRequest, bodyLimit: KEY_BODY_LIMIT };
  api.post('/auth/device', replace, async (call) => {
    const proof = proofIn(call.body, PROOFS);
    const deviceKey = checkDeviceKey(call.body);
    const { id } = await prove[proof](call);
    const { device, attestationRefusal } = await assess(deviceKey, call.body.attestation);
    // The current key's caller keeps its session, to learn the outcome if this reply is lost.
    const caller = call.account;
    const account = await accounts.replaceKey(id, device, caller);
    const reply = caller ? { account: shown(account) } : await signedIn(accounts, account);
    return { ...reply, attestationRefusal };
  });
}
