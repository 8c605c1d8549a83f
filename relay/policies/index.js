import { createPages, markup, pageSchema } from '../http/page.js';
import { languageOf, TEXTS } from '../locales/index.js';

const pages = createPages(
  'h2 { margin: 1.5rem 0 0; font-size: 1.125rem; } p { margin-top: 0.5rem; }',
);

// The app stores ask for both addresses.
const PAGES = {
  '/privacy': { name: 'privacy', summary: 'The privacy policy' },
  '/delete-account': { name: 'deletion', summary: 'How to delete an account' },
};

const view = ({ title, sections }, { contact, storeContact }, email) => markup`
<h1>${title}</h1>
${sections.map(([heading, text]) => markup`<h2>${heading}</h2><p>${text}</p>`)}
<h2>${contact}</h2>
<p>${email ? markup`<a dir="ltr" href="mailto:${email}">${email}</a>` : storeContact}</p>`;

async function policyRoutes(scope, { guards, settings }) {
  pages.secure(scope);

  for (const [path, { name, summary }] of Object.entries(PAGES)) {
    scope.get(path, { schema: pageSchema(summary), onRequest: guards.anonymous }, (call, reply) => {
      const language = languageOf(call);
      const texts = TEXTS[language].policies;
      const body = view(texts[name], texts, settings.supportEmail);
      return pages.send(reply, { language, title: texts[name].title, body });
    });
  }
}

export default { name: 'policies', routes: [policyRoutes] };
