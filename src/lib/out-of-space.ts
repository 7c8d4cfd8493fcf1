/** As SQLite, POSIX, Foundation and browsers word it. */
const OUT_OF_SPACE_PATTERN =
  /disk is full|SQLITE_FULL|ENOSPC|no space left|NSCocoaErrorDomain Code=640|isn.t enough space|out of space|QuotaExceeded/i;

/** Whether `error`, or an error that caused it, reports full storage. */
export function isOutOfSpaceError(error: unknown): boolean {
  if (!(error instanceof Object)) return false;
  return OUT_OF_SPACE_PATTERN.test(String(error)) || ('cause' in error && isOutOfSpaceError(error.cause));
}
