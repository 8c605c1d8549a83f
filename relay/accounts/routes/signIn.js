import { CodedError, loginText, parseEmail } from '../../../protocol/index.js';
import { noBody, object, text } from '../../http/schema.js';
import { checkDeviceKey, isSignedByDevice } from '../deviceKey.js';
import { claimOf, mailCode, mailNotice } from '../mail.js';
import { checkNewPassword, hashPassword } from '../passwords.js';
import { createKeyAssessor, isOwnPassword, proofIn } from '../proofs.js';
import { createWebAuthn } from '../webauthn.js';
import { signedIn } from './replies.js';
import {
  attestation,
  CREDENTIALS,
  DEVICE_KEY,
  KEY_BODY_LIMIT,
  passkey,
  SECOND_FACTOR,
  SESSION,
  SIGNED,
  STATUS,
} from './schemas.js';

const SIGN_UP = {
  summary: 'Open an account with a device key',
  body: object({ email: text(), ...DEVICE_KEY }, { ...SECOND_FACTOR, attestation, code: text(40) }),
  response: { 201: SESSION },
};
const SEND_CODE = {
  summary: 'Mail the code that claims an address',
  body: object({ email: text() }),
  response: STATUS,
};
const CHALLENGE = {
  summary: 'Get a challenge, good once',
  body: noBody,
  response: { 200: object({ challenge: text() }) },
};
const LOGIN = {
  summary: 'Sign in',
  body: object(SIGNED, { ...CREDENTIALS, passkey }),
  response: { 200: SESSION },
};
const LOGOUT = { summary: 'End this session', body: noBody, response: STATUS };
const REVOKE = {
  summary: "End a session by its token's hash",
  body: object({ sessionId: { ...text(), pattern: '^[\\w-]{43}$' } }),
  response: STATUS,
};

const wrongLogin = (message = 'The address, the password or the device key is wrong.') =>
  new CodedError('invalid_credentials', message);

export async function signInRoutes(api, context) {
  const { stores, guards } = context;
  const { accounts, codes } = stores;
  const assess = createKeyAssessor(context);
  const webAuthn = createWebAuthn(context);

  const signUp = { schema: SIGN_UP, onRequest: guards.signUp, bodyLimit: KEY_BODY_LIMIT };
  api.post('/auth/signup', signUp, async (call, reply) => {
    const { body } = call;
    const proof = proofIn(body, { password: ['password'], passkey: ['passkey'] });
    const email = parseEmail(body.email);
    const deviceKey = checkDeviceKey(body);
    if (proof === 'password') checkNewPassword(body.password);
    const secret =
      proof === 'password'
        ? { passwordHash: await hashPassword(body.password) }
        : { passkey: await webAuthn.verifyCreation(body.passkey) };
    const hasMailbox = 'code' in body;
    if (hasMailbox) await codes.check({ ...claimOf(email), code: body.code });
    const { device, attestationRefusal } = await assess(deviceKey, body.attestation);
    const account = await accounts.add({ email, hasMailbox, device, ...secret });
    if (account.releasedFrom) await mailNotice(codes, call, account.releasedFrom, 'released');
    reply.code(201);
    return { ...(await signedIn(accounts, account)), attestationRefusal };
  });

  api.post('/auth/signup/code', { schema: SEND_CODE, onRequest: guards.signUp }, (call) =>
    mailCode(codes, call, claimOf(parseEmail(call.body.email))),
  );

  api.post('/auth/challenge', { schema: CHALLENGE, onRequest: guards.anonymous }, async () => ({
    challenge: await accounts.challenges.issue(),
  }));

  const logins = {
    async password({ email, password }, isSignedBy) {
      const current = await accounts.findByEmail(email);
      // The key comes first: without it nobody can guess passwords or use up the attempts.
      const account =
        current && isSignedBy(current)
          ? current
          : (await accounts.findByFormerEmail(email)).find(isSignedBy);
      if (!account || !(await isOwnPassword(accounts, account, password))) throw wrongLogin();
      return account;
    },
    async passkey(body, isSignedBy) {
      const account = await webAuthn.verifyAssertion(body.passkey);
      if (isSignedBy(account)) return account;
      throw new CodedError('wrong_device_key', 'The account has another key: use /auth/device.');
    },
  };

  api.post('/auth/login', { schema: LOGIN, onRequest: guards.anonymous }, async ({ body }) => {
    const proof = proofIn(body, { password: ['email', 'password'], passkey: ['passkey'] });
    const { challenge, signature } = body;
    if (!(await accounts.challenges.use(challenge))) {
      throw wrongLogin('The challenge is unknown, used or too old.');
    }
    const isSignedBy = (account) => isSignedByDevice(account, loginText(challenge), signature);
    return signedIn(accounts, await logins[proof](body, isSignedBy));
  });

  async function endSession(sessionId) {
    await accounts.sessions.end(sessionId);
    return { status: 'signed_out' };
  }
  api.post('/auth/logout', { schema: LOGOUT, onRequest: guards.holder }, ({ account }) =>
    endSession(account.sessionId),
  );
  // A locked wallet cannot read its token. The token's hash can end the session and nothing else.
  api.post('/auth/revoke', { schema: REVOKE, onRequest: guards.anonymous }, ({ body }) =>
    endSession(body.sessionId),
  );
}
