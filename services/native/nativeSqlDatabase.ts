import {
  openAsync,
  type DB,
  type Transaction,
} from '@op-engineering/op-sqlite';
import {
  StorageError,
  type SqlDatabase,
  type SqlTransaction,
  type SqlValue,
} from '../device/sqlDatabase';

const DATABASE_NAME = 'stillgood.sqlite';
const CONNECTION_PRAGMAS = [
  'PRAGMA busy_timeout = 5000',
  'PRAGMA journal_mode = WAL',
  'PRAGMA foreign_keys = ON',
  // Android 12 and earlier give SQLite no temporary directory, so a large statement journal fails on disk.
  'PRAGMA temp_store = MEMORY',
];

async function openConnection(): Promise<DB> {
  const connection = await openAsync({ name: DATABASE_NAME });
  try {
    CONNECTION_PRAGMAS.forEach(pragma => connection.executeSync(pragma));
  } catch (error) {
    connection.close();
    throw error;
  }
  return connection;
}

function adaptTransaction(transaction: Transaction): SqlTransaction {
  return {
    async execute<Row>(sql: string, parameters?: SqlValue[]): Promise<Row[]> {
      try {
        return (await transaction.execute(sql, parameters)).rows as Row[];
      } catch (error) {
        throw new StorageError(error);
      }
    },
  };
}

export class NativeSqlDatabase implements SqlDatabase {
  private connection: DB | null = null;

  async open(): Promise<void> {
    this.connection ??= await openConnection();
  }

  async runTransaction<Result>(
    operation: (transaction: SqlTransaction) => Promise<Result>,
  ): Promise<Result> {
    if (this.connection === null) {
      throw new Error(`Database ${DATABASE_NAME} is not open`);
    }

    // op-sqlite's transaction() resolves void.
    let result!: Result;
    let operationError: unknown;
    try {
      await this.connection.transaction(async transaction => {
        try {
          result = await operation(adaptTransaction(transaction));
        } catch (error) {
          operationError = error;
          throw error;
        }
      });
    } catch (error) {
      // SQLite rolls back by itself on a full disk; op-sqlite's ROLLBACK then fails and masks the cause.
      throw operationError instanceof Error
        ? operationError
        : new StorageError(error);
    }
    return result;
  }
}
