import { blocksOf } from '../addresses.js';
import { waitError } from './waitError.js';

/** Messages in a UTC day. Each purpose is counted apart, so that none can use up another's. */
export const DAILY_CAPS = Object.freeze({ address: 10, owner: 20, mail: 10_000, sms: 1000 });

/**
 * The parts of the day's messages that can go to one IP address, to one network, and to all the
 * accounts of a standing. What the two lower standings cannot take is the established holders'.
 */
const SHARES = Object.freeze({ ip: 0.02, network: 0.05, unproven: 0.2, recent: 0.2 });
const SMALLEST_SHARE = 3;

const DAY_MS = 24 * 60 * 60_000;
export const ESTABLISHED_AFTER_MS = 7 * DAY_MS;

/** An account rises a step with a verified contact, and another when it is a week old. */
async function standingOf(db, accountId, now) {
  const account = await db
    .selectFrom('accounts')
    .leftJoin('contacts', 'contacts.accountId', 'accounts.id')
    .select(['accounts.createdAt', 'contacts.verifiedAt'])
    .where('accounts.id', '=', accountId)
    .executeTakeFirst();
  const steps = [account?.verifiedAt, account?.createdAt <= now - ESTABLISHED_AFTER_MS];
  return ['unproven', 'recent', 'established'][steps.filter(Boolean).length];
}

export function createDailyCaps({ db, keyring, monitor, settings }) {
  const { mailPerDay = DAILY_CAPS.mail, smsPerDay = DAILY_CAPS.sms, rateLimitScale = 1 } = settings;

  /** Each cap on a message as `[name, who shares it, size, its name for the caller]`. */
  function capsOn({ purpose, owner, kind, address, from }, standing) {
    const overall = kind === 'phone' ? smsPerDay : mailPerDay;
    const share = (part) => Math.max(SMALLEST_SHARE, Math.ceil(Math.min(part, 1) * overall));
    // A thief could use up an address's share on purpose, to keep a notice from the holder.
    const countsBlocks = from && (purpose !== 'notice' || standing === 'unproven');
    // A load test comes from one address. Each standing counts apart, since holders share networks.
    const byBlock = Object.entries(countsBlocks ? blocksOf(from) : {}).map(([name, block]) => [
      name,
      [kind, standing, block],
      share(SHARES[name] * rateLimitScale),
      'your network',
    ]);
    return [
      ['owner', [owner], DAILY_CAPS.owner, 'this account'],
      ['address', [address], DAILY_CAPS.address, 'this address'],
      ...byBlock,
      ...(SHARES[standing] ? [[standing, [kind], share(SHARES[standing]), 'new accounts']] : []),
      ['all', [kind], overall, 'this relay'],
    ];
  }

  /** The counters that one message adds to. */
  return async function countersOf(target, now) {
    const { purpose, kind, accountId } = target;
    const expiresAt = (Math.floor(now / DAY_MS) + 1) * DAY_MS;
    const standing = accountId && (await standingOf(db, accountId, now));
    const counters = capsOn(target, standing).map(([name, who, cap, label]) => ({
      counter: keyring.keyedHash('code count', expiresAt, purpose, name, ...who),
      name,
      cap,
      label,
    }));

    return {
      async take(transaction) {
        for (const { counter, name, cap, label } of counters) {
          const { numInsertedOrUpdatedRows: counted } = await transaction
            .insertInto('codeCounts')
            // Only the owner's count goes with the account, or deleting it would bring new codes.
            .values({ counter, accountId: name === 'owner' ? accountId : null, used: 1, expiresAt })
            .onConflict((conflict) =>
              conflict
                .column('counter')
                .doUpdateSet((row) => ({ used: row('codeCounts.used', '+', 1) }))
                .where('codeCounts.used', '<', cap),
            )
            .executeTakeFirst();
          if (counted) continue;
          monitor.capReached(`${kind === 'phone' ? 'sms' : 'mail'}_${name}`, { purpose });
          throw waitError(`Too many codes today for ${label}.`, expiresAt, now);
        }
      },

      async giveBack() {
        for (const { counter } of counters) {
          await db
            .updateTable('codeCounts')
            .set((row) => ({ used: row('used', '-', 1) }))
            .where('counter', '=', counter)
            .execute();
          // Refused messages are not capped, so they must leave no rows.
          await db
            .deleteFrom('codeCounts')
            .where('counter', '=', counter)
            .where('used', '<=', 0)
            .execute();
        }
      },
    };
  };
}
