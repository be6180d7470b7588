import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import {
  isExpiryExtended,
  type StorageAction,
} from '../../domain/expiry/storageActions';
import { previewItemChange } from '../../domain/items/itemChange';
import {
  getItemLocation,
  type LocationFields,
} from '../../domain/items/locations';
import {
  getDefaultPortion,
  isItemDivisible,
} from '../../domain/items/portions';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { changeItems } from '../../store/items/itemThunks';
import {
  selectLocationOptions,
  selectLocationsById,
} from '../../store/items/locationSelectors';
import { getLaterDate } from '../../utils/dates';
import Sheet from '../sheets/Sheet';
import Banner from '../ui/Banner';
import Button from '../ui/Button';
import ChipGroup from '../ui/ChipGroup';
import Typography from '../ui/Typography';
import ActionDateField from './ActionDateField';
import ExpiryField from './ExpiryField';
import { ACTION_VERBS } from './itemChangeLabels';
import LateDateWarning from './LateDateWarning';
import PortionField from './PortionField';
import SplitPreview from './SplitPreview';
import { usePortionForm } from './usePortionForm';

interface StorageActionSheetProps {
  item: Item;
  action: StorageAction;
  onClose: () => void;
}

const ADVICE_TEXTS: Record<StorageAction, string> = {
  freeze: 'Wrap it well. It tastes best if you use it by this date.',
  thaw: 'Thaw it in the fridge, not on the counter.',
  open: 'If the pack says how long it keeps once open, go by that.',
};

/** Opens, freezes or thaws all or part of `item`, with the location and the dates that the user confirms. */
export default function StorageActionSheet({
  item,
  action,
  onClose,
}: StorageActionSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const currentDate = useAppSelector(selectCurrentDate);
  const locationsById = useAppSelector(selectLocationsById);
  const destinations = useAppSelector(selectLocationOptions).filter(
    ({ location }) => (location === 'freezer') === (action === 'freeze'),
  );
  const form = usePortionForm(item, action, getDefaultPortion(item, action));
  const [actionDate, setActionDate] = useState(currentDate);
  const [destination, setDestination] = useState<LocationFields>();
  const [expiresAt, setExpiresAt] = useState<string | null>();
  const [areDestinationsShown, setAreDestinationsShown] = useState(false);

  const change = {
    action,
    portion: form.portion,
    actionDate,
    destination,
    expiresAt,
  };
  const [saveChange, isSaving] = useAsyncAction(async () => {
    await dispatch(changeItems([item.id], change));
    onClose();
  });

  const { changedItem, remainder } = previewItemChange(
    item,
    change,
    currentDate,
  );
  const { changedItem: proposedItem } = previewItemChange(
    item,
    { ...change, expiresAt: undefined },
    currentDate,
  );
  const destinationKey = getItemLocation(changedItem, locationsById).key;
  const isDivisible = isItemDivisible(item, action);
  const isExtendedByOpening =
    action === 'open' && isExpiryExtended(item, changedItem, currentDate);

  const footer = (
    <>
      {isExtendedByOpening ? (
        <Banner
          tone="danger"
          message="Opening doesn’t make it last longer. Choose an earlier date."
        />
      ) : (
        <LateDateWarning fields={changedItem} />
      )}
      <Button
        label={form.submitLabel}
        isDisabled={isExtendedByOpening}
        isLoading={isSaving}
        onPress={form.handleSubmit(saveChange)}
      />
    </>
  );

  return (
    <Sheet
      title={`${ACTION_VERBS[action]} ${item.name}`}
      footer={footer}
      onClose={onClose}
    >
      {isDivisible && <PortionField form={form} />}
      <SplitPreview
        item={item}
        action={action}
        changedItem={changedItem}
        remainder={remainder}
        isDivisible={isDivisible}
        onLocationPress={
          destinations.length > 1
            ? () => setAreDestinationsShown(!areDestinationsShown)
            : undefined
        }
      />
      {areDestinationsShown && (
        <ChipGroup
          label="New location"
          options={destinations.map(option => ({
            value: option,
            label: option.name,
          }))}
          value={destinations.find(({ key }) => key === destinationKey) ?? null}
          onChange={({ location, locationId }) =>
            setDestination({ location, locationId })
          }
        />
      )}
      <View className="gap-1.5">
        <ExpiryField
          label="New date"
          value={changedItem}
          estimatedDate={proposedItem.expiresAt}
          minimumDate={getLaterDate(actionDate, item.purchasedAt)}
          pickerPresentation="inline"
          onChange={expiry => setExpiresAt(expiry.expiresAt)}
        />
        <Typography variant="caption" color="textMuted">
          {ADVICE_TEXTS[action]}
        </Typography>
      </View>
      <ActionDateField
        action={action}
        value={actionDate}
        onChange={setActionDate}
      />
    </Sheet>
  );
}
