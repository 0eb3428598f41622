export const accountErrors = {
  wrong_credentials: 403,
  wrong_password: 403,
  wrong_phrase: 403,
  wrong_password_or_phrase: 403,
  wrong_code: 403,
  wrong_backup_code: 403,
  code_used: 403,
  wrong_passkey: 403,
  challenge_expired: 403,
  proof_required: 403,
  invitation_required: 403,
  wrong_invitation: 403,
  address_unproved: 403,
  email_taken: 409,
  setup_expired: 409,
  two_factor_off: 409,
  too_many_attempts: 429,
  mail_failed: 503,
  authenticator_unreadable: 503,
} as const;

export type AccountDeviceErrorCode =
  | 'invalid_email'
  | 'weak_password'
  | 'password_too_long'
  | 'unsafe_key_settings'
  | 'no_server'
  | 'already_signed_in'
  | 'not_started'
  | 'code_required'
  | 'malformed_code'
  | 'phrase_unknown_word'
  | 'phrase_length'
  | 'phrase_checksum'
  | 'phrase_uncertain'
  | 'phrase_unconfirmed';
