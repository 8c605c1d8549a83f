import { CodedError, normalizeEmail } from '../../protocol/index.js';
import { unpublishCard } from '../cards/store.js';
import { randomId } from '../crypto/tokens.js';
import { createAttemptStore } from './attempts.js';
import { createChallengeStore } from './challenges.js';
import { createPasskeyStore } from './passkeyStore.js';
import { createSessionStore } from './sessions.js';
import { whileProved } from './whileProved.js';

// Each costs a sign-in one signature check. The oldest count, so that none can be pushed out.
const FORMER_HOLDERS = 20;

export const emailTaken = () =>
  new CodedError('email_taken', 'This address already has an account.');

/** The address and the device key can both be disclosed, so neither is stored readable. */
export function createAccountStore(context) {
  const { db, keyring, clock, journal, revocations } = context;
  const emailHash = (email) => keyring.keyedHash('account email', email);
  const emailColumns = (email) => ({
    formerEmailHash: null,
    emailHash: emailHash(email),
    encryptedEmail: keyring.encrypt(email),
  });
  const keyColumns = ({ assurance, ...key }) => ({
    encryptedDeviceKey: keyring.encrypt(JSON.stringify(key)),
    assurance,
  });
  function withDeviceKey(row) {
    Object.assign(row, JSON.parse(keyring.decrypt(row.encryptedDeviceKey)));
    if (row.issuerSerials && revocations.isAnyRevoked(row.issuerSerials))
      row.assurance = 'self_asserted';
    return row;
  }
  function accountOf(row) {
    if (!row) return undefined;
    const email = keyring.decrypt(row.encryptedEmail);
    const address = row.formerEmailHash ? { email: null, formerEmail: email } : { email };
    return { ...withDeviceKey(row), ...address };
  }
  const findBy = async (column, value) =>
    accountOf(
      await db.selectFrom('accounts').selectAll().where(column, '=', value).executeTakeFirst(),
    );
  const update = (id, from = db) => from.updateTable('accounts').where('id', '=', id);
  const write = async (transaction, id, columns) =>
    accountOf(await update(id, transaction).set(columns).returningAll().executeTakeFirstOrThrow());

  const sessions = createSessionStore({ db, clock, withDeviceKey });
  const challenges = createChallengeStore(context);
  const attempts = createAttemptStore(context);
  const passkeys = createPasskeyStore(context);

  /** Runs `work` as `whileProved` does, then records the account, so that no restore undoes it. */
  async function change(proof, work) {
    const changed = await whileProved(db, proof, work);
    await journal.record('accounts', proof.id);
    return changed;
  }

  async function recordRelease(changed) {
    const id = changed.releasedFrom?.id;
    if (id) for (const table of ['accounts', 'cards']) await journal.record(table, id);
    return changed;
  }

  const findByEmail = (typed) => findBy('emailHash', emailHash(normalizeEmail(typed)));
  const isEmailVerified = async ({ id, email, emailWasVerified }, contacts) =>
    Boolean(email) &&
    (Boolean(emailWasVerified) || contacts.isVerified(id, { kind: 'email', value: email }));

  /**
   * Frees an address for a caller who has proved its mailbox. The account that had it keeps it only
   * as a name to sign in by, and loses its public card. Gives that account, if there was one.
   */
  async function release(transaction, email, { unlessOf = '' } = {}) {
    const hash = emailHash(email);
    const row = await transaction
      .updateTable('accounts')
      // The column is unique and required, so a value that no address has stands in.
      .set({ emailHash: `released ${randomId()}`, formerEmailHash: hash, emailWasVerified: 0 })
      .where('emailHash', '=', hash)
      .where('id', '!=', unlessOf)
      .returning('id')
      .executeTakeFirst();
    if (row) await unpublishCard(transaction, row.id);
    return row && { id: row.id, email };
  }

  return {
    sessions,
    challenges,
    attempts,
    passkeys,
    findById: (id) => findBy('id', id),
    findByEmail,
    isEmailVerified,

    /** The accounts from which the address was released, and which have no other yet. */
    async findByFormerEmail(typed) {
      const rows = await db
        .selectFrom('accounts')
        .selectAll()
        .where('formerEmailHash', '=', emailHash(normalizeEmail(typed)))
        .orderBy('createdAt')
        .limit(FORMER_HOLDERS)
        .execute();
      return rows.map(accountOf);
    },

    /**
     * `device` is `{devicePublicKey, deviceKeyId, assurance, issuerSerials?}`. With `hasMailbox`
     * the address is taken from any account that has it, which is given as `releasedFrom`.
     */
    add: ({ email, hasMailbox, passwordHash, passkey, device }) =>
      db
        .transaction()
        .execute(async (transaction) => {
          const releasedFrom = hasMailbox && (await release(transaction, email));
          const emailWasVerified = hasMailbox ? 1 : 0;
          const account = {
            id: randomId(),
            createdAt: clock.now(),
            passwordHash,
            emailWasVerified,
          };
          const row = await transaction
            .insertInto('accounts')
            .values({ ...account, ...emailColumns(email), ...keyColumns(device) })
            .onConflict((conflict) => conflict.column('emailHash').doNothing())
            .returningAll()
            .executeTakeFirst();
          if (!row) throw emailTaken();
          if (passkey) await passkeys.add(transaction, row.id, passkey);
          return { ...accountOf(row), releasedFrom };
        })
        .then(recordRelease),

    // Each change takes the `proof` of `whileProved`. The session that a proof names stays.

    /** Makes `device` the account's one key and ends its sessions. */
    replaceKey: (proof, device) =>
      change(proof, async (transaction) => {
        await sessions.endAllOf(proof, transaction);
        // A password and a code from the mailbox confirm the address too.
        const confirmed = proof.passwordHash && { emailSetByKey: 0 };
        return write(transaction, proof.id, { ...keyColumns(device), ...confirmed });
      }),

    /** Sets the password and ends the account's sessions. */
    setPassword: (proof, passwordHash, { removePasskeys } = {}) =>
      change(proof, async (transaction) => {
        await sessions.endAllOf(proof, transaction);
        if (removePasskeys) await passkeys.removeAllOf(transaction, proof.id);
        return write(transaction, proof.id, { passwordHash });
      }),

    addPasskey: (proof, passkey) =>
      change(proof, async (transaction, row) => {
        await passkeys.add(transaction, proof.id, passkey);
        return accountOf(row);
      }),

    /** `hasMailbox` and `releasedFrom` are as in `add`. `byKeyAlone` says that no second factor came. */
    setEmail: (proof, email, { hasMailbox, byKeyAlone } = {}) =>
      change(proof, async (transaction, row) => {
        const isSame = row.emailHash === emailHash(email);
        const releasedFrom =
          hasMailbox && (await release(transaction, email, { unlessOf: row.id }));
        await write(transaction, row.id, {
          ...emailColumns(email),
          emailWasVerified: hasMailbox || (isSame && row.emailWasVerified) ? 1 : 0,
          emailSetByKey: byKeyAlone && (!isSame || row.emailSetByKey) ? 1 : 0,
        });
        return { releasedFrom };
      }).then(recordRelease, async (error) => {
        // The two databases name a unique violation differently.
        throw !(error instanceof CodedError) && (await findByEmail(email)) ? emailTaken() : error;
      }),

    /** Call before removing a contact: an address that was once verified stays so. */
    async rememberVerifiedEmail(id, contacts) {
      const account = await findBy('id', id);
      if (!account || !(await isEmailVerified(account, contacts))) return;
      await update(id)
        .set({ emailWasVerified: 1 })
        .where('emailHash', '=', account.emailHash)
        .execute();
    },

    async setAssurance(id, assurance) {
      await update(id).set({ assurance }).execute();
    },

    /** Every other row of the account goes with it, by cascade. */
    remove: (id, proof = { id }) =>
      change(proof, (transaction) =>
        transaction.deleteFrom('accounts').where('id', '=', id).execute(),
      ),

    async purge() {
      for (const store of [sessions, challenges, attempts]) await store.purge();
    },
  };
}
