import { saveDeviceState } from '../../database/deviceStateRepository';
import type { DeviceStateChanges } from '../../domain/device/deviceState';
import type { Preferences } from '../../domain/device/preferences';
import { runStoreTransaction } from '../runStoreTransaction';
import type { AppThunk, RootState } from '../types';
import { mergeDeviceState } from './deviceSlice';

/** A function as `changes` runs under the write lock, so its `state` includes all earlier writes. */
export function updateDeviceState(
  changes: DeviceStateChanges | ((state: RootState) => DeviceStateChanges),
): AppThunk {
  return runStoreTransaction(async (transaction, state) => {
    const deviceState =
      typeof changes === 'function' ? changes(state) : changes;
    await saveDeviceState(transaction, deviceState);
    return [mergeDeviceState(deviceState)];
  });
}

export function updatePreferences(preferences: Partial<Preferences>): AppThunk {
  return updateDeviceState({ preferences });
}
