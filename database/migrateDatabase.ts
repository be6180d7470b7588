import type { SqlDatabase } from '../services/device/sqlDatabase';
import { MIGRATIONS } from './migrations';

export class NewerSchemaError extends Error {
  constructor(schemaVersion: number, supportedVersion: number) {
    super(
      `database schema version ${schemaVersion} is newer than supported version ${supportedVersion}`,
    );
    this.name = 'NewerSchemaError';
  }
}

/** Applies all pending migrations in one transaction, so a failure leaves the database unchanged. */
export function migrateDatabase(
  database: SqlDatabase,
  migrations: string[][] = MIGRATIONS,
): Promise<void> {
  return database.runTransaction(async transaction => {
    const [{ user_version: schemaVersion }] = await transaction.execute<{
      user_version: number;
    }>('PRAGMA user_version');
    if (schemaVersion > migrations.length) {
      throw new NewerSchemaError(schemaVersion, migrations.length);
    }
    // Writing nothing to a current database lets the app open on a full disk.
    if (schemaVersion === migrations.length) {
      return;
    }
    for (const statement of migrations.slice(schemaVersion).flat()) {
      await transaction.execute(statement);
    }
    await transaction.execute(`PRAGMA user_version = ${migrations.length}`);
  });
}
