import { CodedError, emailText, parseEmail } from '../../../protocol/index.js';
import { boolean, noBody, object, text } from '../../http/schema.js';
import { claimOf, mailNotice } from '../mail.js';
import { createOwnerCheck, requireSignature } from '../proofs.js';
import { sessionEnded } from '../whileProved.js';
import { shown } from './replies.js';
import { account, SECOND_FACTOR, SIGNED, STATUS } from './schemas.js';

const STATE = { 200: object({ account, emailVerified: boolean }) };
const READ = { summary: 'The account', response: STATE };
const CHANGE_EMAIL = {
  summary: "Change the account's address",
  body: object({ email: text(), ...SIGNED }, { ...SECOND_FACTOR, code: text(40) }),
  response: STATE,
};
const DELETE = { summary: 'Delete the account', body: noBody, response: STATUS };
const EXISTS = {
  summary: 'Whether an account still exists',
  body: object({ accountId: text(100) }),
  response: { 200: object({ exists: boolean }) },
};

export async function accountRoutes(api, context) {
  const { stores, guards } = context;
  const { accounts, codes, contacts } = stores;
  const proveOwner = createOwnerCheck(context);
  const onRequest = guards.holder;

  async function stateOf({ id }) {
    const stored = await accounts.findById(id);
    if (!stored) throw sessionEnded();
    return {
      account: shown(stored),
      emailVerified: await accounts.isEmailVerified(stored, contacts),
    };
  }

  api.get('/account', { schema: READ, onRequest }, (call) => stateOf(call.account));

  /** As `proveOwner`, but the key alone may correct an address that was never verified. */
  async function proveKey({ account: caller, body }, signedText) {
    await requireSignature(accounts, caller, body, signedText);
    const { account, emailVerified } = await stateOf(caller);
    if (!emailVerified) return { account, proof: { ...caller, emailHash: account.emailHash } };
    throw new CodedError('email_verified', 'A verified address needs the password or a passkey.');
  }

  // Its refusal names taken addresses as sign-up does, and so has that limit too.
  const changeEmail = { schema: CHANGE_EMAIL, onRequest: [onRequest, guards.signUp] };
  api.put('/account/email', changeEmail, async (call) => {
    const { body } = call;
    const email = parseEmail(body.email);
    const byKeyAlone = !Object.keys(SECOND_FACTOR).some((key) => key in body);
    const prove = byKeyAlone ? proveKey : proveOwner;
    const { account, proof } = await prove(call, emailText(body.challenge, email));
    const hasMailbox = 'code' in body;
    if (hasMailbox) await codes.check({ ...claimOf(email), code: body.code });
    const { releasedFrom } = await accounts.setEmail(proof, email, { hasMailbox, byKeyAlone });
    await Promise.all([
      email !== account.email && mailNotice(codes, call, account, 'address'),
      releasedFrom && mailNotice(codes, call, releasedFrom, 'released'),
    ]);
    return stateOf(account);
  });

  api.delete('/account', { schema: DELETE, onRequest }, async ({ account: caller }) => {
    await accounts.remove(caller.id, caller);
    return { status: 'deleted' };
  });

  // A 401 to a repeated deletion does not say why the session is gone. Only the wallet has the id.
  api.post(
    '/account/exists',
    { schema: EXISTS, onRequest: guards.anonymous },
    async ({ body }) => ({
      exists: Boolean(await accounts.findById(body.accountId)),
    }),
  );
}
