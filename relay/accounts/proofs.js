import { CodedError, parseEmail } from '../../protocol/index.js';
import { createAttestationCheck } from '../attestation/index.js';
import { staleChallenge } from './challenges.js';
import { isSignedByDevice } from './deviceKey.js';
import { isPassword } from './passwords.js';
import { createWebAuthn } from './webauthn.js';
import { sessionEnded } from './whileProved.js';

/** Which of `proofs`, each a list of keys, the body holds. It must hold one whole, and no other. */
export function proofIn(body, proofs) {
  const given = Object.entries(proofs).filter(([, keys]) => keys.some((key) => key in body));
  if (given.length === 1 && given[0][1].every((key) => key in body)) return given[0][0];
  const choices = Object.values(proofs).map((keys) => keys.join(' and '));
  throw new CodedError('invalid_request', `Give one of: ${choices.join('; ')}.`);
}

/** Gives `assess(deviceKey, attestation)`: the key with its `assurance`, and any refusal. */
export function createKeyAssessor({ stores, clock, settings }) {
  const { accounts } = stores;
  const check = createAttestationCheck(settings, stores.attestation.revocations);

  return async function assess(deviceKey, attestation) {
    const device = { ...deviceKey, assurance: 'self_asserted' };
    if (!attestation) return { device };
    const { chain, challenge } = attestation;
    if (!(await accounts.challenges.use(challenge))) {
      return { device, attestationRefusal: 'stale_challenge' };
    }
    const { devicePublicKey } = deviceKey;
    const { reason, ...found } = await check({
      chain,
      challenge,
      devicePublicKey,
      now: clock.now(),
    });
    return { device: { ...device, ...found }, attestationRefusal: reason };
  };
}

/** Throws unless the account's current key signed `text`, which holds the fresh `challenge`. */
export async function requireSignature(accounts, account, { challenge, signature }, text) {
  if (!(await accounts.challenges.use(challenge))) throw staleChallenge();
  if (!isSignedByDevice(account, text, signature)) {
    throw new CodedError('bad_signature', "The signature is not this account's key's.");
  }
}

/**
 * The account of an address and a password, with no key to vouch for the caller. An unknown
 * address gets the same count, the same work and the same reply as a wrong password.
 */
export async function accountOfPassword(accounts, { email: typed, password }) {
  const email = parseEmail(typed);
  const account = await accounts.findByEmail(email);
  await accounts.attempts.take('recovery', { subject: email, accountId: account?.id });
  if (await isPassword(account?.passwordHash, password)) return account;
  throw new CodedError('invalid_credentials', 'The address or the password is wrong.');
}

/** Counts a try, then checks the password of an account whose key has signed for the call. */
export async function isOwnPassword(accounts, account, password) {
  await accounts.attempts.take('login', { subject: account.id, accountId: account.id });
  return isPassword(account.passwordHash, password);
}

/**
 * Gives `proveOwner(call, text, otherPassword?)`, for a signed-in call that changes a factor. It
 * needs the key's signature of `text`, and the password or a passkey. It gives the `account`, and
 * the `proof` under which to change it.
 */
export function createOwnerCheck(context) {
  const { accounts } = context.stores;
  const webAuthn = createWebAuthn(context);

  return async function proveOwner({ account: caller, body }, text, otherPassword) {
    const factor = proofIn(body, { password: ['password'], passkey: ['passkey'] });
    await requireSignature(accounts, caller, body, text);
    const account = await accounts.findById(caller.id);
    if (!account) throw sessionEnded();

    if (factor === 'passkey') {
      const { id, passkeyHash } = await webAuthn.verifyAssertion(body.passkey);
      if (id === account.id) return { account, proof: { ...caller, passkeyHash } };
      throw new CodedError('invalid_passkey', "This is another account's passkey.");
    }
    const isRight = (password) => isOwnPassword(accounts, account, password);
    if ((await isRight(body.password)) || (otherPassword && (await isRight(otherPassword)))) {
      return { account, proof: { ...caller, passwordHash: account.passwordHash } };
    }
    throw new CodedError('wrong_password', "This is not the account's password.");
  };
}
