import { calculateJwkThumbprint, exportJWK, generateKeyPair, SignJWT } from 'jose';
import { CodedError } from '../../protocol/index.js';

const ROW = 'all';
const RESULT_ALG = 'ES256';
const ID_TOKEN_ALG = 'RS256';

/** Stock clients fetch keys at most once a minute, so a new key is published before it signs. */
export const NOTICE_MS = 2 * 60_000;

async function newKey(alg, signsFrom) {
  const jwk = await exportJWK((await generateKeyPair(alg, { extractable: true })).privateKey);
  return { jwk: { ...jwk, kid: await calculateJwkThumbprint(jwk), alg, use: 'sig' }, signsFrom };
}

/** Of each algorithm, the last key made whose time has come. */
const signersAmong = (keys, now) =>
  [RESULT_ALG, ID_TOKEN_ALG].flatMap(
    (alg) => keys.findLast(({ jwk, signsFrom }) => jwk.alg === alg && signsFrom <= now) ?? [],
  );

const hasIdTokenKey = (keys) => keys.some(({ jwk }) => jwk.alg === ID_TOKEN_ALG);

/**
 * The keys that sign results and ID tokens, as a list of `{jwk, signsFrom}`, oldest first. It
 * starts as the key in secrets.json. No `sub` depends on any of them.
 */
export function createKeyStore({ db, keyring, clock, journal }) {
  const first = [{ jwk: keyring.firstSigningKey, signsFrom: 0 }];
  let known = { encryptedKeys: null, keys: first };
  let ordered, addingIdTokenKey;

  async function read() {
    const row = await db.selectFrom('signingKeys').selectAll().executeTakeFirst();
    const encryptedKeys = row?.encryptedKeys ?? null;
    if (encryptedKeys !== known.encryptedKeys) {
      const keys = encryptedKeys ? JSON.parse(keyring.decrypt(encryptedKeys)) : first;
      known = { encryptedKeys, keys };
    }
    return known;
  }

  /** Stores `edit(keys)`, and starts again if another process has changed the list meanwhile. */
  async function change(edit) {
    const { encryptedKeys: before, keys } = await read();
    const encryptedKeys = keyring.encrypt(JSON.stringify(await edit(keys)));
    const { numInsertedOrUpdatedRows: changed } = await db
      .insertInto('signingKeys')
      .values({ id: ROW, encryptedKeys })
      .onConflict((conflict) =>
        conflict
          .column('id')
          .doUpdateSet({ encryptedKeys })
          .where('signingKeys.encryptedKeys', '=', before ?? ''),
      )
      .executeTakeFirst();
    if (!changed) return change(edit);
    await journal.record('signingKeys', ROW);
    await read();
  }

  /** A JWK set with the signing keys first. It is the same object until a key or its turn changes. */
  function inOrder() {
    const signers = signersAmong(known.keys, clock.now());
    const keys = [...new Set([...signers, ...known.keys.toReversed()])].map(({ jwk }) => jwk);
    if (keys.length !== ordered?.keys.length || keys.some((jwk, at) => jwk !== ordered.keys[at])) {
      ordered = { keys };
    }
    return ordered;
  }

  return {
    signResult(claims) {
      const [jwk] = inOrder().keys;
      const header = { alg: jwk.alg, typ: 'JWT', kid: jwk.kid };
      return new SignJWT(claims).setProtectedHeader(header).sign(jwk);
    },

    async publicJwks() {
      // Another process may already sign with a new key. In an outage, the known ones still hold.
      await read().catch(() => {});
      const keys = inOrder().keys.filter(({ alg }) => alg === RESULT_ALG);
      return {
        keys: keys.map(({ kty, crv, x, y, kid, alg, use }) => ({ kty, crv, x, y, kid, alg, use })),
      };
    },

    /** For ID tokens. An RSA key is slow to make, so the first is made when it is first needed. */
    async privateJwks() {
      if (hasIdTokenKey(known.keys)) return inOrder();
      const add = async (keys) =>
        hasIdTokenKey(keys) ? keys : [...keys, await newKey(ID_TOKEN_ALG, 0)];
      await (addingIdTokenKey ??= change(add).finally(() => (addingIdTokenKey = undefined)));
      return inOrder();
    },

    /** `{kid, alg, status, signsFrom}` for each key, where `status` is signing, next or old. */
    async list() {
      const [{ keys }, now] = [await read(), clock.now()];
      const signers = signersAmong(keys, now);
      return keys.map((key) => ({
        kid: key.jwk.kid,
        alg: key.jwk.alg,
        status: signers.includes(key) ? 'signing' : key.signsFrom > now ? 'next' : 'old',
        signsFrom: key.signsFrom ? new Date(key.signsFrom).toISOString() : null,
      }));
    },

    /** With `now`, the new keys sign at once, whatever another host's clock says. */
    rotate: ({ now = false } = {}) =>
      change(async (keys) => {
        const signsFrom = now ? 0 : clock.now() + NOTICE_MS;
        const algs = [...new Set(keys.map(({ jwk }) => jwk.alg))];
        return [...keys, ...(await Promise.all(algs.map((alg) => newKey(alg, signsFrom))))];
      }),

    /** For a key that has leaked: nothing that it signed verifies any more. */
    revoke: (kid) =>
      change((keys) => {
        const key = keys.find(({ jwk }) => jwk.kid === kid);
        if (!key) throw new CodedError('not_found', 'There is no such key.');
        if (signersAmong(keys, clock.now()).includes(key)) {
          throw new CodedError('key_in_use', 'This key still signs. Run idv key rotate --now.');
        }
        return keys.filter((other) => other !== key);
      }),

    /** Nothing is ever due. This is when a relay hears of the operator's changes. */
    purge: read,
  };
}
