import isEmpty from 'lodash/isEmpty';
import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { useController, type FieldErrors } from 'react-hook-form';
import { Keyboard, View, type ScrollView } from 'react-native';
import AmountFields from '../../components/forms/AmountFields';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import DiscardChangesSheet from '../../components/sheets/DiscardChangesSheet';
import Button from '../../components/ui/Button';
import Separator from '../../components/ui/Separator';
import Typography from '../../components/ui/Typography';
import { getDaysLeft } from '../../domain/expiry/expiry';
import { isExpiryImplausible } from '../../domain/expiry/expiryState';
import { getChangedFields } from '../../domain/items/items';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useDiscardGuard } from '../../hooks/useDiscardGuard';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { ItemFields } from '../../shared/records/item';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import DetailsSection from './DetailsSection';
import ExpirySection from './ExpirySection';
import type { ItemFormValues } from './itemFormSchema';
import LateDateSheet from './LateDateSheet';
import LocationSection from './LocationSection';
import NameField from './NameField';
import SummaryLine from './SummaryLine';
import { useDescribeStorage } from './useDescribeStorage';
import { useItemForm, type ItemFormSectionProps } from './useItemForm';

interface ItemFormProps {
  title: string;
  submitLabel?: string;
  /** The fields before the user's edits. Pass the same object until they change. */
  baseFields: ItemFields;
  /** True when `baseFields` is an item of the inventory, and not a new item or a draft. */
  isSavedItem?: boolean;
  headerAction?: ReactNode;
  /** Other ways to add food. They follow the fields in a compact layout. */
  shortcuts?: ReactNode;
  /** Rendered above the fields. */
  children?: ReactNode;
  /** Stores the fields. On a rejection the form stays open with its values. */
  onSave: (fields: ItemFields) => Promise<void>;
  /** Navigates away after `onSave` has resolved. */
  onSaved: () => void;
}

function AmountSection({ form }: ItemFormSectionProps): ReactElement {
  const { field, fieldState } = useController({
    control: form.control,
    name: 'quantity',
  });
  return (
    <AmountFields
      ref={field.ref}
      value={field.value}
      error={fieldState.error?.message}
      onChange={form.changeAmount}
    />
  );
}

export default function ItemForm({
  title,
  submitLabel = 'Save',
  baseFields,
  isSavedItem = false,
  headerAction,
  shortcuts,
  children,
  onSave,
  onSaved,
}: ItemFormProps): ReactElement {
  const savedItem = isSavedItem ? baseFields : undefined;
  const form = useItemForm(baseFields, savedItem);
  const { fields } = form;
  const describeStorage = useDescribeStorage();
  const isCompactLayout = useIsCompactLayout();
  const discardGuard = useDiscardGuard(
    !isEmpty(getChangedFields(baseFields, fields)),
  );
  const [areDetailsExpanded, setAreDetailsExpanded] = useState(
    isSavedItem || baseFields.barcode !== undefined,
  );
  const [isConfirmingDate, setIsConfirmingDate] = useState(false);
  const scrollViewRef = useRef<ScrollView>(null);
  const expiryOffsetRef = useRef(0);
  // The screen can still receive a tap during its exit transition.
  const hasSavedRef = useRef(false);

  const [saveFields, isSaving] = useAsyncAction(
    async (confirmedFields: ItemFields) => {
      if (hasSavedRef.current) {
        return;
      }
      setIsConfirmingDate(false);
      await onSave(confirmedFields);
      hasSavedRef.current = true;
      discardGuard.disableGuard();
      onSaved();
    },
  );

  function checkDateAndSave(): void {
    Keyboard.dismiss();
    if (getDaysLeft(fields.expiresAt, fields.purchasedAt) < 0) {
      scrollViewRef.current?.scrollTo({ y: expiryOffsetRef.current });
    } else if (isExpiryImplausible(fields, savedItem)) {
      setIsConfirmingDate(true);
    } else {
      saveFields(fields);
    }
  }

  function expandInvalidDetails(errors: FieldErrors<ItemFormValues>): void {
    if (errors.price || errors.brand || errors.note || errors.barcode) {
      setAreDetailsExpanded(true);
    }
  }

  const locationSection = <LocationSection form={form} savedItem={savedItem} />;

  return (
    <StackScreenLayout
      title={title}
      leadingButton="close"
      trailing={headerAction}
      scrollViewRef={scrollViewRef}
      contentClassName="gap-4"
      footer={
        <>
          {/* The keyboard can cover the expiry field, but not the footer. */}
          <Typography
            variant="caption"
            color="textMuted"
            maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
            className="-mt-1 text-center"
          >
            {describeStorage(fields)}
          </Typography>
          <Button
            label={submitLabel}
            isLoading={isSaving}
            onPress={form.handleSubmit(checkDateAndSave, expandInvalidDetails)}
          />
        </>
      }
    >
      {children}
      {!isCompactLayout && shortcuts}
      <NameField form={form} hasSuggestions={!isSavedItem} />
      {/* In a compact layout the expiry field is second, so that it needs no scrolling. */}
      {!isCompactLayout && <AmountSection form={form} />}
      {!isCompactLayout && locationSection}
      <View
        onLayout={event => {
          expiryOffsetRef.current = event.nativeEvent.layout.y;
        }}
      >
        <ExpirySection form={form} />
      </View>
      {isCompactLayout && locationSection}
      {isCompactLayout && <AmountSection form={form} />}
      <View className="-mt-1 gap-1">
        <SummaryLine form={form} />
        <Separator />
        <DetailsSection
          form={form}
          isExpanded={areDetailsExpanded}
          onToggle={() => setAreDetailsExpanded(!areDetailsExpanded)}
        />
      </View>
      {isCompactLayout && shortcuts}
      {isConfirmingDate && (
        <LateDateSheet
          form={form}
          onSave={saveFields}
          onClose={() => setIsConfirmingDate(false)}
        />
      )}
      <DiscardChangesSheet guard={discardGuard} />
    </StackScreenLayout>
  );
}
