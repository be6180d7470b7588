import type { SqlTransaction } from '../services/device/sqlDatabase';

const HOUSEHOLD_TABLES = [
  'records',
  'unsupported_records',
  'sync_queue',
  'sync_cursors',
  'product_cache',
];
const DEVICE_TABLES = [
  'device_state',
  'icloud_keys',
  'product_cache',
  'reminder_deliveries',
];

/** Removes this device's copy of every household except `retainedIds`. It writes no tombstones, so nothing syncs. */
export async function deleteOtherHouseholdRows(
  transaction: SqlTransaction,
  retainedIds: string[],
): Promise<void> {
  for (const table of HOUSEHOLD_TABLES) {
    await transaction.execute(
      `DELETE FROM ${table} WHERE household_id NOT IN (SELECT value FROM json_each(?))`,
      [JSON.stringify(retainedIds)],
    );
  }
}

/** Empties every table that does not sync. */
export async function deleteDeviceRows(
  transaction: SqlTransaction,
): Promise<void> {
  for (const table of DEVICE_TABLES) {
    await transaction.execute(`DELETE FROM ${table}`);
  }
}
