// What a site registers before it can sign holders in.
import { CodedError } from '../../protocol/index.js';
import { boolean, list, object, oneOf, orNull, text, withDefault } from '../http/schema.js';
import { checkPurpose, isSiteAddress, NEW_REQUEST } from '../requests/terms.js';
import { parserOf, SITE_TERM_NAMES } from './terms.js';

export const SIGNING_ALGORITHMS = ['RS256', 'ES256'];

const REGISTRATION = object(
  {},
  {
    redirectUris: withDefault(list(text(2000), { maxItems: 20 }), []),
    ...Object.fromEntries(SITE_TERM_NAMES.map((name) => [name, NEW_REQUEST.properties[name]])),
    purpose: withDefault(orNull(NEW_REQUEST.properties.purpose), null),
    pushedOnly: withDefault(boolean, false),
    idTokenAlg: withDefault(oneOf(SIGNING_ALGORITHMS), 'RS256'),
  },
);
const parseRegistration = parserOf(REGISTRATION);

const READ = { summary: "The site's sign-in settings", response: { 200: REGISTRATION } };
const REPLACE = {
  summary: "Replace the site's sign-in settings",
  body: REGISTRATION,
  response: { 200: REGISTRATION },
};

/** `settings` with their defaults. Throws unless `site` may have them on the relay at `relayUrl`. */
export function checkRegistration(settings, site, relayUrl) {
  const registration = parseRegistration(settings);
  if (registration.purpose !== null) checkPurpose(registration.purpose);
  const redirectUris = [...new Set(registration.redirectUris.map((address) => address.trim()))];
  const isAllowed = (address) =>
    /^https?:\/\/[^\s#\\]+$/i.test(address) && isSiteAddress(address, site, relayUrl);
  if (!redirectUris.every(isAllowed)) {
    throw new CodedError(
      'invalid_redirect_uri',
      `A redirect URI is an https address on ${site.domain}, with no fragment. ` +
        'A loopback one is for a site in test mode or a relay on loopback.',
    );
  }
  return { ...registration, redirectUris };
}

export const registrationOf = (site) => site.signIn ?? parseRegistration({});

export async function registrationRoutes(api, { stores: { sites }, guards, publicUrl }) {
  const onRequest = guards.site;

  api.get('/site/sign-in', { schema: READ, onRequest }, async ({ site }) =>
    registrationOf(await sites.findById(site.id)),
  );

  const replace = { schema: REPLACE, onRequest: [onRequest, guards.siteChange] };
  api.put('/site/sign-in', replace, async ({ site, body }) => {
    const registration = checkRegistration(body, site, publicUrl());
    await sites.setSignIn(site.id, registration);
    return registration;
  });
}
