import { createSelector } from '@reduxjs/toolkit';
import sortBy from 'lodash/sortBy';
import { listLocationOptions } from '../../domain/items/locations';
import type { NamedLocation } from '../../shared/records/location';
import type { RootState } from '../types';

export function selectLocationsById(
  state: RootState,
): Record<string, NamedLocation> {
  return state.records.locations;
}

export const selectNamedLocations = createSelector(
  [selectLocationsById],
  locationsById => sortBy(Object.values(locationsById), ['name', 'id']),
);

export const selectLocationOptions = createSelector(
  [selectNamedLocations],
  listLocationOptions,
);
