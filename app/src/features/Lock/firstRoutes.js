const HOME = { name: 'Home' };
const CONSENT = { name: 'Consent' };

/** The screens that an opening wallet starts with: those the lock closed, and a waiting request. */
export function firstRoutes({ work, consent: { link } }) {
  const routes = work.routes ?? [HOME];
  const consentAt = routes.findIndex(({ name }) => name === CONSENT.name);
  // The same request may have a remedy open above it.
  if (link && link.id === work.linkId && consentAt >= 0) return routes;
  const below = consentAt < 0 ? routes : routes.slice(0, consentAt);
  return link ? [...below.filter(({ name }) => name !== 'Scanner'), CONSENT] : below;
}
