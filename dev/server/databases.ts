import { randomBytes } from 'node:crypto';
import { Client, escapeIdentifier } from 'pg';
import { parseDatabaseUrl } from '../../server/src/config/server-config';
import { createConnectionError } from '../../server/src/database/connection-error';

const DEFAULT_DATABASE_URL =
  'postgres://postgres:postgres@localhost:5432/stillgood';

export interface TemporaryDatabase {
  url: string;
  drop: () => Promise<void>;
}

export function getDatabaseUrl(): string {
  return parseDatabaseUrl({
    DATABASE_URL: process.env.DATABASE_URL || DEFAULT_DATABASE_URL,
  });
}

function getDatabaseName(databaseUrl: string): string {
  return decodeURIComponent(new URL(databaseUrl).pathname.slice(1));
}

function replaceDatabaseName(
  databaseUrl: string,
  databaseName: string,
): string {
  const url = new URL(databaseUrl);
  url.pathname = `/${databaseName}`;
  return url.href;
}

/** Runs `sql` in the cluster's `postgres` database and returns the number of rows. */
async function runMaintenanceQuery(
  databaseUrl: string,
  sql: string,
  parameters: string[] = [],
): Promise<number> {
  const client = new Client({
    connectionString: replaceDatabaseName(databaseUrl, 'postgres'),
    connectionTimeoutMillis: 10_000,
  });
  try {
    await client.connect();
  } catch (error) {
    throw createConnectionError(databaseUrl, error);
  }
  try {
    const { rows } = await client.query(sql, parameters);
    return rows.length;
  } finally {
    await client.end();
  }
}

// The encoding is explicit, since a cluster initialized without a locale defaults to SQL_ASCII.
async function createDatabase(
  databaseUrl: string,
  templateUrl?: string,
): Promise<void> {
  const identifier = escapeIdentifier(getDatabaseName(databaseUrl));
  const templateIdentifier = templateUrl
    ? escapeIdentifier(getDatabaseName(templateUrl))
    : 'template0';
  await runMaintenanceQuery(
    databaseUrl,
    `CREATE DATABASE ${identifier} TEMPLATE ${templateIdentifier} ENCODING 'UTF8'`,
  );
}

export async function assertPostgresReachable(
  databaseUrl: string,
): Promise<void> {
  await runMaintenanceQuery(databaseUrl, 'SELECT 1');
}

export async function createDatabaseIfMissing(
  databaseUrl: string,
): Promise<void> {
  const rowCount = await runMaintenanceQuery(
    databaseUrl,
    'SELECT 1 FROM pg_database WHERE datname = $1',
    [getDatabaseName(databaseUrl)],
  );
  if (rowCount === 0) {
    await createDatabase(databaseUrl);
  }
}

export async function dropDatabase(databaseUrl: string): Promise<void> {
  const identifier = escapeIdentifier(getDatabaseName(databaseUrl));
  await runMaintenanceQuery(
    databaseUrl,
    `DROP DATABASE IF EXISTS ${identifier} WITH (FORCE)`,
  );
}

/** Creates a database with a random name in the cluster of `DATABASE_URL`: empty, or a copy of `templateUrl`. */
export async function createTemporaryDatabase(
  templateUrl?: string,
): Promise<TemporaryDatabase> {
  const databaseName = `stillgood_test_${randomBytes(6).toString('hex')}`;
  const url = replaceDatabaseName(getDatabaseUrl(), databaseName);
  await createDatabase(url, templateUrl);
  return { url, drop: () => dropDatabase(url) };
}
