import type { ReactElement } from 'react';
import { View } from 'react-native';
import {
  getItemLocation,
  type LocationFields,
} from '../../domain/items/locations';
import { useAppSelector } from '../../hooks/useAppStore';
import { STORAGE_LOCATIONS } from '../../shared/records/item';
import {
  selectLocationOptions,
  selectLocationsById,
} from '../../store/items/locationSelectors';
import FormField from '../forms/FormField';
import Chip from '../ui/Chip';

interface LocationFieldProps {
  label?: string;
  /** Null selects no chip. */
  value: LocationFields | null;
  /** `locationId` is present and undefined for a built-in location, so that it clears a named one. */
  onChange: (location: LocationFields) => void;
}

/** One chip for each built-in and named location. */
export default function LocationField({
  label = 'Location',
  value,
  onChange,
}: LocationFieldProps): ReactElement {
  const options = useAppSelector(selectLocationOptions);
  const locationsById = useAppSelector(selectLocationsById);
  const selectedKey = value && getItemLocation(value, locationsById).key;
  // Named locations wrap, and a stretched chip would fill the last row alone.
  const isStretched = options.length === STORAGE_LOCATIONS.length;

  return (
    <FormField label={label}>
      <View
        role="radiogroup"
        aria-label={label}
        className="-my-1 flex-row flex-wrap gap-x-2"
      >
        {options.map(({ key, name, location, locationId }) => (
          <Chip
            key={key}
            label={name}
            isStretched={isStretched}
            isSelected={key === selectedKey}
            onPress={() => onChange({ location, locationId })}
          />
        ))}
      </View>
    </FormField>
  );
}
