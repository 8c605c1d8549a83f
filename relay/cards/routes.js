import {
  CARD_CONTACTS,
  CARD_TEXT_MAX_LENGTH,
  CARD_TEXTS,
  cardProblems,
  cleanCardText,
  CodedError,
} from '../../protocol/index.js';
import { boolean, isoTime, object, orNull, text } from '../http/schema.js';

const eachText = (valueOf) => Object.fromEntries(CARD_TEXTS.map((name) => [name, valueOf(name)]));

const CARD = {
  ...eachText(() => text(1000)),
  showEmail: boolean,
  showPhone: boolean,
  published: boolean,
};
const CONTACT_IDS = { emailId: orNull(text(100)), phoneId: orNull(text(100)) };
const SLUG = { publicSlug: orNull(text()) };
const SAVE = {
  summary: 'Save, publish or unpublish the business card',
  body: object(CARD, CONTACT_IDS),
  response: { 200: object(SLUG) },
};
const READ = {
  summary: 'The business card',
  response: { 200: object({ ...CARD, ...CONTACT_IDS, ...SLUG, updatedAt: orNull(text()) }) },
};

const NO_CARD = { texts: eachText(() => ''), emailId: null, phoneId: null, published: false };
const PROBLEMS = {
  too_long: `has more than ${CARD_TEXT_MAX_LENGTH} characters`,
  required: 'is needed to publish',
};

function checkedTexts(card) {
  const problems = Object.entries(cardProblems(card));
  if (!problems.length) return eachText((name) => cleanCardText(card[name]));
  const sentences = problems.map(([name, problem]) => `${name} ${PROBLEMS[problem]}.`);
  throw new CodedError('invalid_card', sentences.join(' '));
}

/** The id of the contact of this kind that the card shows, or null. */
function shownContactId(card, kind, contacts) {
  const keys = CARD_CONTACTS[kind];
  if (!card[keys.show]) return null;
  const ids = contacts.filter((contact) => contact.kind === kind).map(({ id }) => id);
  const chosen = card[keys.id];
  if (chosen && !ids.includes(chosen)) {
    throw new CodedError('contact_not_verified', `${keys.id} is no ${kind} of this account.`);
  }
  if (!chosen && ids.length > 1) {
    throw new CodedError('invalid_card', `Give ${keys.id}: this account has several.`);
  }
  return chosen || (ids[0] ?? null);
}

export async function cardRoutes(api, { stores, guards }) {
  const onRequest = guards.holder;

  api.put('/card', { schema: SAVE, onRequest }, async ({ account, body: card }) => {
    const contacts = await stores.contacts.list(account.id);
    const slug = await stores.cards.save(account, {
      texts: checkedTexts(card),
      emailId: shownContactId(card, 'email', contacts),
      phoneId: shownContactId(card, 'phone', contacts),
      published: card.published,
    });
    return { publicSlug: card.published ? slug : null };
  });

  api.get('/card', { schema: READ, onRequest }, async ({ account }) => {
    const card = (await stores.cards.find(account.id)) ?? NO_CARD;
    const { texts, emailId, phoneId, published, slug, updatedAt } = card;
    return {
      ...texts,
      showEmail: emailId !== null,
      showPhone: phoneId !== null,
      published,
      emailId,
      phoneId,
      publicSlug: published ? slug : null,
      updatedAt: updatedAt ? isoTime(updatedAt) : null,
    };
  });
}
