import type { ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import FormField from '../../components/forms/FormField';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import ChipGroup from '../../components/ui/ChipGroup';
import { STORAGE_LOCATIONS } from '../../shared/records/item';
import { LOCATION_LABELS } from '../../utils/locationLabels';
import type { ItemFormSectionProps } from './useItemForm';

const LOCATION_OPTIONS = STORAGE_LOCATIONS.map(location => ({
  value: location,
  label: LOCATION_LABELS[location],
  icon: LOCATION_ICONS[location],
}));

export default function LocationField({
  control,
  onChange,
}: ItemFormSectionProps): ReactElement {
  const selectedLocation = useWatch({ control, name: 'location' });
  return (
    <FormField label="Location">
      <ChipGroup
        label="Location"
        options={LOCATION_OPTIONS}
        value={selectedLocation}
        onChange={location => onChange({ location })}
      />
    </FormField>
  );
}
