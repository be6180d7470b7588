import { join } from 'node:path';
import type { ClientConfig, PoolConfig } from 'pg';
import { DataSource } from 'typeorm';
import { createConnectionError } from './connection-error';

const MIGRATION_LOCK_ID = 1;

export const CONNECTION_OPTIONS: ClientConfig = {
  connectionTimeoutMillis: 5000,
  // Detects an idle connection that the network dropped silently.
  keepAlive: true,
  keepAliveInitialDelayMillis: 10_000,
};

const REQUEST_POOL_OPTIONS: PoolConfig = {
  max: 10,
  // Idle connections stay open, because each holds prepared statements.
  idleTimeoutMillis: 0,
  lock_timeout: 3000,
  statement_timeout: 10_000,
  // Releases the locks of a stalled server process.
  idle_in_transaction_session_timeout: 10_000,
};

/** Holds an advisory lock, so that processes that start together migrate one at a time. */
async function runMigrations(dataSource: DataSource): Promise<void> {
  await dataSource.transaction(async manager => {
    await manager.query('SELECT pg_advisory_xact_lock($1)', [
      MIGRATION_LOCK_ID,
    ]);
    await dataSource.runMigrations();
  });
}

async function connectDataSource(
  databaseUrl: string,
  poolOptions?: PoolConfig,
): Promise<DataSource> {
  const dataSource = new DataSource({
    type: 'postgres',
    url: databaseUrl,
    extra: { ...CONNECTION_OPTIONS, ...poolOptions },
    entities: [join(__dirname, '../*/entities/*.entity.{ts,js}')],
    migrations: [join(__dirname, '../migrations/*.{ts,js}')],
  });
  try {
    return await dataSource.initialize();
  } catch (error) {
    throw createConnectionError(databaseUrl, error);
  }
}

/** Connects to PostgreSQL without lock or statement timeouts, and applies pending migrations. */
export async function openDataSource(databaseUrl: string): Promise<DataSource> {
  const dataSource = await connectDataSource(databaseUrl);
  await runMigrations(dataSource);
  return dataSource;
}

/** Applies pending migrations, then opens the pool that serves requests. Only that pool has timeouts. */
export async function openRequestDataSource(
  databaseUrl: string,
): Promise<DataSource> {
  const migrationDataSource = await openDataSource(databaseUrl);
  await migrationDataSource.destroy();
  return connectDataSource(databaseUrl, REQUEST_POOL_OPTIONS);
}
