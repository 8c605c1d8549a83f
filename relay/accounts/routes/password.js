import { CodedError, newPasswordText, parseEmail, passwordText } from '../../../protocol/index.js';
import { boolean, object, text } from '../../http/schema.js';
import { staleChallenge } from '../challenges.js';
import { isSignedByDevice } from '../deviceKey.js';
import { mailboxOf, mailCode, mailNotice } from '../mail.js';
import { checkNewPassword, hashPassword } from '../passwords.js';
import { createOwnerCheck } from '../proofs.js';
import { signedIn } from './replies.js';
import { SECOND_FACTOR, SESSION, SIGNED, STATUS } from './schemas.js';

const SEND_CODE = {
  summary: 'Mail the code for a forgotten password',
  body: object({ email: text(), ...SIGNED }),
  response: STATUS,
};
const RESET = {
  summary: 'Set a new password with the key and a mailed code',
  body: object({ email: text(), code: text(40), password: text(), ...SIGNED }),
  response: { 200: SESSION },
};
const CHANGE = {
  summary: 'Change the password',
  body: object({ newPassword: text(), ...SIGNED }, { ...SECOND_FACTOR, removePasskeys: boolean }),
  response: STATUS,
};

export async function passwordRoutes(api, context) {
  const { stores, guards } = context;
  const { accounts, codes } = stores;
  const proveOwner = createOwnerCheck(context);
  const onRequest = guards.signUp;

  /** The account of an address and its key. An unknown address gets a wrong key's reply. */
  async function accountOfKey({ email, challenge, signature }) {
    if (!(await accounts.challenges.use(challenge))) throw staleChallenge();
    const account = await accounts.findByEmail(parseEmail(email));
    if (!account || !isSignedByDevice(account, passwordText(challenge), signature)) {
      throw new CodedError('invalid_credentials', 'The address or the device key is wrong.');
    }
    // Else a key could name a mailbox of its choice, and so be both factors.
    if (account.emailSetByKey) {
      throw new CodedError(
        'email_not_confirmed',
        'The key alone set this address. Confirm it with the password or a passkey first.',
      );
    }
    return account;
  }

  api.post('/auth/password/code', { schema: SEND_CODE, onRequest }, async (call) =>
    mailCode(codes, call, mailboxOf('password', await accountOfKey(call.body))),
  );

  api.post('/auth/password', { schema: RESET, onRequest }, async (call) => {
    const { password, code } = call.body;
    checkNewPassword(password);
    const account = await accountOfKey(call.body);
    // Before the code is used up, since a busy relay may refuse to hash.
    const passwordHash = await hashPassword(password);
    await codes.check({ ...mailboxOf('password', account), code });
    const { id, encryptedDeviceKey, emailHash } = account;
    const changed = await accounts.setPassword({ id, encryptedDeviceKey, emailHash }, passwordHash);
    const reply = await signedIn(accounts, changed);
    await mailNotice(codes, call, account, 'password');
    return reply;
  });

  const change = { schema: CHANGE, onRequest: [guards.holder, onRequest] };
  api.put('/account/password', change, async (call) => {
    const { newPassword, removePasskeys, challenge } = call.body;
    checkNewPassword(newPassword);
    // After a lost reply the same call comes again, and the new password is by then the current one.
    const { account, proof } = await proveOwner(call, newPasswordText(challenge), newPassword);
    await accounts.setPassword(proof, await hashPassword(newPassword), { removePasskeys });
    await mailNotice(codes, call, account, 'password');
    return { status: 'changed' };
  });
}
