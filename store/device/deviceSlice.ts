import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import {
  DEFAULT_DEVICE_STATE,
  type DeviceState,
} from '../../domain/device/deviceState';

/** Mirrors the device_state table. Dispatch `mergeDeviceState` only after the same change is committed. */
export const deviceSlice = createSlice({
  name: 'device',
  initialState: DEFAULT_DEVICE_STATE,
  reducers: {
    mergeDeviceState(state, action: PayloadAction<Partial<DeviceState>>): void {
      Object.assign(state, action.payload);
    },
  },
});

export const { mergeDeviceState } = deviceSlice.actions;
