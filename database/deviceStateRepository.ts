import {
  parseDeviceState,
  type DeviceState,
  type DeviceStateChanges,
} from '../domain/device/deviceState';
import type { SqlTransaction } from '../services/device/sqlDatabase';

export async function loadDeviceState(
  transaction: SqlTransaction,
): Promise<DeviceState> {
  const rows = await transaction.execute<{ key: string; value: string }>(
    'SELECT key, value FROM device_state',
  );
  return parseDeviceState(
    Object.fromEntries(rows.map(({ key, value }) => [key, JSON.parse(value)])),
  );
}

export async function saveDeviceState(
  transaction: SqlTransaction,
  changes: DeviceStateChanges,
): Promise<void> {
  const fields = Object.values(changes).flatMap(section =>
    Object.entries<unknown>(section),
  );
  for (const [key, value] of fields) {
    await transaction.execute(
      'INSERT OR REPLACE INTO device_state (key, value) VALUES (?, ?)',
      [key, JSON.stringify(value)],
    );
  }
}
