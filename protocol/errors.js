/** Every error code of the relay, with its HTTP status. The app translates the code. */
export const ERROR_STATUS = Object.freeze({
  invalid_request: 400,
  invalid_email: 400,
  weak_password: 400,
  invalid_device_key: 400,
  invalid_challenge: 400,
  invalid_fields: 400,
  invalid_return_url: 400,
  invalid_redirect_uri: 400,
  invalid_site: 400,
  payload_not_canonical: 400,
  payload_mismatch: 400,
  wrong_device_key: 400,
  bad_signature: 400,
  field_missing: 400,
  field_not_requested: 400,
  field_value_invalid: 400,
  contact_not_verified: 400,
  invalid_phone: 400,
  phone_needs_country: 400,
  country_not_allowed: 400,
  wrong_code: 400,
  code_expired: 400,
  too_many_attempts: 400,
  too_many_contacts: 400,
  invalid_card: 400,
  invalid_passkey: 400,
  too_many_passkeys: 400,
  wrong_password: 400,
  unauthorized: 401,
  invalid_credentials: 401,
  device_not_attested: 403,
  site_suspended: 403,
  wrong_holder: 403,
  site_in_test_mode: 403,
  not_found: 404,
  email_taken: 409,
  domain_taken: 409,
  domain_not_proved: 409,
  email_verified: 409,
  email_not_confirmed: 409,
  already_answered: 409,
  request_taken: 409,
  link_expired: 410,
  request_expired: 410,
  request_withdrawn: 410,
  body_too_large: 413,
  rate_limited: 429,
  internal_error: 500,
  unavailable: 503,
  delivery_failed: 503,
  channel_unavailable: 503,
});

/** An error with a stable `code`. `details` become properties of the error. */
export class CodedError extends Error {
  constructor(code, message = code, details = {}) {
    super(message);
    this.name = 'CodedError';
    this.code = code;
    Object.assign(this, details);
  }
}
