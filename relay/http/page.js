import { hash } from 'node:crypto';
import helmet from '@fastify/helmet';
import { LANGUAGES } from '../../protocol/index.js';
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

/** Pages in the app's look, with no script and nothing to fetch. */
export function createPages(ownStyle = '') {
  const style = BASE_STYLE + ownStyle;
  const directives = {
    defaultSrc: ["'none'"],
    styleSrc: [`'sha256-${hash('sha256', style, 'base64')}'`],
    baseUri: ["'none'"],
    formAction: ["'none'"],
    frameAncestors: ["'none'"],
  };

  return {
    /** Sets the security headers for every route of a Fastify scope. */
    secure: (scope) =>
      scope.register(helmet, { contentSecurityPolicy: { useDefaults: false, directives } }),

    send(reply, { language, title, body }) {
      const page = markup`<!doctype html>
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
<main>${body}</main>
</body>
</html>
`;
      return reply
        .type('text/html; charset=utf-8')
        .headers({ 'content-language': language, vary: 'accept-language' })
        .send(page.source);
    },
  };
}
