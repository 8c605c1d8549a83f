import { createPublicKey } from 'node:crypto';
import { CodedError, passkeyDomain } from '../../protocol/index.js';
import { CHALLENGE_LIFETIME_MS, staleChallenge } from './challenges.js';

const ES256 = -7;
const RS256 = -257;
const supportedAlgorithmIDs = [ES256, RS256];
// An RSA key of 4096 bits takes 528.
const MAX_PUBLIC_KEY_BYTES = 600;

// It takes longer to load than the rest of the relay, and many relays have no domain.
const library = () => import('@simplewebauthn/server');

const invalidPasskey = (message) => new CodedError('invalid_passkey', message);
const androidOrigin = (digest) =>
  `android:apk-key-hash:${Buffer.from(digest, 'hex').toString('base64url')}`;

async function hasCertificates({ response }) {
  const { decodeAttestationObject, isoBase64URL } = await import('@simplewebauthn/server/helpers');
  const object = decodeAttestationObject(isoBase64URL.toBuffer(response.attestationObject));
  return !['none', 'packed'].includes(object.get('fmt')) || object.get('attStmt').has('x5c');
}

/** The library reads only the algorithm of a new key, and would keep anything else as it came. */
async function checkPublicKey(publicKey) {
  if (publicKey.length > MAX_PUBLIC_KEY_BYTES) throw new RangeError('The key is too long.');
  const { cose, decodeCredentialPublicKey, isoBase64URL } =
    await import('@simplewebauthn/server/helpers');
  const parts = decodeCredentialPublicKey(publicKey);
  const part = (name) => isoBase64URL.fromBuffer(parts.get(cose.COSEKEYS[name]));
  const key =
    parts.get(cose.COSEKEYS.alg) === ES256
      ? { kty: 'EC', crv: 'P-256', x: part('x'), y: part('y') }
      : { kty: 'RSA', n: part('n'), e: part('e') };
  const { modulusLength } = createPublicKey({ format: 'jwk', key }).asymmetricKeyDetails;
  if (modulusLength < 2048) throw new RangeError('The key is too short.');
}

/** The relay's side of both passkey ceremonies. Passkeys are discoverable and verify the user. */
export function createWebAuthn({ stores: { accounts }, publicUrl, settings }) {
  const { androidApp, appleAppId } = settings;

  function domain() {
    const found = passkeyDomain(publicUrl());
    if (!found) throw invalidPasskey('This relay has no domain, so it takes no passkeys.');
    return found;
  }

  const ceremony = async (scope) => ({
    rpID: domain(),
    challenge: Buffer.from(await accounts.challenges.issue(scope), 'base64url'),
    timeout: CHALLENGE_LIFETIME_MS,
  });

  /** Runs one of the library's two checks, which uses up the response's challenge. */
  async function verified(verify, scope) {
    const expected = {
      expectedRPID: domain(),
      // iOS names the domain alone, whatever the relay's port.
      expectedOrigin: [
        new URL(publicUrl()).origin,
        `https://${domain()}`,
        ...(androidApp?.signingDigests ?? []).map(androidOrigin),
      ],
    };
    let challenge;
    const expectedChallenge = (given) => typeof (challenge = given) === 'string';
    const result = await verify({ ...expected, expectedChallenge }).catch(() => undefined);
    // The challenge first: a resent call must hear that it is a repeat, not that its counter is old.
    const isRead = typeof challenge === 'string';
    if (isRead && !(await accounts.challenges.use(challenge, scope))) throw staleChallenge();
    if (!result?.verified) throw invalidPasskey('This is not a valid passkey for this relay.');
    return result;
  }

  return {
    /** Where passkeys work: a phone needs its app named in the association files. */
    platforms: () =>
      passkeyDomain(publicUrl())
        ? ['web', androidApp && 'android', appleAppId && 'ios'].filter(Boolean)
        : [],

    /** With a `scope`, only `verifyCreation` with the same one takes the passkey. */
    creationOptions: async (email, scope) =>
      (await library()).generateRegistrationOptions({
        ...(await ceremony(scope)),
        rpName: 'ID Wallet',
        userName: email,
        userDisplayName: email,
        supportedAlgorithmIDs,
        authenticatorSelection: { residentKey: 'required', userVerification: 'required' },
      }),

    requestOptions: async () =>
      (await library()).generateAuthenticationOptions({
        ...(await ceremony()),
        userVerification: 'required',
      }),

    /** The credential to store. */
    async verifyCreation(response, scope) {
      const { verifyRegistrationResponse } = await library();
      // We ask for none. Given some, the library would fetch the revocation lists that they name.
      if (await hasCertificates(response).catch(() => true)) {
        throw invalidPasskey('Send a new passkey with no attestation certificates.');
      }
      const { registrationInfo } = await verified(
        (expected) => verifyRegistrationResponse({ ...expected, response, supportedAlgorithmIDs }),
        scope,
      );
      const { credential } = registrationInfo;
      await checkPublicKey(credential.publicKey).catch(() => {
        throw invalidPasskey("A passkey's key is P-256, or RSA of 2048 to 4096 bits.");
      });
      return credential;
    },

    /** The account whose passkey gave this assertion, with that passkey's `passkeyHash`. */
    async verifyAssertion(response) {
      const { verifyAuthenticationResponse } = await library();
      const credential = await accounts.passkeys.find(response.id);
      const { authenticationInfo } = await verified(
        async (expected) =>
          credential && verifyAuthenticationResponse({ ...expected, response, credential }),
      );
      await accounts.passkeys.setCounter(credential.id, authenticationInfo.newCounter);
      const account = await accounts.findById(credential.accountId);
      if (!account) throw invalidPasskey('The account has been deleted.');
      return { ...account, passkeyHash: credential.idHash };
    },
  };
}
