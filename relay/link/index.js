import { appLink, REQUEST_ID } from '../../protocol/index.js';
import { sendNotFound } from '../http/errors.js';
import { createPages, markup, pageSchema } from '../http/page.js';
import { languageOf, TEXTS } from '../locales/index.js';

const PAGE = pageSchema('A page that opens the request in the app');
const pages = createPages();

const linkView = ({ title, lead, open, help }, link) => markup`
<h1>${title}</h1>
<p>${lead}</p>
<a class="button" href="${link}">${open}</a>
<small>${help}</small>`;

/** What a system camera or a browser opens. It reads no storage, so it tells nothing of a request. */
async function linkRoutes(scope, { guards }) {
  await pages.secure(scope);

  scope.get('/r/:id', { schema: PAGE, onRequest: guards.anonymous }, (call, reply) => {
    const { id } = call.params;
    if (!REQUEST_ID.test(id)) return sendNotFound(call, reply);
    const language = languageOf(call);
    const body = linkView(TEXTS[language].link, appLink(id));
    return pages.send(reply, { language, title: 'ID Wallet', body });
  });
}

export default { name: 'link', routes: [linkRoutes] };
