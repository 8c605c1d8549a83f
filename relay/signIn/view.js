import { readFileSync } from 'node:fs';
import { appOffer, createPages, markup } from '../http/page.js';
import { languageOf, TEXTS } from '../locales/index.js';

const STYLE = `
[hidden] { display: none; }
h1:focus { outline: none; }
h1 bdi { display: inline-block; }
canvas { display: block; width: min(100%, 16rem); aspect-ratio: 1; margin: 1rem auto;
  border-radius: 1rem; background: #fff; image-rendering: pixelated; }
.button { box-sizing: border-box; width: 100%; margin-block: 1rem; border: 0; font-size: inherit;
  font-family: inherit; cursor: pointer; }
button:active { opacity: 0.7; }
.ways-off { display: flex; flex-wrap: wrap; column-gap: 0.75rem; margin-top: 1rem; }
.ways-off .button { flex: 1 1 8rem; margin-block: 0.375rem; color: var(--body);
  background: var(--card); }
label { display: block; font-weight: 700; }
input, .code { box-sizing: border-box; width: 100%; padding: 0.75rem; border-radius: 1rem;
  color: inherit; background: var(--card); font: 700 1.5rem/1.5 ui-monospace, monospace;
  text-align: center; }
input { margin-top: 0.5rem; border: 1px solid var(--muted); }
.code { user-select: all; }
.warning { padding-inline-start: 0.75rem; border-inline-start: 0.25rem solid #d9480f;
  font-weight: 700; }
`;

export const pages = createPages(STYLE, {
  script: readFileSync(new URL('public/page.js', import.meta.url), 'utf8'),
});

function render(call, view, { hasScript } = {}) {
  const language = languageOf(call);
  const { title, body } = view(TEXTS[language].signIn, language);
  return pages.render({
    language,
    title: `${title} · ID Wallet`,
    body,
    hasScript,
  });
}

/** `problem` is `over`, `elsewhere`, `refused` or `busy`. `detail` is for the site's developer. */
export const renderProblem = (call, problem, detail) =>
  render(call, ({ [problem]: { title, help } }) => ({
    title,
    body: markup`
<h1>${title}</h1>
<p>${help}</p>
${problem === 'refused' ? markup`<p lang="en" dir="ltr"><small>${detail}</small></p>` : ''}`,
  }));

/** For a browser that the wallet opened, when the sign-in began in another. */
export const renderCode = (call, code) =>
  render(call, ({ carry: { title, help, warning } }) => ({
    title,
    body: markup`
<h1>${title}</h1>
<p class="warning">${warning}</p>
<p>${help}</p>
<p class="code" dir="ltr" data-code>${code}</p>`,
  }));

const waiting = (words, { links, appUrl }, language) => markup`
<div data-in="waiting">
<canvas role="img" aria-label="${words.qr}" data-link="${links.qr}"></canvas>
<noscript><p class="warning">${words.noScript}</p></noscript>
<a class="button" href="${links.samePhone}" data-same-phone>${words.samePhone}</a>
${appOffer(language, appUrl)}
</div>`;

const codeForm = (words, { url, isCodeWrong }) => markup`
<form action="${url}">
<label for="code">${words.code}</label>
<input id="code" name="code" dir="ltr" inputmode="numeric" autocomplete="off" required
  ${isCodeWrong ? markup`aria-invalid="true" aria-describedby="wrong" autofocus` : ''}>
${isCodeWrong ? markup`<p id="wrong" class="warning">${words.wrongCode}</p>` : ''}
<button class="button">${words.finish}</button>
</form>`;

export function renderSignIn(call, page) {
  const { state, url, qrScript, domain } = page;
  const statusOf = ([name, line]) =>
    markup`<p data-in="${name}" ${name === state ? '' : 'hidden'}>${line}</p>`;
  const view = (words, language) => ({
    title: words.title,
    body: markup`
<div data-state="${state}" data-url="${url}" data-qr-script="${qrScript}">
<h1 tabindex="-1">${domain ? markup`${words.titleFor} <bdi>${domain}</bdi>` : words.title}</h1>
<div role="status">${Object.entries(words.states).map(statusOf)}</div>
${state === 'waiting' ? waiting(words, page, language) : ''}
${state === 'answered' ? codeForm(words, page) : ''}
<form class="ways-off" method="post">
<button class="button" formaction="${url}/restart">${words.restart}</button>
<button class="button" formaction="${url}/cancel">${words.cancel}</button>
</form>
</div>`,
  });
  return render(call, view, { hasScript: true });
}
