import Trash from 'lucide-react-native/icons/trash';
import type { ReactElement } from 'react';
import TextPromptSheet from '../../components/sheets/TextPromptSheet';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import { createLocationNameSchema } from '../../domain/items/locationNames';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { NamedLocation } from '../../shared/records/location';
import { selectLocationOptions } from '../../store/items/locationSelectors';
import {
  deleteLocation,
  renameLocation,
} from '../../store/items/locationThunks';
import type { AppThunk } from '../../store/types';
import { LOCATION_LABELS } from '../../utils/locationLabels';

interface EditLocationSheetProps {
  location: NamedLocation;
  onClose: () => void;
}

export default function EditLocationSheet({
  location,
  onClose,
}: EditLocationSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const locationOptions = useAppSelector(selectLocationOptions);
  const [commitAndClose, isPending] = useAsyncAction(
    async (thunk: AppThunk) => {
      await dispatch(thunk);
      onClose();
    },
  );

  return (
    <TextPromptSheet
      title="Edit location"
      label="Name"
      schema={createLocationNameSchema(locationOptions, location.id)}
      initialValue={location.name}
      isPending={isPending}
      onSubmit={name => commitAndClose(renameLocation(location.id, name))}
      onClose={onClose}
    >
      <RowGroup>
        <ListRow
          isDestructive
          icon={Trash}
          title="Delete location"
          subtitle={`Its food stays in your kitchen, under ${LOCATION_LABELS[location.kind]}`}
          trailing={null}
          onPress={() => commitAndClose(deleteLocation(location.id))}
        />
      </RowGroup>
    </TextPromptSheet>
  );
}
