// The `idv account` commands. None of them sets a key, a password or an address, or makes a
// session, so none lets an operator into an account.
import { CodedError, normalizeEmail } from '../../protocol/index.js';
import { isoTime } from '../http/schema.js';
import { withStorage } from '../operator.js';

async function accountsNamed({ accounts }, name) {
  const found = normalizeEmail(name)
    ? [await accounts.findByEmail(name), ...(await accounts.findByFormerEmail(name))]
    : [await accounts.findById(name)];
  if (found.some(Boolean)) return found.filter(Boolean);
  throw new CodedError('not_found', 'No account has that address or id.');
}

async function describe({ accounts, contacts, cards }, account) {
  const card = await cards.find(account.id);
  return {
    id: account.id,
    email: account.email,
    formerEmail: account.formerEmail,
    emailVerified: await accounts.isEmailVerified(account, contacts),
    createdAt: isoTime(account.createdAt),
    assurance: account.assurance,
    publicSlug: card?.published ? card.slug : null,
  };
}

const lineOf = ({ id, email, formerEmail, emailVerified, createdAt, assurance, publicSlug }) =>
  [
    id,
    email ? `${email} (${emailVerified ? 'verified' : 'not verified'})` : `formerly ${formerEmail}`,
    createdAt,
    assurance,
    publicSlug ? `/c/${publicSlug}` : 'no public card',
  ].join('  ');

export const find = (name, { json }) =>
  withStorage(async ({ stores }) => {
    const accounts = await accountsNamed(stores, name);
    const found = await Promise.all(accounts.map((account) => describe(stores, account)));
    console.log(json ? JSON.stringify(found) : found.map(lineOf).join('\n'));
  });

/** Runs `change(stores, account)` on the account that has this address now, or this id. */
const act = (action, done, change) => (name, options) =>
  withStorage(async ({ stores, monitor }) => {
    const [account] = await accountsNamed(stores, name);
    if (!account.email && account.id !== name) {
      throw new CodedError('not_found', 'No account has that address now. Give an id from find.');
    }
    const { id } = account;
    await change(stores, { id });
    await monitor.operatorActed(action, { accountId: id });
    console.log(options.json ? JSON.stringify({ id }) : `${id}: ${done}`);
  });

export const signOut = act(
  'account_sign_out',
  'its sessions have ended.',
  ({ accounts }, account) => accounts.sessions.endAllOf(account),
);

export const unpublish = act('account_unpublish', 'its card is not public.', ({ cards }, { id }) =>
  cards.unpublish(id),
);

export const remove = act('account_delete', 'deleted.', ({ accounts }, { id }) =>
  accounts.remove(id),
);
