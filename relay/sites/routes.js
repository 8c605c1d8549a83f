import { parseEmail } from '../../protocol/index.js';
import { languageOf } from '../locales/index.js';
import { boolean, noBody, object, orNull, text } from '../http/schema.js';
import { checkDomainProof, proofRecord } from './domainProof.js';
import { noSuchSite } from './store.js';

const MAILED_CODE = { email: text(500), code: text(50) };
const NEW_KEY = object({ id: text(), apiKey: text() });
const SITE = object({
  id: text(),
  name: text(),
  domain: text(),
  email: orNull(text()),
  verified: boolean,
  testMode: boolean,
  domainProved: boolean,
  nameApproved: boolean,
  dnsRecord: object({ type: text(), name: text(), value: text() }),
  createdAt: text(),
});

const SEND_CODE = {
  summary: 'Mail a code to a developer',
  body: object({ email: MAILED_CODE.email }),
  response: { 200: object({ status: text() }) },
};
const SIGN_UP = {
  summary: 'Open a developer account for one site',
  body: object({ ...MAILED_CODE, name: text(500), domain: text(500) }),
  response: { 201: NEW_KEY },
};
const RECOVER = {
  summary: 'Replace a lost API key',
  body: object({ ...MAILED_CODE, siteId: text(100) }),
  response: { 200: NEW_KEY },
};
const READ = { summary: "The site's record", response: { 200: SITE } };
const REPLACE_KEY = { summary: 'Replace the API key', body: noBody, response: { 200: NEW_KEY } };
const PROVE = { summary: "Check the site's DNS record", body: noBody, response: { 200: SITE } };

function mailboxOf(typed) {
  const address = parseEmail(typed);
  // There is no account yet, so the address stands in as the code's owner.
  return { purpose: 'developer', owner: address, kind: 'email', address };
}

const shown = (site) => ({ ...site, dnsRecord: proofRecord(site) });

export async function developerRoutes(api, { stores: { sites, codes }, guards, settings }) {
  const open = (schema) => ({ schema, onRequest: guards.signUp });
  const withKey = (schema, ...limits) => ({ schema, onRequest: [guards.site, ...limits] });

  api.post('/developers/code', open(SEND_CODE), async ({ body, headers, ip }) => {
    const language = languageOf({ headers });
    await codes.send({ ...mailboxOf(body.email), language, from: ip });
    return { status: 'sent' };
  });

  api.post('/developers/signup', open(SIGN_UP), async ({ body }, reply) => {
    const mailbox = mailboxOf(body.email);
    // First, so that a slip in the name or the domain does not use up the code.
    const identity = await sites.checkNew(body);
    await codes.check({ ...mailbox, code: body.code });
    const developer = { ...identity, email: mailbox.address };
    await sites.checkNotBarred(developer);
    reply.code(201);
    return sites.add(developer);
  });

  api.post('/developers/key', open(RECOVER), async ({ body }) => {
    const mailbox = mailboxOf(body.email);
    await codes.check({ ...mailbox, code: body.code });
    const { id, email } = await sites.get(body.siteId.trim());
    if (email !== mailbox.address) throw noSuchSite();
    return sites.replaceKey(id);
  });

  api.get('/site', withKey(READ), async ({ site }) => shown(await sites.get(site.id)));

  api.post('/site/key', withKey(REPLACE_KEY, guards.siteChange), ({ site }) =>
    sites.replaceKey(site.id),
  );

  api.post('/site/domain', withKey(PROVE, guards.siteChange), async ({ site }) => {
    await sites.checkDomainIsFree(site);
    if (site.testMode) await sites.checkNotBarred(await sites.get(site.id));
    await checkDomainProof(site, settings.dnsServers);
    return shown(await sites.markDomainProved(site.id));
  });
}
