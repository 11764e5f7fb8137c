export type StorageErrorReason = 'full' | 'corrupt' | 'constraint' | 'other';

// Builds of op-sqlite differ in how they report a result code, but all pass on SQLite's message.
function getReason(message: string): StorageErrorReason {
  if (message.includes('database or disk is full')) return 'full';
  if (/malformed|not a database|unsupported file format/.test(message)) return 'corrupt';
  if (/constraint failed|datatype mismatch/.test(message)) return 'constraint';
  return 'other';
}

/** A failure of SQLite itself. An error thrown by the app's own code inside a transaction is not wrapped. */
export class StorageError extends Error {
  override readonly name = 'StorageError';
  readonly reason: StorageErrorReason;

  constructor(cause: unknown) {
    super(`Device database operation failed: ${String(cause)}`, { cause });
    this.reason = getReason(String(cause));
  }
}

/** SQLite does not notice a changed byte inside a value. It shows as stored JSON that cannot be parsed. */
export function suggestsCorruption(error: unknown): boolean {
  return error instanceof SyntaxError || (error instanceof StorageError && error.reason === 'corrupt');
}
