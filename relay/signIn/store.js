import { decrypt, encrypt } from '../crypto/aead.js';
import { secretHash } from '../crypto/tokens.js';
import { PURGED_AT_ONCE } from '../requests/store.js';
import { prepareChange, prepareRow } from '../storage/prepare.js';

const TABLE = 'signInRows';

/**
 * oidc-provider's interactions, pushed requests, grants, codes and tokens. A row is found by the
 * hash of its id and encrypted under a key made from that id, which the relay does not keep.
 */
export function createSignInStore({ db, keyring, clock }) {
  const upsert = prepareChange(db, ({ idHash, encrypted, purgeAt }) =>
    db
      .insertInto(TABLE)
      .values({ idHash, encrypted, purgeAt, consumed: 0 })
      .onConflict((conflict) => conflict.column('idHash').doUpdateSet({ encrypted, purgeAt })),
  );
  const select = prepareRow(db, ($) =>
    db
      .selectFrom(TABLE)
      .select(['encrypted', 'consumed'])
      .where('idHash', '=', $.idHash)
      .where('purgeAt', '>', $.now),
  );
  const markConsumed = prepareChange(db, ($) =>
    db
      .updateTable(TABLE)
      .set({ consumed: 1 })
      .where('idHash', '=', $.idHash)
      .where('consumed', '=', 0),
  );
  const remove = prepareChange(db, ($) => db.deleteFrom(TABLE).where('idHash', '=', $.idHash));
  const deleteSomeDue = prepareChange(db, ($) => {
    const due = db.selectFrom(TABLE).select('idHash').where('purgeAt', '<=', $.now);
    return db.deleteFrom(TABLE).where('idHash', 'in', due.limit(PURGED_AT_ONCE));
  });

  return {
    /** The rows of one kind, under the names that oidc-provider calls on an adapter. */
    rowsOf(kind) {
      const hashOf = (id) => secretHash(`${kind} ${id}`);
      const keyOf = (id) => Buffer.from(keyring.keyedHash('sign-in row', kind, id), 'base64url');
      return {
        upsert: (id, payload, seconds) =>
          upsert({
            idHash: hashOf(id),
            encrypted: encrypt(keyOf(id), JSON.stringify(payload)),
            purgeAt: clock.now() + seconds * 1000,
          }),

        async find(id) {
          const row = await select({ idHash: hashOf(id), now: clock.now() });
          if (!row) return undefined;
          return { ...JSON.parse(decrypt(keyOf(id), row.encrypted)), consumed: row.consumed === 1 };
        },

        /** Of many at once, exactly one gets true. */
        consume: (id) => markConsumed({ idHash: hashOf(id) }),

        destroy: (id) => remove({ idHash: hashOf(id) }),
      };
    },

    async purge() {
      const now = clock.now();
      while (await deleteSomeDue({ now }));
    },
  };
}
