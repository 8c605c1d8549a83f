const STATUS_BY_REASON = Object.freeze({
  verified: 'passed',
  unknown_issuer: 'unsupported',
  unknown_algorithm: 'unsupported',
  copy_check_unavailable: 'unsupported',
  signer_lapsed: 'unsupported',
  signer_not_recorded: 'unsupported',
  malformed: 'failed',
  bad_signature: 'failed',
  signer_not_valid: 'failed',
  signer_revoked: 'failed',
  data_changed: 'failed',
  wrong_country: 'failed',
  copy_check_failed: 'failed',
  access_downgraded: 'failed',
});

export const verdict = (reason, details) => ({
  status: STATUS_BY_REASON[reason],
  reason,
  ...details,
});
