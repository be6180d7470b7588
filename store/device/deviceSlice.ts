import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import {
  DEFAULT_DEVICE_STATE,
  type DeviceStateChanges,
} from '../../domain/device/deviceState';

/** Mirrors the device_state table. Dispatch `mergeDeviceState` only after the same change is committed. */
export const deviceSlice = createSlice({
  name: 'device',
  initialState: DEFAULT_DEVICE_STATE,
  reducers: {
    mergeDeviceState(state, action: PayloadAction<DeviceStateChanges>): void {
      Object.assign(state.preferences, action.payload.preferences);
      Object.assign(state.session, action.payload.session);
      Object.assign(state.membership, action.payload.membership);
      Object.assign(state.drafts, action.payload.drafts);
    },
  },
});

export const { mergeDeviceState } = deviceSlice.actions;
