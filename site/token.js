import { errors, jwtVerify } from 'jose';
import { CodedError } from '../protocol/errors.js';

const CLAIM_CODES = { iss: 'wrong_issuer', aud: 'wrong_audience' };
const KEY_FETCH_FAULTS = ['ERR_JOSE_GENERIC', 'ERR_JWKS_TIMEOUT', 'ERR_JWKS_INVALID'];

function codeOf(error) {
  if (!(error instanceof errors.JOSEError) || KEY_FETCH_FAULTS.includes(error.code)) {
    return 'relay_unreachable';
  }
  if (error instanceof errors.JWTExpired) return 'token_expired';
  return CLAIM_CODES[error.claim] ?? 'token_invalid';
}

/** The claims of a token that the relay signed for this site and that is valid by `clock`. */
export async function signedClaims(token, { keys, issuer, audience, clock }) {
  try {
    const { payload } = await jwtVerify(String(token).trim(), keys, {
      algorithms: ['ES256'],
      issuer,
      audience,
      requiredClaims: ['sub', 'exp', 'requestId', 'fields', 'assurance'],
      currentDate: new Date(clock.now()),
    });
    return payload;
  } catch (error) {
    // No `cause`: jose's errors carry the claims, and sites log their errors.
    throw new CodedError(codeOf(error), `The result cannot be verified: ${error.message}.`);
  }
}
