import { zodResolver } from '@hookform/resolvers/zod';
import { useState, type ReactElement } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { z } from 'zod';
import ControlledTextField from '../../components/forms/ControlledTextField';
import FormField from '../../components/forms/FormField';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import ChipGroup from '../../components/ui/ChipGroup';
import {
  createLocationNameSchema,
  guessLocationKind,
} from '../../domain/items/locationNames';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import {
  STORAGE_LOCATIONS,
  type StorageLocation,
} from '../../shared/records/item';
import { selectLocationOptions } from '../../store/items/locationSelectors';
import { addLocation } from '../../store/items/locationThunks';
import { LOCATION_LABELS } from '../../utils/locationLabels';

interface AddLocationSheetProps {
  onClose: () => void;
}

const KIND_OPTIONS = STORAGE_LOCATIONS.map(kind => ({
  value: kind,
  label: LOCATION_LABELS[kind],
  icon: LOCATION_ICONS[kind],
}));

export default function AddLocationSheet({
  onClose,
}: AddLocationSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const locationOptions = useAppSelector(selectLocationOptions);
  const { control, formState, handleSubmit } = useForm({
    resolver: zodResolver(
      z.object({ name: createLocationNameSchema(locationOptions) }),
    ),
    defaultValues: { name: '' },
  });
  const typedName = useWatch({ control, name: 'name' });
  const [selectedKind, setSelectedKind] = useState<StorageLocation | null>(
    null,
  );
  const kind = selectedKind ?? guessLocationKind(typedName);

  const [saveLocation, isSaving] = useAsyncAction(async (name: string) => {
    await dispatch(addLocation(name, kind));
    onClose();
  });
  const submitForm = handleSubmit(({ name }) => saveLocation(name));

  return (
    <Sheet
      title="New location"
      footer={
        <Button
          label="Add location"
          isLoading={isSaving}
          onPress={submitForm}
        />
      }
      hasUnsavedChanges={formState.isDirty}
      onClose={onClose}
    >
      <ControlledTextField
        autoFocus
        control={control}
        name="name"
        label="Name"
        placeholder="Garage freezer"
        returnKeyType="done"
        onSubmitEditing={submitForm}
      />
      <FormField label="Kind" hint="This decides how long food keeps there.">
        <ChipGroup
          label="Kind"
          options={KIND_OPTIONS}
          value={kind}
          onChange={setSelectedKind}
        />
      </FormField>
    </Sheet>
  );
}
