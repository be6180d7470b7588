import { getExpiryState } from '../../domain/expiry/expiryState';
import { getItemLocation } from '../../domain/items/locations';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';

/** Returns a function that gives the location and date of an item, such as "Fridge · expires around Thu 14 Jan". */
export function useDescribeStorage(): (fields: ItemFields) => string {
  const currentDate = useAppSelector(selectCurrentDate);
  const { formatDate } = useAppSelector(selectFormatters);
  const locationsById = useAppSelector(selectLocationsById);

  return fields => {
    const locationName = getItemLocation(fields, locationsById).name;
    const { hasDate, status, isEstimate } = getExpiryState(fields, currentDate);
    if (!hasDate) {
      return `${locationName} · no date`;
    }
    const verb = status === 'expired' ? 'expired' : 'expires';
    return `${locationName} · ${verb} ${isEstimate ? 'around' : 'on'} ${formatDate(fields.expiresAt)}`;
  };
}
