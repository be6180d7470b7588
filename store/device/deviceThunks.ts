import type { UnknownAction } from '@reduxjs/toolkit';
import { saveDeviceState } from '../../database/deviceStateRepository';
import type { DeviceStateChanges } from '../../domain/device/deviceState';
import type { Preferences } from '../../domain/device/preferences';
import type { SqlTransaction } from '../../services/device/sqlDatabase';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk, RootState } from '../types';
import { mergeDeviceState } from './deviceSlice';

/** Returns the action that applies `changes` to the store after the commit. */
export async function writeDeviceState(
  transaction: SqlTransaction,
  changes: DeviceStateChanges,
): Promise<UnknownAction> {
  await saveDeviceState(transaction, changes);
  return mergeDeviceState(changes);
}

/** A function as `changes` runs under the write lock, so its `state` includes all earlier writes. */
export function updateDeviceState(
  changes: DeviceStateChanges | ((state: RootState) => DeviceStateChanges),
): AppThunk {
  return runStoreTransaction(async (transaction, state) => [
    await writeDeviceState(
      transaction,
      typeof changes === 'function' ? changes(state) : changes,
    ),
  ]);
}

export function updatePreferences(preferences: Partial<Preferences>): AppThunk {
  return updateDeviceState({ preferences });
}
