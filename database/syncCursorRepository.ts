import type { SqlTransaction } from '../services/device/sqlDatabase';

/** How far a household has been pulled. A cursor is valid only within its epoch. */
export interface SyncPosition {
  cursor: number;
  /** Null before the first pull. */
  epoch: string | null;
}

export async function loadSyncPosition(
  transaction: SqlTransaction,
  householdId: string,
): Promise<SyncPosition> {
  const rows = await transaction.execute<SyncPosition>(
    'SELECT cursor, epoch FROM sync_cursors WHERE household_id = ?',
    [householdId],
  );
  return rows.at(0) ?? { cursor: 0, epoch: null };
}

export async function resetSyncPosition(
  transaction: SqlTransaction,
  householdId: string,
  epoch: string,
): Promise<void> {
  await transaction.execute(
    'INSERT OR REPLACE INTO sync_cursors (household_id, cursor, epoch) VALUES (?, 0, ?)',
    [householdId, epoch],
  );
}

/** Never lowers the cursor, because a push can advance it while a page is in transit. */
export async function advanceSyncCursor(
  transaction: SqlTransaction,
  householdId: string,
  cursor: number,
): Promise<void> {
  await transaction.execute(
    'UPDATE sync_cursors SET cursor = ?2 WHERE household_id = ?1 AND cursor < ?2',
    [householdId, cursor],
  );
}
