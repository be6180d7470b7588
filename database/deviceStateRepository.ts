import {
  DEFAULT_DEVICE_STATE,
  type DeviceState,
} from '../domain/device/deviceState';
import type { SqlTransaction } from '../services/device/sqlDatabase';

/** A key that was never saved has its default value. */
export async function loadDeviceState(
  transaction: SqlTransaction,
): Promise<DeviceState> {
  const rows = await transaction.execute<{ key: string; value: string }>(
    'SELECT key, value FROM device_state',
  );
  const savedState = Object.fromEntries<unknown>(
    rows.map(({ key, value }) => [key, JSON.parse(value)]),
  );
  return { ...DEFAULT_DEVICE_STATE, ...savedState };
}

export async function saveDeviceState(
  transaction: SqlTransaction,
  changedState: Partial<DeviceState>,
): Promise<void> {
  for (const [key, value] of Object.entries(changedState)) {
    await transaction.execute(
      'INSERT OR REPLACE INTO device_state (key, value) VALUES (?, ?)',
      [key, JSON.stringify(value)],
    );
  }
}
