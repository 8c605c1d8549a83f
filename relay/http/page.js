import { hash } from 'node:crypto';
import helmet from 'helmet';
import { LANGUAGES } from '../../protocol/index.js';
import { TEXTS } from '../locales/index.js';
import { text } from './schema.js';

const BASE_STYLE = `
:root { color-scheme: light dark; --ink: #181e25; --sheet: #fff; --card: #f2f2f2; --body: #181e25;
  --muted: #565c64; --link: #0d1c6a; --mint: #7ddd7d; }
@media (prefers-color-scheme: dark) { :root { --ink: #0b0f13; --sheet: #1a2129; --card: #27303a;
  --body: #f3f5f7; --muted: #b4bdc7; --link: #b3c2ff; } }
body { margin: 0; min-height: 100vh; display: flex; flex-direction: column; overflow-wrap: anywhere;
  background: var(--ink); color: var(--body); font: 1rem/1.5 system-ui, sans-serif; }
header, main { box-sizing: border-box; width: 100%; max-width: 30rem; margin-inline: auto;
  padding: 2rem 1.25rem; }
header { color: #fff; font-size: 1.25rem; font-weight: 700; }
main { flex: 1; border-radius: 1.5rem 1.5rem 0 0; background: var(--sheet); }
h1 { margin: 0; font-size: 1.75rem; line-height: 1.25; }
a { color: var(--link); }
a:active { opacity: 0.7; }
small { color: var(--muted); font-size: 0.875rem; }
.button { display: block; margin-block: 2rem; padding: 1rem; border-radius: 2rem; color: var(--ink);
  background: var(--mint); font-weight: 700; text-align: center; text-decoration: none; }
`;

class Markup {
  constructor(source) {
    this.source = source;
  }
}

function sourceOf(value) {
  if (value instanceof Markup) return value.source;
  if (Array.isArray(value)) return value.map(sourceOf).join('');
  return String(value).replace(/[&<>"']/g, (character) => `&#${character.charCodeAt(0)};`);
}

/** A template tag for HTML. Whatever is put into it stays text, unless it is markup itself. */
export const markup = (strings, ...values) =>
  new Markup(String.raw({ raw: strings }, ...values.map(sourceOf)));

export const pageSchema = (summary) => ({
  summary,
  response: { 200: { content: { 'text/html': { schema: text() } } } },
});

/** Where the app can be had, if the operator has said so. */
export const appOffer = (language, appUrl) =>
  appUrl ? markup`<p><a href="${appUrl}">${TEXTS[language].link.getApp}</a></p>` : '';

const allow = (source) => `'sha256-${hash('sha256', source, 'base64')}'`;

/**
 * Pages in the app's look, with nothing to fetch from elsewhere. Those with a `script` are a step
 * of a site's sign-in: their forms end at that site, which may have opened them in a pop-up.
 */
export function createPages(ownStyle = '', { script } = {}) {
  const style = BASE_STYLE + ownStyle;
  const directives = {
    defaultSrc: ["'none'"],
    styleSrc: [allow(style)],
    baseUri: ["'none'"],
    ...(script
      ? { scriptSrc: ["'self'", allow(script)], connectSrc: ["'self'"], frameAncestors: ["'self'"] }
      : { formAction: ["'none'"], frameAncestors: ["'none'"] }),
  };
  const setHeaders = helmet({
    contentSecurityPolicy: { useDefaults: false, directives },
    crossOriginOpenerPolicy: !script,
  });

  const render = ({ language, title, body, hasScript }) =>
    markup`<!doctype html>
<html lang="${language}" dir="${LANGUAGES[language].direction}">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="robots" content="noindex">
<title>${title}</title>
<style>${new Markup(style)}</style>
</head>
<body>
<header>ID Wallet</header>
<main>${body}</main>${hasScript ? markup`<script type="module">${new Markup(script)}</script>` : ''}
</body>
</html>
`.source;

  return {
    /** Sets the security headers for every route of a Fastify scope. */
    secure: (scope) =>
      scope.addHook('onRequest', (call, reply, done) => setHeaders(call.raw, reply.raw, done)),

    render,

    send: (reply, page) =>
      reply
        .type('text/html; charset=utf-8')
        .headers({ 'content-language': page.language, vary: 'accept-language' })
        .send(render(page)),
  };
}
