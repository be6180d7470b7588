import {
  STORAGE_LOCATIONS,
  type ItemFields,
  type StorageLocation,
} from '../../shared/records/item';
import type { NamedLocation } from '../../shared/records/location';
import { LOCATION_LABELS } from '../../utils/locationLabels';

export type LocationFields = Pick<ItemFields, 'location' | 'locationId'>;

/** One of the four built-in locations, or a named one. */
export interface LocationOption extends LocationFields {
  /** The `locationId` of a named location, and otherwise the `location`. */
  key: string;
  name: string;
}

function createBuiltInOption(location: StorageLocation): LocationOption {
  return {
    key: location,
    name: LOCATION_LABELS[location],
    location,
    locationId: undefined,
  };
}

function createNamedOption({ id, name, kind }: NamedLocation): LocationOption {
  return { key: id, name, location: kind, locationId: id };
}

/** Returns each built-in location followed by the named locations of its kind. */
export function listLocationOptions(
  namedLocations: NamedLocation[],
): LocationOption[] {
  return STORAGE_LOCATIONS.flatMap(location => [
    createBuiltInOption(location),
    ...namedLocations
      .filter(({ kind }) => kind === location)
      .map(createNamedOption),
  ]);
}

/** Falls back to the built-in location when the named one has been deleted, or is of another kind. */
export function getItemLocation(
  { location, locationId }: LocationFields,
  locationsById: Partial<Record<string, NamedLocation>>,
): LocationOption {
  const namedLocation =
    locationId === undefined ? undefined : locationsById[locationId];
  return namedLocation?.kind === location
    ? createNamedOption(namedLocation)
    : createBuiltInOption(location);
}
