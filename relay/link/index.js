import { appLink, linkKey, REQUEST_ID } from '../../protocol/index.js';
import { sendNotFound } from '../http/errors.js';
import { appOffer, createPages, markup, pageSchema } from '../http/page.js';
import { languageOf, TEXTS } from '../locales/index.js';

const PAGE = pageSchema('A page that opens the request in the app');
const pages = createPages();

const linkView = ({ title, lead, open }, link, help, offer) => markup`
<h1>${title}</h1>
<p>${lead}</p>
<a class="button" href="${link}">${open}</a>
<small>${help}</small>
${offer}`;

/** What a system camera or a browser opens. It reads no storage, so it tells nothing of a request. */
async function linkRoutes(scope, { guards, settings }) {
  pages.secure(scope);

  scope.get('/r/:id', { schema: PAGE, onRequest: guards.anonymous }, (call, reply) => {
    const { id } = call.params;
    if (!REQUEST_ID.test(id)) return sendNotFound(call, reply);
    const language = languageOf(call);
    const words = TEXTS[language].link;
    const key = linkKey(call.url);
    const help = key ? words.scanAgain : words.help;
    const body = linkView(words, appLink(id, key), help, appOffer(language, settings.appUrl));
    return pages.send(reply, { language, title: 'ID Wallet', body });
  });
}

export default { name: 'link', routes: [linkRoutes] };
