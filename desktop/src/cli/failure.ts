import type { ErrorCode, ErrorDetails, KeepsakeError } from '@keepsake/core';
import { words } from '@keepsake/core/locales/words';
import { inspect } from 'node:util';
import { note, safe } from './output.ts';

export const EXIT = { done: 0, failed: 1, usage: 2, partial: 3, interrupted: 130 } as const;

/** A failure of the command itself, with words for the user. */
export class CommandError extends Error {
  readonly status: number;

  constructor(message: string, status: number = EXIT.failed) {
    super(message);
    this.status = status;
  }
}

export class UsageError extends CommandError {
  constructor(message: string) {
    super(message, EXIT.usage);
  }
}

/** What to do about a failure, where that differs from the app. */
const ADVICE: Partial<Record<ErrorCode, string>> = {
  signed_out: 'Run `keepsake login` or `keepsake signup`.',
  unauthorized: 'Run `keepsake login`.',
  certificate: 'To trust a private authority, set NODE_EXTRA_CA_CERTS to its PEM file.',
  keychain_unavailable:
    'Without a desktop session, log in with KEEPSAKE_KEYCHAIN=off in a new home.',
};

/** The words for an engine's error code, with its `{{details}}` filled in. */
export function errorWords(code: ErrorCode, details: ErrorDetails = {}): string {
  return words.errors[code].replace(/{{\s*(\w+)[^}]*}}/g, (_, name: string) =>
    safe(String(details[name] ?? '')),
  );
}

export function explain(error: unknown): string {
  if (!(error instanceof Error)) return safe(String(error));
  // Known by name, so that a command that needs no engine does not load it.
  if (error.name !== 'KeepsakeError') return error.message.split('\n').map(safe).join('\n');
  const { code, details } = error as KeepsakeError;
  return [errorWords(code, details), ADVICE[code]].filter(Boolean).join(' ');
}

/** Tells the user what went wrong, and gives the exit status. */
export function reportFailure(error: unknown): number {
  note(`keepsake: ${explain(error)}`);
  if (process.env.KEEPSAKE_DEBUG) note(inspect(error));
  return error instanceof CommandError ? error.status : EXIT.failed;
}
