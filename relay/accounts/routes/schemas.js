import { list, object, oneOf, orNull, text } from '../../http/schema.js';

/** Room for a certificate chain of the greatest length. */
export const KEY_BODY_LIMIT = 48 * 1024;

export const CREDENTIALS = { email: text(), password: text() };
export const SIGNED = { challenge: text(200), signature: text(200) };
export const DEVICE_KEY = { devicePublicKey: text(1024), deviceKeyId: text(100) };

export const attestation = object({
  platform: oneOf(['android']),
  challenge: text(200),
  chain: list(text(4096), { maxItems: 8 }),
});

// WebAuthn's JSON grows with each browser release, so it may hold keys that we do not know.
export const passkey = { ...object({ id: text(1400) }), additionalProperties: true };

export const SECOND_FACTOR = { password: text(), passkey };

export const account = object(
  {
    id: text(),
    email: orNull(text()),
    createdAt: text(),
    ...DEVICE_KEY,
    assurance: oneOf(['attested', 'self_asserted']),
  },
  { formerEmail: text() },
);

export const SESSION = object({ account }, { token: text(), attestationRefusal: text() });
export const STATUS = { 200: object({ status: text() }) };
