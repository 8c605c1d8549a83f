import { createPages, markup } from '../../relay/http/page.js';

const KEPT_MESSAGES = 20;

const pages = createPages(`
.button { margin-block: 1rem; }
article { margin-top: 1rem; padding: 0.75rem 1rem; border-radius: 1rem; background: var(--card); }
h2 { margin: 0; font-size: 1.125rem; }
article p { margin: 0.5rem 0 0; white-space: pre-line; }
article b { font-size: 1.5rem; user-select: all; }
`);

function messageView({ channel, to, text }) {
  const [before, code = '', after = ''] = text.trim().split(/(\d{6})/);
  return markup`
<article><small>${channel} to</small><h2>${to}</h2>
<p dir="auto">${before}<b>${code}</b>${after}</p></article>`;
}

/** Takes the demo's mail and SMS in place of real servers. `page` shows them at /outbox. */
export function createOutbox() {
  let messages = [];
  const keep = (channel) => async (message) => {
    messages = [{ channel, ...message }, ...messages].slice(0, KEPT_MESSAGES);
  };

  async function page(scope) {
    pages.secure(scope);
    scope.get('/outbox', (request, reply) => {
      const none = markup`<p>No messages yet. Add an address or a number in the wallet's Contacts.</p>`;
      const body = markup`
<h1>Demo outbox</h1>
<p>The demo's mail and SMS land here, newest first. Anyone who can open this page can read them.</p>
<a class="button" href="/outbox">Refresh</a>
${messages.length ? messages.map(messageView) : none}`;
      reply.header('cache-control', 'no-store');
      return pages.send(reply, { language: 'en', title: 'Demo outbox', body });
    });
  }

  return { mail: keep('Mail'), sms: keep('SMS'), page };
}
