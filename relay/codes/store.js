import { randomInt } from 'node:crypto';
import { CODE, CodedError, normalizeCode } from '../../protocol/index.js';
import { createChannels } from './channels.js';
import { createDailyCaps } from './dailyCaps.js';
import { codeMessage } from './messages.js';
import { waitError } from './waitError.js';

const newCode = () => String(randomInt(10 ** CODE.digits)).padStart(CODE.digits, '0');
const noAttemptsLeft = () => new CodedError('too_many_attempts', 'Ask for a new code.');

/**
 * One-time codes by mail or SMS. A target is `{purpose, owner, kind, address}`, with the address in
 * its stored form; it has one code at a time. Every limit is one conditional write, so it holds
 * for calls that come at once and across processes.
 */
export function createCodeStore(context) {
  const { db, keyring, clock, monitor, settings } = context;
  const channelTo = createChannels(settings);
  const countersOf = createDailyCaps(context);
  const slotOf = ({ purpose, owner, kind, address }) =>
    keyring.keyedHash('code slot', purpose, owner, kind, address);
  const hashOf = (slot, code) => keyring.keyedHash('code', slot, code);
  const update = (slot) => db.updateTable('codes').where('slot', '=', slot);
  const find = (from, slot) =>
    from.selectFrom('codes').selectAll().where('slot', '=', slot).executeTakeFirst();

  async function startWait(transaction, { slot, accountId, resendAt }, now) {
    const { numInsertedOrUpdatedRows: started } = await transaction
      .insertInto('codes')
      .values({ slot, accountId, resendAt, attemptsLeft: 0, expiresAt: 0 })
      .onConflict((conflict) =>
        conflict.column('slot').doUpdateSet({ resendAt }).where('codes.resendAt', '<=', now),
      )
      .executeTakeFirst();
    if (started) return;
    const error = waitError('A code was just sent.', (await find(transaction, slot)).resendAt, now);
    throw Object.assign(error, { codeSent: true });
  }

  return {
    /**
     * Give the caller's IP address as `from`, and `accountId` when an account owns the code.
     * Throws `channel_unavailable`, `country_not_allowed`, `rate_limited` or `delivery_failed`.
     */
    async send({ language = 'en', ...target }) {
      const deliver = channelTo(target);
      const now = clock.now();
      const slot = slotOf(target);
      const { accountId = null } = target;
      const resendAt = now + CODE.resendSeconds * 1000;
      const counters = await countersOf(target, now);
      await db.transaction().execute(async (transaction) => {
        await startWait(transaction, { slot, accountId, resendAt }, now);
        await counters.take(transaction);
      });

      const code = newCode();
      try {
        await deliver(codeMessage(target.purpose, language, code));
      } catch (error) {
        await update(slot).set({ resendAt: now }).where('resendAt', '=', resendAt).execute();
        if (!error.mayHaveLeft) await counters.giveBack();
        throw error;
      }
      // Only now, so that a failed send leaves the earlier code good and brings no new guesses.
      await update(slot)
        .set({
          codeHash: hashOf(slot, code),
          attemptsLeft: CODE.attempts,
          expiresAt: now + CODE.lifetimeSeconds * 1000,
        })
        .execute();
    },

    /**
     * Mails a holder about a change to the account, and gives whether it went. The change stands
     * either way, so a failure is the operator's to see and is not thrown.
     */
    async notify({ accountId, address, from, subject, text }) {
      const target = { purpose: 'notice', owner: accountId, kind: 'email', address };
      let counters;
      try {
        const deliver = channelTo(target);
        counters = await countersOf({ ...target, accountId, from }, clock.now());
        await db.transaction().execute(counters.take);
        await deliver({ email: { subject, text } });
        monitor.setDegraded('notices', null);
        return true;
      } catch (error) {
        if (error.code === 'delivery_failed') {
          monitor.setDegraded('notices', `A notice to a holder was lost. ${error.message}`);
          if (!error.mayHaveLeft) await counters.giveBack().catch(() => {});
        }
        return false;
      }
    },

    /**
     * Uses up the code, or throws `wrong_code`, `too_many_attempts` or `code_expired`.
     * With `keep`, the right code stays as good as it was.
     */
    async check({ code: typed, keep = false, ...target }) {
      const code = normalizeCode(typed);
      if (!code) throw new CodedError('wrong_code', `A code has ${CODE.digits} digits.`);
      const now = clock.now();
      const slot = slotOf(target);
      const codeHash = hashOf(slot, code);
      const tried = await update(slot)
        .set((row) => {
          const ifRight = (value, otherwise) =>
            row.case().when('codeHash', '=', codeHash).then(value).else(otherwise).end();
          return {
            attemptsLeft: ifRight(row.ref('attemptsLeft'), row('attemptsLeft', '-', 1)),
            ...(!keep && { expiresAt: ifRight(0, row.ref('expiresAt')) }),
          };
        })
        .where('attemptsLeft', '>', 0)
        .where('expiresAt', '>', now)
        .returning(['codeHash', 'attemptsLeft'])
        .executeTakeFirst();

      if (tried?.codeHash === codeHash) return;
      if (tried?.attemptsLeft) throw new CodedError('wrong_code', 'This is not the code.');
      if (tried || (await find(db, slot))?.expiresAt > now) throw noAttemptsLeft();
      throw new CodedError('code_expired', 'There is no current code. Ask for a new one.');
    },

    async purge() {
      const now = clock.now();
      const expired = (table) => db.deleteFrom(table).where('expiresAt', '<=', now);
      await expired('codes').where('resendAt', '<=', now).execute();
      await expired('codeCounts').execute();
    },
  };
}
