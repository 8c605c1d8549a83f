// What the relay mails about an account: the codes that prove its mailbox, and notices of changes.
import { noticeMessage } from '../codes/messages.js';
import { languageOf } from '../locales/index.js';

/** The target of a code that goes to the account's address. */
export const mailboxOf = (purpose, { id, email }) => ({
  purpose,
  owner: id,
  accountId: id,
  kind: 'email',
  address: email,
});

/** The target of the code for "This is my address". No account owns it, so the address does. */
export const claimOf = (address) => ({ purpose: 'signup', owner: address, kind: 'email', address });

export async function mailCode(codes, call, target) {
  await codes.send({ ...target, language: languageOf(call), from: call.ip });
  return { status: 'sent' };
}

/** Tells the address that the account had before the change. A failed mail undoes nothing. */
export async function mailNotice(codes, call, { id, email }, notice) {
  if (!email) return;
  const message = noticeMessage(notice, languageOf(call));
  await codes.notify({ accountId: id, address: email, ...message, from: call.ip });
}
