import { CodedError } from '../../protocol/index.js';
import { randomSecret, secretHash } from '../crypto/tokens.js';
import { prepareChange } from '../storage/prepare.js';

export const CHALLENGE_LIFETIME_MS = 5 * 60_000;

export const staleChallenge = () =>
  new CodedError('invalid_challenge', 'The challenge is unknown, used or too old.');

const hashOf = (challenge, scope = '') => secretHash(scope + challenge);

/** A challenge that is issued with a `scope` can be used only with the same one. */
export function createChallengeStore({ db, clock }) {
  const insert = prepareChange(
    db,
    ({ challengeHash, expiresAt }) =>
      db.insertInto('challenges').values({ challengeHash, expiresAt }),
    { canWait: true },
  );
  const deleteFresh = prepareChange(
    db,
    ($) =>
      db
        .deleteFrom('challenges')
        .where('challengeHash', '=', $.challengeHash)
        .where('expiresAt', '>', $.now),
    { canWait: true },
  );

  return {
    async issue(scope) {
      const challenge = randomSecret();
      const expiresAt = clock.now() + CHALLENGE_LIFETIME_MS;
      await insert({ challengeHash: hashOf(challenge, scope), expiresAt });
      return challenge;
    },

    /** True once for a challenge that is still fresh. */
    use: (challenge, scope) =>
      deleteFresh({ challengeHash: hashOf(challenge, scope), now: clock.now() }),

    purge: () => db.deleteFrom('challenges').where('expiresAt', '<=', clock.now()).execute(),
  };
}
