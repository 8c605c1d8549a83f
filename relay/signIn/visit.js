// A visit is one request of a sign-in, and the cookie by which its browser is known.
import { languageOf, TEXTS } from '../locales/index.js';
import { createRequest } from '../requests/asking.js';
import { askedBy } from './terms.js';

/** How long a visitor has for a sign-in, with every new start. */
export const SIGN_IN_SECONDS = 30 * 60;
// Long enough to sign up and add a document first.
const REQUEST_SECONDS = 600;
const COOKIE = 'idv_sign_in';

export function createVisits(scope, context, handover) {
  const { keyring } = context;
  return {
    /** Makes a request for oidc-provider's `interaction`. Gives its page, and the cookie for it. */
    async begin(call, { uid, params, remainingTTL }, site) {
      const asked = askedBy(params, site, TEXTS[languageOf(call)].signIn.purpose);
      const ttlSeconds = Math.min(REQUEST_SECONDS, remainingTTL);
      const { id, ticket } = await createRequest(context, site, {
        ...asked,
        ttlSeconds,
        isSignIn: true,
      });
      const page = new URL(handover.pageUrl(id));
      // Encrypted, since with the ticket a site could collect a result that nobody carried back.
      const cookie = scope.serializeCookie(
        COOKIE,
        keyring.encrypt(JSON.stringify({ id, uid, ticket })),
        {
          path: page.pathname,
          secure: page.protocol === 'https:',
          httpOnly: true,
          sameSite: 'lax',
          maxAge: SIGN_IN_SECONDS,
        },
      );
      return { url: page.href, cookie };
    },

    /** `{id, uid, ticket}`, if this browser began the visit in the call's address. */
    of({ headers, params }) {
      try {
        const visit = JSON.parse(keyring.decrypt(scope.parseCookie(headers.cookie)[COOKIE]));
        return visit.id === params.id ? visit : undefined;
      } catch {
        return undefined;
      }
    },
  };
}
