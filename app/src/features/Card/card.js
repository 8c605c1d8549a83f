import { CARD_CONTACTS, CARD_TEXTS, cardUrl, cleanCardText, CodedError } from '@protocol';
import pLimit from 'p-limit';
import { openLink } from '@/services/links';
import { cardApi } from '@/services/relay/card';
import { callRelay } from '@/services/relay/relayApi';
import { relayUrl } from '@/services/relayUrl';
import { shareLink } from '@/services/share';
import { isVerified } from '../Contacts/contactsSlice';
import { inSession, isCurrentVault } from '../Session/inSession';

/** The vault's copy of the card, or undefined before the relay has first been asked. */
export const readCard = () => inSession(({ vault }) => vault.get('card', 'self'));

const oneAtATime = pLimit(1);

/**
 * Makes a thunk of `work({vault, call, keep})`, where `keep` shows a card and stores it. Cancelling
 * ends the wait and not the work: only its reply can tell what the relay did, and a later call that
 * overtook it would report a state that is about to change.
 */
const withRelay = (show, signal, work) =>
  inSession(({ vault, dispatch }) => {
    async function call(endpoint, body) {
      if (!isCurrentVault(vault)) throw new CodedError('cancelled');
      return dispatch(callRelay(endpoint, body));
    }
    function keep(card) {
      show(card);
      return vault.put('card', 'self', card);
    }
    return new Promise((resolve, reject) => {
      const cancel = () => reject(new CodedError('cancelled'));
      signal.addEventListener('abort', cancel);
      oneAtATime(() => (signal.aborted ? cancel() : work({ vault, call, keep }))).then(
        resolve,
        reject,
      );
    });
  });

export const fetchCard = (show, signal) =>
  withRelay(show, signal, async ({ call, keep }) => keep(await call(cardApi.fetchCard)));

/** The body of `PUT /card`. A contact that has been removed since is not shown. */
export function cardBody(card, contacts) {
  const body = { published: card.published };
  for (const name of CARD_TEXTS) body[name] = cleanCardText(card[name]);
  for (const { show, id } of Object.values(CARD_CONTACTS)) {
    body[show] = contacts.some((contact) => contact.id === card[id] && isVerified(contact));
    body[id] = body[show] ? card[id] : null;
  }
  return body;
}

/** Until the relay has said what became of `body`, the card holds it among its `unconfirmed`. */
export const saveCard = (body, show, signal) =>
  withRelay(show, signal, async ({ vault, call, keep }) => {
    const before = await vault.get('card', 'self');
    await keep({ ...before, unconfirmed: [...(before.unconfirmed ?? []), body] });
    try {
      await keep({ ...body, ...(await call(cardApi.saveCard, body)) });
    } catch (error) {
      if (error.refused) await keep(before);
      // Finding the change proves that it was made. Not finding it may only mean not yet.
      const found = !error.refused && (await call(cardApi.fetchCard).catch(() => null));
      if (!found || Object.keys(body).some((name) => found[name] !== body[name])) throw error;
      await keep(found);
    }
  });

/** Whether the relay's card has `value` under `name`: `yes`, `no` or `unknown`. */
export function relayHas(card, name, value) {
  const versions = [card, ...(card.unconfirmed ?? [])];
  const count = versions.filter((version) => version[name] === value).length;
  if (count === 0) return 'no';
  return count === versions.length ? 'yes' : 'unknown';
}

export const linkOf = ({ publicSlug }) => cardUrl(relayUrl, publicSlug);
export const shareCard = (card) => shareLink(linkOf(card));
export const openCard = (card) => openLink(linkOf(card));
