import type { SqlTransaction } from '../services/device/sqlDatabase';

const HOUSEHOLD_TABLES = [
  'records',
  'sync_queue',
  'sync_cursors',
  'product_cache',
];
const DEVICE_TABLES = [
  'device_state',
  'product_cache',
  'reminder_announcements',
];

/** Removes this device's copy of a household. It writes no tombstones, so nothing syncs. */
export async function deleteHouseholdRows(
  transaction: SqlTransaction,
  householdId: string,
): Promise<void> {
  for (const table of HOUSEHOLD_TABLES) {
    await transaction.execute(`DELETE FROM ${table} WHERE household_id = ?`, [
      householdId,
    ]);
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
