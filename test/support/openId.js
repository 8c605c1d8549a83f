// A site with a stock OpenID Connect client, and a visitor whose browser runs no script.
import * as client from 'openid-client';

export const REDIRECT_URI = 'https://site.example/callback';

/** The client of a site. `reach` turns the relay's public address into one that answers. */
export async function createClient(issuer, { siteId, apiKey }, options = {}) {
  const { reach = (url) => url, redirectUri = REDIRECT_URI, metadata, auth } = options;
  const config = await client.discovery(
    new URL(issuer),
    siteId,
    { client_secret: apiKey, ...metadata },
    auth,
    {
      execute: [client.allowInsecureRequests, client.enableNonRepudiationChecks],
      [client.customFetch]: (url, init) => fetch(reach(url), init),
    },
  );

  /** The address that starts a sign-in, and `redeem(callback)`, which ends it. */
  async function begin(parameters = {}, { pushed } = {}) {
    const [pkceCodeVerifier, state, nonce] = [1, 2, 3].map(client.randomState);
    const build = pushed ? client.buildAuthorizationUrlWithPAR : client.buildAuthorizationUrl;
    const url = await build(config, {
      scope: 'openid',
      redirect_uri: redirectUri,
      code_challenge: await client.calculatePKCECodeChallenge(pkceCodeVerifier),
      code_challenge_method: 'S256',
      state,
      nonce,
      ...parameters,
    });
    const checks = { pkceCodeVerifier, expectedState: state, expectedNonce: nonce };
    const redeem = (callback) => client.authorizationCodeGrant(config, new URL(callback), checks);
    return { url: url.href, redeem, pkceCodeVerifier };
  }

  const userinfo = (tokens) =>
    client.fetchUserInfo(config, tokens.access_token, tokens.claims().sub);
  return { config, begin, userinfo };
}

const attribute = (html, pattern) => pattern.exec(html)?.[1];

/** A cookie jar that follows the relay's redirects, and stops at one that leaves the relay. */
export function createVisitor(issuer, { reach = (url) => url, headers } = {}) {
  const cookies = new Map();

  async function call(url, init) {
    const { pathname } = new URL(url);
    const sent = [...cookies.values()].filter(({ path }) => pathname.startsWith(path));
    const response = await fetch(reach(url), {
      ...init,
      redirect: 'manual',
      headers: { accept: 'text/html', ...headers, cookie: sent.map(({ pair }) => pair).join('; ') },
    });
    for (const line of response.headers.getSetCookie()) {
      const [pair] = line.split(';');
      const path = attribute(line, /path=([^;]+)/i);
      cookies.set(pair.split('=')[0] + path, { pair, path, line });
    }
    return response;
  }

  /** Gives `{callback}` at the site, or else the page with its `qr` and `samePhone` links. */
  async function go(url, init) {
    const response = await call(url, init);
    const html = await response.text();
    const location = response.headers.get('location');
    const next = location && new URL(location, url).href;
    if (next) return next.startsWith(`${issuer}/`) ? go(next) : { callback: next };
    return {
      url,
      html,
      status: response.status,
      headers: response.headers,
      state: attribute(html, /data-state="(\w+)"/),
      qr: attribute(html, /data-link="([^"]+)"/),
      samePhone: attribute(html, /href="([^"]+)" data-same-phone/),
    };
  }

  /** The page's events. `next()` gives one; `until(state)` skips to the first in that state. */
  async function listen(page, query = '') {
    const response = await call(`${page.url}/events${query}`);
    const reader = response.body.pipeThrough(new TextDecoderStream()).getReader();
    let text = '';
    async function next() {
      while (!text.includes('\n\n')) {
        const { value, done } = await reader.read();
        if (done) return undefined;
        text += value;
      }
      const [event] = text.split('\n\n');
      text = text.slice(event.length + 2);
      return JSON.parse(event.replace('data: ', ''));
    }
    const until = (state) => next().then((event) => (event.state === state ? event : until(state)));
    return { headers: response.headers, next, until, close: () => reader.cancel() };
  }

  const press = (page, button) => go(`${page.url}/${button}`, { method: 'POST' });
  return { cookies, call, go, listen, press };
}
