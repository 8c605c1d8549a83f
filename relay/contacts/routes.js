import { CodedError, CONTACT_KINDS } from '../../protocol/index.js';
import { resolveContact } from '../../protocol/numberingPlan.js';
import { languageOf } from '../locales/index.js';
import { isoTime, list, object, oneOf, text } from '../http/schema.js';

const CONTACT_ID = /^[\da-f-]{36}$/;
const TYPED = { kind: oneOf(CONTACT_KINDS), value: text(500) };
const PENDING = { kind: text(), value: text(), status: text() };
const CONTACT = object({ id: text(), ...PENDING, verifiedAt: text() });

const SEND = {
  summary: 'Send a code to a contact',
  body: object(TYPED),
  response: { 200: object(PENDING) },
};
const VERIFY = {
  summary: 'Verify a contact with its code',
  body: object({ ...TYPED, code: text(50) }),
  response: { 200: CONTACT },
};
const LIST = {
  summary: 'The verified contacts',
  response: { 200: object({ contacts: list(CONTACT) }) },
};
const REMOVE = {
  summary: 'Remove a contact, also from the card',
  response: { 200: object({ status: text() }) },
};

const present = (contact) => ({
  ...contact,
  status: 'verified',
  verifiedAt: isoTime(contact.verifiedAt),
});

export async function contactRoutes(api, { stores, guards }) {
  const { accounts, codes, contacts } = stores;
  const onRequest = guards.holder;

  /** The contact that a call names, and the target of its code. */
  async function named({ account, body: { kind, value: typed } }) {
    const contact = { kind, value: resolveContact(kind, typed) };
    await contacts.requireRoom(account.id, contact);
    const target = { purpose: 'contact', owner: account.id, kind, address: contact.value };
    return { contact, target };
  }

  api.post('/contacts/code', { schema: SEND, onRequest }, async (call) => {
    const { contact, target } = await named(call);
    const language = languageOf(call);
    await codes.send({ ...target, language, accountId: call.account.id, from: call.ip });
    return { ...contact, status: 'pending' };
  });

  api.post('/contacts/verify', { schema: VERIFY, onRequest }, async (call) => {
    const { contact, target } = await named(call);
    await codes.check({ ...target, code: call.body.code });
    const { id, sessionId } = call.account;
    return present(await contacts.addVerified(id, contact, sessionId));
  });

  api.get('/contacts', { schema: LIST, onRequest }, async ({ account }) => ({
    contacts: (await contacts.list(account.id)).map(present),
  }));

  api.delete('/contacts/:id', { schema: REMOVE, onRequest }, async ({ account, params }) => {
    await accounts.rememberVerifiedEmail(account.id, contacts);
    const removed =
      CONTACT_ID.test(params.id) &&
      (await contacts.remove(account.id, params.id, account.sessionId));
    if (!removed) throw new CodedError('not_found', 'This account has no such contact.');
    return { status: 'removed' };
  });
}
