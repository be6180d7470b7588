import { Client } from 'pg';
import { waitUntil } from './concurrency';
import type { TestServer } from './test-server';

/** Locks the household's row on a connection outside the pool, and returns the function that releases it. */
export async function lockHousehold(
  server: TestServer,
  householdId: string,
): Promise<() => Promise<void>> {
  const client = new Client(server.database.url);
  await client.connect();
  await client.query('BEGIN');
  await client.query('SELECT FROM households WHERE id = $1 FOR UPDATE', [
    householdId,
  ]);
  return () => client.end();
}

export async function countBlockedQueries(server: TestServer): Promise<number> {
  const rows = await server.dataSource.query<unknown[]>(
    "SELECT pid FROM pg_stat_activity WHERE datname = current_database() AND wait_event_type = 'Lock'",
  );
  return rows.length;
}

export function waitForBlockedQueries(
  server: TestServer,
  queryCount: number,
): Promise<void> {
  return waitUntil(
    async () => (await countBlockedQueries(server)) >= queryCount,
  );
}
