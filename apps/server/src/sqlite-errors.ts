function hasCode(error: unknown, code: RegExp): boolean {
  return error instanceof Error && "code" in error && code.test(String(error.code));
}

/** Another connection holds the file's lock. */
export function isLocked(error: unknown): boolean {
  return hasCode(error, /^SQLITE_BUSY/);
}

/** The file is damaged, or is not a database at all. */
export function isRuined(error: unknown): boolean {
  return hasCode(error, /^SQLITE_(CORRUPT|NOTADB)/);
}
