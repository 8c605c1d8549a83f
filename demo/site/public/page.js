const ENDINGS = {
  expired: 'The request expired. Choose a button to ask again.',
  withdrawn: 'The request was withdrawn. Choose a button to ask again.',
  cancelled: 'You cancelled the sign-in. Choose a button to ask again.',
  failed: 'The sign-in did not finish. Choose a button to ask again.',
  erased: 'The result is no longer kept. Choose a button to ask again.',
};
const ASSURANCE = { attested: 'Attested by the phone’s hardware', self_asserted: 'Not attested' };
// What an ID token says beside the holder's values.
const TOKEN_CLAIMS =
  /^(iss|aud|sub|iat|exp|acr|at_hash|auth_time|purpose|document_types|face_match_required|\w+_verified)$/;
const RETRY_MS = 1000;

const element = (id) => document.getElementById(id);
const offers = document.querySelectorAll('[data-offer]');
const announce = (text) => (element('status').textContent = text);

let asking = new AbortController();

function show(stage, status = '') {
  for (const section of document.querySelectorAll('[data-stage]')) {
    section.hidden = section.dataset.stage !== stage;
  }
  element('restart').hidden = stage === 'idle';
  element('decline-hint').hidden = !['waiting', 'signingIn'].includes(stage);
  announce(status);
}

function fillList(id, entries) {
  const withText = (tag, textContent) =>
    Object.assign(document.createElement(tag), { textContent });
  const rows = entries.map(([label, value]) => {
    const row = document.createElement('div');
    row.append(withText('dt', label), withText('dd', String(value)));
    return row;
  });
  element(id).replaceChildren(...rows);
  element(id).hidden = !rows.length;
}

function showResult(claims, { fields, assurance, faceMatchRequired }) {
  fillList('fields', fields);
  element('no-fields').hidden = fields.length > 0;
  fillList('facts', [
    ['An ID of this holder, for this site alone', claims.sub],
    ['Device key', ASSURANCE[assurance]],
    ['Face check', faceMatchRequired ? 'Required' : 'Not required'],
  ]);
  element('claims').textContent = JSON.stringify(claims, null, 2);
  show('received', 'The result arrived, and its signature is valid.');
}

async function call(path, options) {
  const response = await fetch(`/demo/${path}`, options);
  const body = await response.json();
  if (!response.ok) throw Object.assign(new Error(body.message), { status: response.status });
  return body;
}

const post = (path, body) =>
  call(path, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify(body),
  });

/** The wallet may already have sent its answer, so a failed call is tried until one says why not. */
async function outcomeAt(path, signal) {
  for (;;) {
    try {
      const reply = await call(path, { signal });
      if (reply.status !== 'pending') return reply;
    } catch (error) {
      if (signal.aborted || error.status === 404) throw error;
      announce('No connection. Still waiting for the wallet…');
      await new Promise((resolve) => setTimeout(resolve, RETRY_MS));
    }
  }
}

function openInWallet(link) {
  const wallet = element('wallet');
  wallet.contentWindow.location.replace(`/wallet/#${encodeURIComponent(link)}`);
  wallet.scrollIntoView({ block: 'nearest' });
  wallet.focus();
}

/** Stands in for the phone's camera: it takes the link that the moving QR holds just now. */
function scanSignInPage(event) {
  event.preventDefault();
  const link = element('sign-in').contentDocument.querySelector('[data-link]')?.dataset.link;
  if (link) openInWallet(link);
  else announce('There is no code to scan. Go on in the wallet, or start again.');
}

async function signIn(choice, signal) {
  const { url } = await post('sign-in', choice);
  if (signal.aborted) return;
  const frame = element('sign-in');
  await new Promise((resolve) => {
    function onLoad() {
      if (frame.contentDocument?.location.pathname === '/demo/callback') return resolve();
      // No app is installed for the same-phone button to open.
      frame.contentDocument
        ?.querySelector('[data-same-phone]')
        ?.addEventListener('click', scanSignInPage);
      show('signingIn');
    }
    frame.addEventListener('load', onLoad, { signal });
    frame.contentWindow.location.replace(url);
  });

  const { claims, status } = await outcomeAt('sign-in', signal);
  if (!claims) return show('idle', ENDINGS[status]);
  showResult(claims, {
    fields: Object.entries(claims).filter(([name]) => !TOKEN_CLAIMS.test(name)),
    assurance: claims.acr,
    faceMatchRequired: claims.face_match_required,
  });
}

// A request that cannot be withdrawn expires by itself within minutes.
const withdraw = (visit) =>
  fetch(`/demo/visits/${visit}`, { method: 'DELETE', keepalive: true }).catch(() => {});

async function askAtCounter(choice, signal) {
  const { visit, link, qr } = await post('visits', choice);
  if (signal.aborted) return withdraw(visit);
  signal.addEventListener('abort', () => withdraw(visit));

  element('qr').src = `data:image/svg+xml,${encodeURIComponent(qr)}`;
  element('link').value = link;
  show('waiting', 'Waiting for the wallet…');

  const { claims, status } = await outcomeAt(`visits/${visit}`, signal);
  if (!claims) return show('idle', ENDINGS[status]);
  showResult(claims, { ...claims, fields: Object.entries(claims.fields) });
}

/** Ends the request on show, then makes the request of the `chosen` button, if any. */
function startAgain(chosen) {
  asking.abort();
  asking = new AbortController();
  const { signal } = asking;
  for (const button of offers) button.ariaCurrent = String(button === chosen);
  show(chosen ? 'asking' : 'idle');
  if (!chosen) return;
  const { offer } = chosen.dataset;
  const ask =
    document.querySelector('[name="door"]:checked').value === 'website' ? signIn : askAtCounter;
  ask({ offer, waiveFace: offer === 'rental' && element('waive').checked }, signal).catch(
    (error) => {
      if (!signal.aborted)
        show('idle', `That did not work. Is the demo still running? (${error.message})`);
    },
  );
}

for (const button of offers) button.addEventListener('click', () => startAgain(button));
addEventListener('pagehide', () => startAgain());
document.querySelector('.doors').addEventListener('change', () => startAgain());

element('waive').addEventListener('change', () => {
  const rental = document.querySelector('[data-offer="rental"][aria-current="true"]');
  if (rental) startAgain(rental);
});

element('again').addEventListener('click', () => {
  startAgain();
  offers[0].focus();
});

element('scan').addEventListener('click', scanSignInPage);
element('open').addEventListener('click', () => openInWallet(element('link').value));

element('copy').addEventListener('click', async () => {
  element('link').select();
  try {
    await navigator.clipboard.writeText(element('link').value);
    announce('Link copied. Paste it under Scan QR in the wallet.');
  } catch {
    announce('The browser would not copy. The link is selected: copy it by hand.');
  }
});
