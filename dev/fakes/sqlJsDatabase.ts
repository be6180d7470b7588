import { Mutex } from 'async-mutex';
import initSqlJs, { type Database, type SqlJsConfig } from 'sql.js';
import {
  StorageError,
  type SqlDatabase,
  type SqlTransaction,
  type SqlValue,
} from '../../services/device/sqlDatabase';

export interface DatabaseFile {
  readBytes(): Promise<Uint8Array | undefined>;
  writeBytes(bytes: Uint8Array): Promise<void>;
}

interface SqlJsDatabaseOptions {
  /** Read on open and written after each commit. Without it the database is in memory only. */
  file?: DatabaseFile;
  sqlJsConfig?: SqlJsConfig;
}

/** SQLite compiled to WebAssembly, for Jest and the browser preview. */
export class SqlJsDatabase implements SqlDatabase {
  /** Called before each statement. Tests record statements here, or throw to simulate a full disk. */
  onExecute?: (sql: string, parameters: SqlValue[]) => void;

  private readonly mutex = new Mutex();
  private connection?: Database;

  constructor(private readonly options: SqlJsDatabaseOptions = {}) {}

  open(): Promise<void> {
    return this.mutex.runExclusive(async () => {
      if (!this.connection) {
        const sqlJs = await initSqlJs(this.options.sqlJsConfig);
        const bytes = await this.options.file?.readBytes();
        this.connection = new sqlJs.Database(bytes);
        // Avoids calls to sql.js's slow emulated file system in every transaction.
        this.connection.run(
          'PRAGMA journal_mode = MEMORY; PRAGMA locking_mode = EXCLUSIVE',
        );
      }
    });
  }

  runTransaction<Result>(
    operation: (transaction: SqlTransaction) => Promise<Result>,
  ): Promise<Result> {
    return this.mutex.runExclusive(async () => {
      const { connection } = this;
      if (!connection) {
        throw new Error('runTransaction was called before open resolved');
      }

      let result: Result;
      connection.run('BEGIN');
      try {
        result = await operation(this.createTransaction(connection));
        connection.run('COMMIT');
      } catch (error) {
        connection.run('ROLLBACK');
        throw error;
      }
      await this.options.file?.writeBytes(connection.export());
      return result;
    });
  }

  private createTransaction(connection: Database): SqlTransaction {
    return {
      execute: async <Row>(sql: string, parameters: SqlValue[] = []) => {
        try {
          this.onExecute?.(sql, parameters);
          return executeStatement<Row>(connection, sql, parameters);
        } catch (error) {
          throw new StorageError(error);
        }
      },
    };
  }
}

export function executeStatement<Row>(
  connection: Database,
  sql: string,
  parameters: SqlValue[],
): Row[] {
  const statement = connection.prepare(sql, parameters);
  try {
    const rows: Row[] = [];
    while (statement.step()) {
      rows.push(statement.getAsObject() as Row);
    }
    return rows;
  } finally {
    statement.free();
  }
}
