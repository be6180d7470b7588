import type { SqlTransaction } from '../services/device/sqlDatabase';

/** Returns 0 before the first pull. */
export async function loadSyncCursor(
  transaction: SqlTransaction,
  householdId: string,
): Promise<number> {
  const rows = await transaction.execute<{ cursor: number }>(
    'SELECT cursor FROM sync_cursors WHERE household_id = ?',
    [householdId],
  );
  return rows.at(0)?.cursor ?? 0;
}

/** Writes nothing when `cursor` is unchanged. */
export async function saveSyncCursor(
  transaction: SqlTransaction,
  householdId: string,
  cursor: number,
): Promise<void> {
  await transaction.execute(
    `INSERT INTO sync_cursors (household_id, cursor) VALUES (?, ?)
     ON CONFLICT (household_id) DO UPDATE SET cursor = excluded.cursor WHERE cursor <> excluded.cursor`,
    [householdId, cursor],
  );
}
