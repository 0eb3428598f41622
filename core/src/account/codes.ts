export { TOTP_DIGITS, kindOfCode, normalizeCode } from '@keepsake/protocol';
