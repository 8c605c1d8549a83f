import { CODE, CodedError, normalizeCode, parseContact } from '@protocol';
import { randomId } from '@/services/randomId';
import { contactsApi } from '@/services/relay/contacts';
import { callRelay } from '@/services/relay/relayApi';
import { refreshAccount } from '../Session/account';
import { inSession } from '../Session/inSession';
import { contactsSlice, isVerified, selectContact } from './contactsSlice';

const change = (rewrite) =>
  inSession(async ({ vault, dispatch }) => {
    let contacts;
    await vault.update('contacts', 'all', (before = []) => (contacts = rewrite(before)));
    dispatch(contactsSlice.actions.replaced(contacts));
  });

const without = (contacts, { value }) => contacts.filter((other) => other.value !== value);
const keep = (contact, before = contact) =>
  change((contacts) => [...without(without(contacts, before), contact), contact]);

/** Takes the relay's list as the verified contacts. Pending ones stay. */
export const syncContacts = (signal) =>
  inSession(async ({ dispatch, getState }) => {
    const known = getState().contacts;
    const reply = await dispatch(callRelay(contactsApi.listContacts, undefined, signal));
    // The reply may be older than a change that the holder made while it was on its way.
    if (getState().contacts !== known) return;
    const stillPending = (contact) =>
      !isVerified(contact) && !reply.contacts.some(({ value }) => value === contact.value);
    await dispatch(change((contacts) => [...reply.contacts, ...contacts.filter(stillPending)]));
  });

/** Sends a code and gives the contact, whose value the relay may have tidied. */
export const sendCode = ({ kind, value }, signal) =>
  inSession(async ({ dispatch, getState }) => {
    const sent = await dispatch(callRelay(contactsApi.sendContactCode, { kind, value }, signal));
    const known = selectContact(getState(), sent.value);
    if (known && isVerified(known)) throw new CodedError('contact_already_verified');
    const contact = { ...sent, id: known?.id ?? randomId(), verifiedAt: null, sentAt: Date.now() };
    await dispatch(keep(contact));
    return contact;
  });

/** Gives the pending contact for what was typed. A code that has just gone out is not sent again. */
export const addContact = (kind, typed, signal) => async (dispatch, getState) => {
  const value = parseContact(kind, typed);
  const known = selectContact(getState(), value);
  if (known && isVerified(known)) throw new CodedError('contact_already_verified');
  const justSent = known && Math.abs(Date.now() - known.sentAt) < CODE.resendSeconds * 1000;
  return justSent ? known : dispatch(sendCode({ kind, value }, signal));
};

/** Gives a pending contact for what was typed, for a code that was sent without a reply. */
export const expectCode = (kind, typed) => async (dispatch, getState) => {
  const value = parseContact(kind, typed);
  const pending = { id: randomId(), kind, value, status: 'pending', verifiedAt: null };
  const contact = selectContact(getState(), value) ?? pending;
  await dispatch(keep(contact));
  return contact;
};

export const verifyContact = ({ kind, value }, typedCode, signal) =>
  inSession(async ({ dispatch, getState }) => {
    const code = normalizeCode(typedCode);
    if (!code) throw new CodedError('code_incomplete');
    try {
      const body = { kind, value, code };
      const verified = await dispatch(callRelay(contactsApi.verifyContact, body, signal));
      // The relay may have tidied the value.
      await dispatch(keep(verified, body));
    } catch (error) {
      if (error.code !== 'code_expired') throw error;
      // An earlier try may have used up the code and lost its reply.
      await dispatch(syncContacts(signal));
      if (selectContact(getState(), value)?.status !== 'verified') throw error;
    }
  });

export const removeContact = (contact, signal) =>
  inSession(async ({ dispatch, getState }) => {
    if (isVerified(contact)) {
      // The account's address stays verified, and until now only this contact may have said so.
      if (contact.value === getState().session.account.email)
        await dispatch(refreshAccount(signal));
      try {
        await dispatch(callRelay(contactsApi.removeContact, contact.id, signal));
      } catch (error) {
        if (error.code !== 'not_found') throw error;
      }
    }
    await dispatch(change((contacts) => without(contacts, contact)));
  });
