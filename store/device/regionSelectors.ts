import { createSelector } from '@reduxjs/toolkit';
import defaults from 'lodash/defaults';
import { createFormatters } from '../../domain/region/formatters';
import { getLocale, type Region } from '../../shared/region';
import { selectCurrentDate } from '../app/appSlice';
import type { RootState } from '../types';

export const selectRegion = createSelector(
  [
    (state: RootState) => state.app.deviceRegion,
    (state: RootState) => state.device.preferences.regionOverrides,
  ],
  (deviceRegion, overrides): Region => defaults({}, overrides, deviceRegion),
);

export function selectLocale(state: RootState): string {
  return getLocale(selectRegion(state));
}

export const selectFormatters = createSelector(
  [selectRegion, selectCurrentDate],
  createFormatters,
);
