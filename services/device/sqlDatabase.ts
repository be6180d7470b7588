export type SqlValue = string | number | null;

/** A failure of SQLite itself, such as a full disk. */
export class StorageError extends Error {
  readonly code = 'storage_failed';

  constructor(cause: unknown) {
    super(`SQLite failed: ${String(cause)}`);
    this.name = 'StorageError';
  }
}

export interface SqlTransaction {
  /** Runs one statement with `?` placeholders and returns its rows. Rejects with `StorageError`. */
  execute<Row = never>(sql: string, parameters?: SqlValue[]): Promise<Row[]>;
}

export interface SqlDatabase {
  /** Opens the database. Does nothing when it is open; may be called again after a failure. */
  open(): Promise<void>;
  /**
   * Commits when `operation` resolves and rolls back when it rejects.
   * Transactions run serially, so starting one inside `operation` deadlocks.
   */
  runTransaction<Result>(
    operation: (transaction: SqlTransaction) => Promise<Result>,
  ): Promise<Result>;
}
