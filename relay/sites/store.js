import { CodedError } from '../../protocol/index.js';
import { randomId, randomSecret, secretHash } from '../crypto/tokens.js';
import { prepareRow } from '../storage/prepare.js';
import {
  checkSiteDomain,
  checkSiteName,
  isSameMailbox,
  parentDomains,
  registeredDomain,
} from './identity.js';

const newApiKey = () => `idv_${randomSecret()}`;

export const noSuchSite = () => new CodedError('not_found', 'There is no such site.');

/**
 * Who stands behind a site: the operator (`vouched`), only DNS (`proved`), or nobody yet (`test`).
 * A site that the operator added has no developer's address.
 */
function standingOf({ verified, encryptedEmail, domainProved }) {
  if (verified || !encryptedEmail) return 'vouched';
  return domainProved ? 'proved' : 'test';
}

// A domain that was never proved is not the suspended site's: its real owner may yet come.
const isBarredBy = (suspended, { email, domain }) =>
  (suspended.email && isSameMailbox(suspended.email, email)) ||
  (suspended.domainProved && registeredDomain(suspended.domain) === registeredDomain(domain));

/** A site is `verified` once its domain is proved and its name approved, in either order. */
export function createSiteStore({ db, keyring, clock, journal }) {
  const selectByKey = prepareRow(db, ($) =>
    db.selectFrom('sites').selectAll().where('apiKeyHash', '=', $.apiKeyHash),
  );

  const selectById = prepareRow(db, ($) =>
    db.selectFrom('sites').selectAll().where('id', '=', $.id),
  );

  /** All that the routes of a verification need. */
  const callerOf = (row) => ({
    id: row.id,
    name: row.name,
    domain: row.domain,
    verified: row.verified === 1,
    suspended: row.suspended === 1,
    standing: standingOf(row),
    testMode: standingOf(row) === 'test',
    callsPerMinute: row.callsPerMinute,
  });

  const siteOf = (row) => ({
    ...callerOf(row),
    email: row.encryptedEmail && keyring.decrypt(row.encryptedEmail),
    domainProved: row.domainProved === 1,
    nameApproved: row.nameApproved === 1,
    createdAt: new Date(row.createdAt).toISOString(),
  });

  async function siteFrom(query) {
    return siteOf(await query.executeTakeFirstOrThrow(noSuchSite));
  }
  const get = (id) => siteFrom(db.selectFrom('sites').selectAll().where('id', '=', id));
  const change = (id, changes) =>
    siteFrom(db.updateTable('sites').set(changes).where('id', '=', id).returningAll());

  const verifiedAt = prepareRow(db, ($) =>
    db
      .selectFrom('sites')
      .select('domain')
      .where('domain', '=', $.domain)
      .where('verified', '=', 1),
  );

  /** Throws when an unverified site names the domain of a verified one. */
  async function checkDomainIsFree({ domain, verified }) {
    if (!verified && (await verifiedAt({ domain }))) {
      throw new CodedError('domain_taken', `${domain} belongs to a verified site.`);
    }
  }

  /** The name and the domain in their stored form. Throws if a new site may not have them. */
  async function checkNew({ name, domain, verified }) {
    const identity = { name: checkSiteName(name), domain: checkSiteDomain(domain) };
    await checkDomainIsFree({ ...identity, verified });
    return identity;
  }

  async function list() {
    return (await db.selectFrom('sites').selectAll().orderBy('createdAt').execute()).map(siteOf);
  }

  async function setSuspended(id, suspended) {
    const site = await change(id, { suspended: suspended ? 1 : 0 });
    await journal.record('sites', id);
    return site;
  }

  return {
    get,
    list,
    setSuspended,
    checkNew,
    checkDomainIsFree,

    /** Throws unless holders may be shown this site's domain. */
    async checkMayUseDomain(site) {
      await checkDomainIsFree(site);
      if (!site.testMode) return;
      // Anyone can open an account, and to a holder www.bank.example is bank.example.
      const parents = parentDomains(site.domain).map((domain) => verifiedAt({ domain }));
      const parent = (await Promise.all(parents)).find(Boolean);
      if (!parent) return;
      throw new CodedError(
        'domain_taken',
        `${parent.domain} belongs to a verified site. Prove ${site.domain} before you use it.`,
      );
    },

    /** `email` is the developer's. A site that the operator adds has none. */
    async add({ name, domain, email, verified = false, signIn }) {
      const [id, apiKey, vouched] = [randomId(), newApiKey(), verified ? 1 : 0];
      await db
        .insertInto('sites')
        .values({
          id,
          ...(await checkNew({ name, domain, verified })),
          verified: vouched,
          domainProved: vouched,
          nameApproved: vouched,
          encryptedEmail: email && keyring.encrypt(email),
          apiKeyHash: secretHash(apiKey),
          signIn: JSON.stringify(signIn),
          createdAt: clock.now(),
        })
        .execute();
      return { id, apiKey };
    },

    async findByApiKey(apiKey) {
      const row = await selectByKey({ apiKeyHash: secretHash(apiKey) });
      return row && callerOf(row);
    },

    /** The site as an OpenID Connect client. Its `signIn` settings are null until it registers. */
    async findById(id) {
      const row = await selectById({ id });
      return (
        row && { ...callerOf(row), apiKeyHash: row.apiKeyHash, signIn: JSON.parse(row.signIn) }
      );
    },

    async setSignIn(id, settings) {
      await change(id, { signIn: JSON.stringify(settings) });
      await journal.record('sites', id);
    },

    /** Throws when a developer's `{email, domain}` is that of a suspended site. */
    async checkNotBarred(developer) {
      const rows = await db.selectFrom('sites').selectAll().where('suspended', '=', 1).execute();
      if (!rows.some((row) => isBarredBy(siteOf(row), developer))) return;
      throw new CodedError(
        'site_suspended',
        "The relay's operator has suspended a site with this address or on this domain.",
      );
    },

    /** The sites, proved but not approved, that the developer of `suspended` could go on with. */
    sparesOf: async (suspended) =>
      (await list()).filter(
        (site) => site.standing === 'proved' && !site.suspended && isBarredBy(suspended, site),
      ),

    /** The old key stops working at once. */
    async replaceKey(id) {
      const apiKey = newApiKey();
      await change(id, { apiKeyHash: secretHash(apiKey) });
      await journal.record('sites', id);
      return { id, apiKey };
    },

    markDomainProved: (id) =>
      change(id, ({ ref }) => ({ domainProved: 1, verified: ref('nameApproved') })),
    approveName: (id) =>
      change(id, ({ ref }) => ({ nameApproved: 1, verified: ref('domainProved') })),
    /** Null is the relay's own limit. */
    setLimit: (id, callsPerMinute) => change(id, { callsPerMinute }),
  };
}
