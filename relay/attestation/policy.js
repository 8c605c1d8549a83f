import { SecurityLevel, VerifiedBootState } from '@peculiar/asn1-android';

const HARDWARE_LEVELS = [SecurityLevel.trustedEnvironment, SecurityLevel.strongBox];
const GENERATED_INSIDE = 0;

/** Why this record is not of a key that the real app made on a sound phone; else undefined. */
export function recordFault(record, { challenge, app }) {
  const { securityLevels, packageNames = [], signingDigests = [] } = record;
  if (!record.challenge.equals(challenge)) return 'wrong_challenge';
  if (!securityLevels.every((level) => HARDWARE_LEVELS.includes(level))) return 'not_in_hardware';
  if (record.origin !== GENERATED_INSIDE) return 'not_in_hardware';
  if (!record.deviceLocked || record.bootState !== VerifiedBootState.verified)
    return 'unverified_boot';
  // Several names mean apps that share one user id, and so each other's keys.
  if (packageNames.length !== 1 || packageNames[0] !== app.packageName) return 'wrong_app';
  if (!signingDigests.some((digest) => app.signingDigests.includes(digest))) return 'wrong_app';
  // A key with a timeout is also opened by unlocking the phone.
  if (record.noAuthRequired || !record.userAuthType || record.authTimeout) return 'no_user_auth';
}
