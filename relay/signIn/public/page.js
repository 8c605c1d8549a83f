// Keeps the sign-in page in step with its request.
const RETRY_MS = 2000;
const SILENCE_MS = 5000;

const page = document.querySelector('[data-state]');
const qr = page.querySelector('[data-link]');
const { url, qrScript } = page.dataset;
let events, timer;
// Behind a proxy that holds a stream back, the page asks for one event at a time.
let query = '';

async function draw(link) {
  qr.dataset.link = link;
  const { generate } = await import(qrScript);
  generate(link).toCanvas(qr);
}

function show(state) {
  if (state === page.dataset.state) return;
  page.dataset.state = state;
  qr?.removeAttribute('data-link');
  const hadFocus = document.activeElement.closest('[data-in]');
  for (const part of page.querySelectorAll('[data-in]')) part.hidden = part.dataset.in !== state;
  if (hadFocus) page.querySelector('h1').focus();
}

function stop() {
  events?.close();
  clearTimeout(timer);
}

function listenIn(ms) {
  clearTimeout(timer);
  timer = setTimeout(listen, ms);
}

function listen() {
  stop();
  if (document.visibilityState === 'hidden' || !['waiting', 'taken'].includes(page.dataset.state))
    return;
  events = new EventSource(`${url}/events${query}`);
  timer = setTimeout(() => {
    query = '?once';
    listen();
  }, SILENCE_MS);
  events.onerror = () => {
    events.close();
    listenIn(RETRY_MS);
  };
  events.onmessage = ({ data }) => {
    const { state, link } = JSON.parse(data);
    listenIn(SILENCE_MS);
    if (link) draw(link);
    if (state !== 'answered') return show(state);
    // The relay then sends the browser on to the site, or asks for the return code.
    stop();
    location.replace(url);
  };
}

if (qr) draw(qr.dataset.link);
listen();
// A phone freezes the page while the wallet is in front.
document.addEventListener('visibilitychange', listen);
addEventListener('pageshow', ({ persisted }) => persisted && listen());
// A change that the button itself causes must not race the button's own navigation.
addEventListener('submit', () => {
  stop();
  listenIn(SILENCE_MS);
});
