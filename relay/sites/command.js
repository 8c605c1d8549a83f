// The `idv site` commands. They work on the relay's database, while it runs or not.
import { CodedError } from '../../protocol/index.js';
import { withStorage } from '../operator.js';
import { readSettings } from '../settings.js';
import { checkRegistration, registrationOf } from '../signIn/registration.js';

function statusOf({ suspended, verified, domainProved, nameApproved }) {
  if (suspended) return 'suspended';
  if (verified) return 'verified';
  const missing = [!domainProved && 'domain proof', !nameApproved && 'approval'];
  return `needs ${missing.filter(Boolean).join(' and ')}`;
}

// The name comes last: it is a stranger's text, and could pose as the columns after it.
const lineOf = (site) =>
  [site.id, statusOf(site).padEnd(31), site.domain, site.email ?? '-', site.name].join('  ');

const printSite = (site, { json }) => console.log(json ? JSON.stringify(site) : lineOf(site));

const printKey = ({ id, apiKey }, { json }) =>
  console.log(
    json
      ? JSON.stringify({ id, apiKey })
      : `Site id: ${id}\nAPI key: ${apiKey}\nKeep the key now: it cannot be shown again.`,
  );

/** Runs `change(stores)`, which gives the site, then logs the act and prints the site. */
const act = (name, print, options, change) =>
  withStorage(
    async ({ stores, monitor }) => {
      const site = await change(stores);
      print(site, options);
      await monitor.operatorActed(name, { siteId: site.id });
    },
    { mayCreate: name === 'site_add' },
  );

// With no public URL set, the relay is on loopback.
const relayUrl = () => readSettings().publicUrl ?? 'http://127.0.0.1';

const settingsOf = ({ redirectUri, documentType, ...others }) => ({
  ...others,
  ...(redirectUri && { redirectUris: redirectUri }),
  ...(documentType && { documentTypes: documentType }),
});

export const add = ({ name, domain, verified, json, ...options }) =>
  act('site_add', printKey, { json }, async ({ sites }) => {
    const identity = await sites.checkNew({ name, domain, verified });
    const signIn = checkRegistration(settingsOf(options), identity, relayUrl());
    return sites.add({ ...identity, verified, signIn });
  });

export const signIn = (id, { json, reset, ...options }) =>
  withStorage(async ({ stores: { sites }, monitor }) => {
    const site = { ...(await sites.get(id)), ...(await sites.findById(id)) };
    let registration = registrationOf(site);
    if (reset || Object.keys(options).length) {
      const settings = { ...(!reset && registration), ...settingsOf(options) };
      registration = checkRegistration(settings, site, relayUrl());
      await sites.setSignIn(id, registration);
      await monitor.operatorActed('site_sign_in', { siteId: id });
    }
    console.log(JSON.stringify(registration, null, json ? 0 : 2));
  });

export const list = ({ json }) =>
  withStorage(async ({ stores }) => {
    const all = await stores.sites.list();
    console.log(json ? JSON.stringify(all) : all.map(lineOf).join('\n') || 'There are no sites.');
  });

export const approve = (id, options) =>
  act('site_approve', printSite, options, async ({ sites }) => {
    await sites.checkDomainIsFree(await sites.get(id));
    return sites.approveName(id);
  });

export const suspend = (id, options) =>
  act('site_suspend', printSite, options, async ({ sites, requests }) => {
    const site = await sites.setSuspended(id, true);
    await requests.withdrawAllOf(id);
    for (const spare of await sites.sparesOf(site)) {
      console.error(`Also suspended: ${lineOf(await sites.setSuspended(spare.id, true))}`);
      await requests.withdrawAllOf(spare.id);
    }
    return site;
  });

export function limit(id, calls, options) {
  if (!/^([1-9]\d{0,8}|default)$/.test(calls)) {
    throw new CodedError('invalid_limit', 'Give calls a minute in digits alone, or "default".');
  }
  const callsPerMinute = calls === 'default' ? null : Number(calls);
  return act('site_limit', printSite, options, ({ sites }) => sites.setLimit(id, callsPerMinute));
}

export const resume = (id, options) =>
  act('site_resume', printSite, options, ({ sites }) => sites.setSuspended(id, false));

export const key = (id, options) =>
  act('site_key', printKey, options, ({ sites }) => sites.replaceKey(id));
