import {
  getItemLocation,
  type LocationFields,
} from '../../domain/items/locations';
import type { NamedLocation } from '../../shared/records/location';
import type { FoodRowDetail } from '../ui/FoodRow';
import { LOCATION_ICONS } from './locationIcons';

/** Returns the name and icon of an item's location, for a `FoodRow`. */
export function getLocationDetail(
  fields: LocationFields,
  locationsById: Record<string, NamedLocation>,
): FoodRowDetail {
  return {
    text: getItemLocation(fields, locationsById).name,
    icon: LOCATION_ICONS[fields.location],
  };
}
