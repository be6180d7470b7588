import { useRef, type ReactElement, type ReactNode } from 'react';
import { useWatch, type FieldErrors } from 'react-hook-form';
import { Keyboard, View, type ScrollView } from 'react-native';
import ControlledTextField from '../../components/forms/ControlledTextField';
import FormField from '../../components/forms/FormField';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Button from '../../components/ui/Button';
import ChipGroup from '../../components/ui/ChipGroup';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useDiscardGuard } from '../../hooks/useDiscardGuard';
import {
  STORAGE_LOCATIONS,
  type Item,
  type ItemFields,
} from '../../shared/records/item';
import { LOCATION_LABELS } from '../../utils/locationLabels';
import AmountFields from './AmountFields';
import CategoryField from './CategoryField';
import ExpiryField from './ExpiryField';
import FieldRow from './FieldRow';
import type { ItemFormValues } from './itemFormSchema';
import NameField from './NameField';
import PurchaseDateField from './PurchaseDateField';
import { useItemForm, type ItemFormSectionProps } from './useItemForm';

interface ItemFormProps {
  title: string;
  submitLabel?: string;
  initialFields: ItemFields;
  /** The stored item that the form edits, whose history affects the suggested expiry date. */
  savedItem?: Item;
  headerAction?: ReactNode;
  banner?: ReactNode;
  /** Stores the fields. On a rejection the form stays open with its values. */
  onSave: (fields: ItemFields) => Promise<void>;
  /** Navigates away after `onSave` has resolved. */
  onSaved: () => void;
}

const LOCATION_OPTIONS = STORAGE_LOCATIONS.map(location => ({
  value: location,
  label: LOCATION_LABELS[location],
  icon: LOCATION_ICONS[location],
}));

function LocationField({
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

export default function ItemForm({
  title,
  submitLabel = 'Save',
  initialFields,
  savedItem,
  headerAction,
  banner,
  onSave,
  onSaved,
}: ItemFormProps): ReactElement {
  const { form, changeFields } = useItemForm(initialFields, savedItem);
  const { control } = form;
  const discardGuard = useDiscardGuard(form.formState.isDirty);
  const scrollViewRef = useRef<ScrollView>(null);
  const expiryOffsetRef = useRef(0);
  // The screen can still receive a tap during its exit transition.
  const isSavedRef = useRef(false);

  async function saveFields(fields: ItemFields): Promise<void> {
    if (isSavedRef.current) {
      return;
    }
    Keyboard.dismiss();
    await onSave(fields);
    isSavedRef.current = true;
    discardGuard.disableGuard();
    onSaved();
  }

  // react-hook-form focuses an invalid text input, but the expiry field is not one.
  function scrollToExpiryError(errors: FieldErrors<ItemFormValues>): void {
    if (errors.expiresAt) {
      scrollViewRef.current?.scrollTo({ y: expiryOffsetRef.current });
    }
  }

  const [submitForm, isSaving] = useAsyncAction(() =>
    form.handleSubmit(saveFields, scrollToExpiryError)(),
  );

  const isScanned = initialFields.barcode !== undefined;
  const productFields = (
    <FieldRow>
      <ControlledTextField
        control={control}
        name="brand"
        label="Brand"
        placeholder="Optional"
        autoCapitalize="words"
      />
      <ControlledTextField
        control={control}
        name="barcode"
        label="Barcode"
        placeholder="Optional"
        inputMode="numeric"
      />
    </FieldRow>
  );

  return (
    <StackScreenLayout
      title={title}
      leadingButton="close"
      trailing={headerAction}
      scrollViewRef={scrollViewRef}
      contentClassName="gap-5"
      footer={
        <Button label={submitLabel} isLoading={isSaving} onPress={submitForm} />
      }
    >
      {banner}
      <NameField control={control} onChange={changeFields} />
      {isScanned && productFields}
      <AmountFields control={control} />
      <LocationField control={control} onChange={changeFields} />
      <FieldRow>
        <CategoryField control={control} onChange={changeFields} />
        <PurchaseDateField control={control} onChange={changeFields} />
      </FieldRow>
      <View
        onLayout={event => {
          expiryOffsetRef.current = event.nativeEvent.layout.y;
        }}
      >
        <ExpiryField control={control} onChange={changeFields} />
      </View>
      <ControlledTextField
        control={control}
        name="note"
        label="Note"
        placeholder="Add a note"
        multiline
      />
      {!isScanned && productFields}
      <DiscardChangesSheet guard={discardGuard} />
    </StackScreenLayout>
  );
}
