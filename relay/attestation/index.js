import { createPublicKey, X509Certificate } from 'node:crypto';
import { CHAIN_LENGTH, chainFault, GOOGLE_ROOTS, isFromFactory } from './chain.js';
import { recordFault } from './policy.js';
import { parseRecord, recordIn } from './record.js';

const refused = (reason) => ({ assurance: 'self_asserted', reason });

function judge({ chain, challenge, devicePublicKey, now }, { app, roots, revocations }) {
  if (chain.length > CHAIN_LENGTH.max) return refused('malformed');
  if (chain.length < CHAIN_LENGTH.min) return refused('unknown_root');
  const certificates = chain.map((text) => new X509Certificate(Buffer.from(text, 'base64')));
  const [leaf, ...issuers] = certificates;
  const issuerSerials = issuers.map(({ serialNumber }) => serialNumber);
  const fault =
    chainFault(certificates, { roots, now }) ||
    (revocations.isAnyRevoked(issuerSerials) && 'revoked') ||
    (isFromFactory(certificates) && revocations.faultAt(now) && 'revocations_stale') ||
    (!leaf.publicKey.equals(createPublicKey(devicePublicKey)) && 'wrong_key') ||
    recordFault(parseRecord(recordIn(leaf)), { challenge: Buffer.from(challenge), app });
  return fault ? refused(fault) : { assurance: 'attested', issuerSerials };
}

/**
 * Android key attestation, checked offline. The check takes `{chain, challenge, devicePublicKey,
 * now}` and gives the `assurance`, with the `reason` for a refusal or else the `issuerSerials`
 * that a later revocation would name. `attestationRoots` replaces Google's key hashes in tests.
 */
export function createAttestationCheck(settings, revocations) {
  const { androidApp: app, attestationRoots: roots = GOOGLE_ROOTS } = settings;

  return async (attestation) => {
    if (!app) return refused('not_configured');
    try {
      return judge(attestation, { app, roots, revocations });
    } catch {
      return refused('malformed');
    }
  };
}
