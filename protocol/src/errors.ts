import { accountErrors, type AccountDeviceErrorCode } from './account/errors.ts';
import { linkErrors, type LinkDeviceErrorCode } from './links/errors.ts';
import type { LockErrorCode } from './lock-errors.ts';
import { planErrors } from './plans/errors.ts';
import { sharingErrors, type SharingDeviceErrorCode } from './sharing/errors.ts';

/** Each refusal that a server can give, with its HTTP status. */
export const serverErrors = {
  bad_request: 400,
  unauthorized: 401,
  forbidden: 403,
  not_found: 404,
  conflict: 409,
  incomplete_upload: 409,
  stale_key: 409,
  limit_reached: 409,
  file_too_large: 413,
  request_too_large: 413,
  quota_exceeded: 413,
  wrong_host: 421,
  rate_limited: 429,
  internal: 500,
  storage_unavailable: 503,
  ...accountErrors,
  ...planErrors,
  ...linkErrors,
  ...sharingErrors,
} as const;

export type ServerErrorCode = keyof typeof serverErrors;

/** Failures that a device finds by itself. */
export type DeviceErrorCode =
  | 'offline'
  | 'needs_wifi'
  | 'certificate'
  | 'bad_reply'
  | 'proxy_limit'
  | 'invalid_server_url'
  | 'insecure_server_url'
  | 'not_a_keepsake_server'
  | 'signed_out'
  | 'locked'
  | 'keychain_unavailable'
  | 'out_of_memory'
  | 'damaged'
  | 'newer_format'
  | 'too_many_albums'
  | 'cancelled'
  | 'timed_out'
  | 'disk_full'
  | 'no_access'
  | 'name_taken'
  | 'download_blocked'
  | 'too_large_for_drive'
  | 'invalid_name'
  | 'unsupported'
  | 'source_missing'
  | 'source_unreadable'
  | 'source_changed'
  | 'source_unavailable'
  | 'source_in_cloud'
  | 'source_incomplete'
  | 'pick_again'
  | 'needs_location_access'
  | SharingDeviceErrorCode
  | LockErrorCode
  | LinkDeviceErrorCode
  | AccountDeviceErrorCode;

export type ErrorCode = ServerErrorCode | DeviceErrorCode;

/** Values that a message may show, such as `retryAfterSeconds`. */
export type ErrorDetails = Record<string, string | number | boolean>;

/** A failure with a code. The words for each code live in the translation files. */
export class KeepsakeError extends Error {
  override readonly name = 'KeepsakeError';
  readonly code: ErrorCode;
  readonly details: ErrorDetails;

  constructor(code: ErrorCode, details: ErrorDetails = {}, options?: ErrorOptions) {
    super(code, options);
    this.code = code;
    this.details = details;
  }
}

/** The code of any thrown value. One that we did not foresee is `internal`. */
export function codeOf(error: unknown): ErrorCode {
  return error instanceof KeepsakeError ? error.code : 'internal';
}
