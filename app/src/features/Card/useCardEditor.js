import { CARD_CONTACTS, cardProblems } from '@protocol';
import { useState } from 'react';
import { shallowEqual, useSelector } from 'react-redux';
import { syncContacts } from '../Contacts/contacts';
import { useDraft } from '../Lock/useDraft';
import { useOnOpen } from '../useOnOpen';
import { useTask } from '../useTask';
import { cardBody, fetchCard, readCard, relayHas, saveCard } from './card';

const hasNone = (problems) => Object.keys(problems).length === 0;

/** The saved card with the holder's edits laid over it, so that no reply replaces typed text. */
export function useCardEditor() {
  const task = useTask();
  const contacts = useSelector((state) => state.contacts);
  const [saved, setSaved] = useState(null);
  const [edits, setEdits] = useDraft('cardEdits', {}, { outlastsScreen: true });
  const [triedToPublish, setTriedToPublish] = useState(false);
  const form = saved && { ...saved, ...edits };

  const load = () =>
    task.run((signal) => async (dispatch) => {
      setSaved(await dispatch(readCard()));
      await dispatch(syncContacts(signal));
      await dispatch(fetchCard(setSaved, signal));
    });
  useOnOpen(load);

  const send = (card) => task.run((signal) => saveCard(cardBody(card, contacts), setSaved, signal));

  async function save(published) {
    setTriedToPublish(published);
    const card = { ...form, published };
    if (!hasNone(cardProblems(card)) || !(await send(card))) return false;
    // Whatever was typed during the call is still unsaved.
    setEdits((latest) => (shallowEqual(latest, edits) ? {} : latest));
    return true;
  }

  const isPublic = saved && relayHas(saved, 'published', true);

  /** `shown` or `unknown` for a contact that strangers can or may see, whatever its switch says. */
  function exposureOf({ kind, id }) {
    const isOnCard = relayHas(saved, CARD_CONTACTS[kind].id, id);
    if (isPublic === 'no' || isOnCard === 'no') return null;
    if (isOnCard === 'unknown') return 'unknown';
    return form[CARD_CONTACTS[kind].id] === id ? null : 'shown';
  }
  const isHiddenInVain = (contact) =>
    exposureOf(contact) && form[CARD_CONTACTS[contact.kind].id] !== contact.id;

  return {
    task,
    saved,
    form,
    isPublic,
    exposureOf,
    hidesInVain: Boolean(form) && contacts.some(isHiddenInVain),
    unconfirmed: Boolean(saved?.unconfirmed),
    problems: form && cardProblems({ ...form, published: form.published || triedToPublish }),
    changed: Boolean(form) && !shallowEqual(cardBody(form, contacts), cardBody(saved, contacts)),
    load,
    edit: (change) => setEdits((before) => ({ ...before, ...change })),
    save: () => save(saved.published),
    publish: () => save(true),
    /** Never held up by an unfinished edit, which stays unsaved. */
    unpublish: () => send({ ...saved, published: false }),
  };
}
