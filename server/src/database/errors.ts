function codeOf(error: unknown): string | undefined {
  return (error as { code?: string }).code;
}

/** Only PostgreSQL has them: SQLite runs one write at a time. */
export function isDeadlock(error: unknown): boolean {
  return codeOf(error) === '40P01';
}

/** A row names another that is not there. */
export function isMissingParent(error: unknown): boolean {
  return codeOf(error) === '23503' || codeOf(error) === 'SQLITE_CONSTRAINT_FOREIGNKEY';
}
