import { Platform } from 'react-native';

/** Apple attests keys only through a hosted service, so an iPhone has nothing to try. */
export const CAN_RETRY_ATTESTATION = Platform.OS !== 'ios';

const CAUSES = {
  not_configured: 'unknownApp',
  wrong_app: 'unknownApp',
  unverified_boot: 'changedSystem',
  stale_challenge: 'tooSlow',
};

/** Why the account's key is not attested, in the few groups that a holder can act on. */
export const unattestedCause = ({ attestationRefusal }) =>
  Platform.select({ ios: 'iphone', web: 'browser' }) ?? CAUSES[attestationRefusal] ?? 'noProof';
