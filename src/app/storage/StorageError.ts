export type StorageErrorReason = 'full' | 'corrupt' | 'other';

// op-sqlite passes on SQLite's message, but not its result code.
function getReason(message: string): StorageErrorReason {
  if (/database or disk is full/i.test(message)) return 'full';
  if (
    /disk image is malformed|malformed database schema|not a database|unsupported file format/i.test(message)
  )
    return 'corrupt';
  return 'other';
}

/** A failure of SQLite itself. An error thrown by the app's own code inside a transaction is not wrapped. */
export class StorageError extends Error {
  override readonly name = 'StorageError';

  constructor(
    cause: unknown,
    readonly reason = getReason(String(cause)),
  ) {
    super(`Device database operation failed: ${String(cause)}`, { cause });
  }
}
