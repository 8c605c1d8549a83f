import { CONTACT_KINDS } from '../../protocol/index.js';
import { createPages, markup, pageSchema } from '../http/page.js';
import { languageOf, TEXTS } from '../locales/index.js';

const PAGE = pageSchema('A published business card');
const SLUG = /^[\w-]{22}$/;

const pages = createPages(`
p { margin: 0.25rem 0 0; font-size: 1.125rem; }
dl { margin: 1rem 0 0; padding: 0.75rem 1rem 0.25rem; border-radius: 1rem; background: var(--card); }
dt { display: flex; flex-wrap: wrap; justify-content: space-between; gap: 0.25rem 1rem;
  color: var(--muted); font-size: 0.875rem; }
dt b { padding-inline: 0.75rem; border-radius: 1rem; background: var(--mint); color: var(--ink); }
dd { margin: 0; }
dd a { display: inline-block; padding-block: 0.7rem; font-size: 1.125rem; font-weight: 700; }
small { display: block; margin-block: 0.75rem 1.5rem; }
`);

const LINKS = {
  // An address may hold "?" and "&", which would otherwise add headers to the visitor's mail.
  email: (address) => `mailto:${address.split('@').map(encodeURIComponent).join('@')}`,
  phone: (number) => `tel:${number}`,
};

const ownLine = (line) => markup`<p><bdi>${line}</bdi></p>`;
const contactRow = (kind, value, texts) => markup`
<dl><dt>${texts[kind]} <b>${texts.verified}</b></dt>
<dd><a dir="ltr" href="${LINKS[kind](value)}">${value}</a></dd></dl>`;

const cardView = (card, texts) => ({
  title: card.displayName,
  body: markup`
<h1><bdi>${card.displayName}</bdi></h1>
${[card.title, card.company].filter(Boolean).map(ownLine)}
<small>${texts.ownWords}</small>
${CONTACT_KINDS.filter((kind) => card[kind]).map((kind) => contactRow(kind, card[kind], texts))}`,
});

const missingView = (texts) => ({
  title: texts.missing,
  body: markup`<h1>${texts.missing}</h1><p>${texts.missingHelp}</p>`,
});

/** A card's public page. An unpublished card looks like one that never was. */
export async function cardPage(scope, { stores, guards }) {
  pages.secure(scope);
  const options = { schema: PAGE, onRequest: guards.anonymous };

  scope.get('/c/:slug', options, async ({ params: { slug }, headers }, reply) => {
    const language = languageOf({ headers });
    const texts = TEXTS[language].card;
    const card = SLUG.test(slug) && (await stores.cards.findPublished(slug));
    const view = card ? cardView(card, texts) : missingView(texts);
    return pages.send(reply.code(card ? 200 : 404), { language, ...view });
  });
}
