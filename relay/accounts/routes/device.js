import { deviceText } from '../../../protocol/index.js';
import { object, text } from '../../http/schema.js';
import { checkDeviceKey } from '../deviceKey.js';
import { mailboxOf, mailCode, mailNotice } from '../mail.js';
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

export async function deviceRoutes(api, context) {
  const { stores, guards } = context;
  const { accounts, codes } = stores;
  const assess = createKeyAssessor(context);
  const webAuthn = createWebAuthn(context);
  // Each call can cost a password hash, as a sign-up does.
  const onRequest = guards.signUp;

  api.post('/auth/device/code', { schema: SEND_CODE, onRequest }, async (call) =>
    mailCode(codes, call, mailboxOf('new_phone', await accountOfPassword(accounts, call.body))),
  );

  // Each gives the proof under which to replace the key. Only the first names the old key, so a
  // thief who keeps replacing it cannot hold off the others.
  const prove = {
    async currentKey(call) {
      await guards.holder(call);
      const { account, body } = call;
      await requireSignature(accounts, account, body, deviceText(body.challenge, body.deviceKeyId));
      return account;
    },
    async passkey({ body }) {
      const { id, passkeyHash } = await webAuthn.verifyAssertion(body.passkey);
      return { id, passkeyHash };
    },
    async mailedCode({ body }) {
      const account = await accountOfPassword(accounts, body);
      await codes.check({ ...mailboxOf('new_phone', account), code: body.code });
      const { id, passwordHash, emailHash } = account;
      return { id, passwordHash, emailHash };
    },
  };

  const replace = { schema: REPLACE, onRequest, bodyLimit: KEY_BODY_LIMIT };
  api.post('/auth/device', replace, async (call) => {
    const kind = proofIn(call.body, PROOFS);
    const deviceKey = checkDeviceKey(call.body);
    const proof = await prove[kind](call);
    const { device, attestationRefusal } = await assess(deviceKey, call.body.attestation);
    const account = await accounts.replaceKey(proof, device);
    // The current key's caller keeps its session, to learn the outcome if this reply is lost.
    const reply = proof.sessionId ? { account: shown(account) } : await signedIn(accounts, account);
    await mailNotice(codes, call, account, proof.sessionId ? 'key' : 'phone');
    return { ...reply, attestationRefusal };
  });
}
