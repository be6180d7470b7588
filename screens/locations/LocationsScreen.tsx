import countBy from 'lodash/countBy';
import Plus from 'lucide-react-native/icons/plus';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import Footnote from '../../components/ui/Footnote';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import { getItemLocation } from '../../domain/items/locations';
import { useAppSelector } from '../../hooks/useAppStore';
import { STORAGE_LOCATIONS } from '../../shared/records/item';
import { selectActiveItems } from '../../store/items/itemSelectors';
import {
  selectLocationsById,
  selectNamedLocations,
} from '../../store/items/locationSelectors';
import { formatCount } from '../../utils/formatCount';
import { LOCATION_LABELS } from '../../utils/locationLabels';
import AddLocationSheet from './AddLocationSheet';
import EditLocationSheet from './EditLocationSheet';

type LocationSheet = { type: 'add' } | { type: 'edit'; locationId: string };

export default function LocationsScreen(): ReactElement {
  const activeItems = useAppSelector(selectActiveItems);
  const locationsById = useAppSelector(selectLocationsById);
  const namedLocations = useAppSelector(selectNamedLocations);
  const [openSheet, setOpenSheet] = useState<LocationSheet | null>(null);
  const editedLocation =
    openSheet?.type === 'edit'
      ? locationsById[openSheet.locationId]
      : undefined;
  const itemCountsByKey = countBy(
    activeItems,
    item => getItemLocation(item, locationsById).key,
  );

  function formatItemCount(locationKey: string): string {
    return locationKey in itemCountsByKey
      ? formatCount(itemCountsByKey[locationKey], 'item')
      : 'Empty';
  }

  return (
    <StackScreenLayout
      title="Locations"
      contentClassName="gap-5"
      footer={
        <Button
          label="Add a location"
          icon={Plus}
          onPress={() => setOpenSheet({ type: 'add' })}
        />
      }
    >
      {namedLocations.length > 0 && (
        <RowGroup title="Your own">
          {namedLocations.map(location => (
            <ListRow
              key={location.id}
              icon={LOCATION_ICONS[location.kind]}
              title={location.name}
              subtitle={LOCATION_LABELS[location.kind]}
              value={formatItemCount(location.id)}
              onPress={() =>
                setOpenSheet({ type: 'edit', locationId: location.id })
              }
            />
          ))}
        </RowGroup>
      )}
      <View>
        <RowGroup title="Built in">
          {STORAGE_LOCATIONS.map(kind => (
            <ListRow
              key={kind}
              icon={LOCATION_ICONS[kind]}
              title={LOCATION_LABELS[kind]}
              value={formatItemCount(kind)}
            />
          ))}
        </RowGroup>
        <Footnote>
          Keep food somewhere else too, like a garage freezer or a spice rack?
          Add it, and everyone in your household can use it.
        </Footnote>
      </View>
      {openSheet?.type === 'add' && (
        <AddLocationSheet onClose={() => setOpenSheet(null)} />
      )}
      {editedLocation && (
        <EditLocationSheet
          location={editedLocation}
          onClose={() => setOpenSheet(null)}
        />
      )}
    </StackScreenLayout>
  );
}
