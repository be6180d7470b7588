import type { DeviceState } from '../../domain/device/deviceState';
import { commitChanges } from '../records/commitChanges';
import type { AppThunk } from '../types';

export function updateDeviceState(deviceState: Partial<DeviceState>): AppThunk {
  return commitChanges(() => ({ deviceState }));
}
