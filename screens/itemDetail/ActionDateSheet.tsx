import { useState, type ReactElement } from 'react';
import ActionDateField from '../../components/items/ActionDateField';
import { ACTION_PARTICIPLES } from '../../components/items/itemChangeLabels';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';
import { applyItemEdit } from '../../domain/items/itemEdit';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import {
  correctItemDates,
  correctStatusDate,
} from '../../store/items/itemThunks';
import type { DatedAction } from './listItemFields';

interface ActionDateSheetProps extends DatedAction {
  item: Item;
  onClose: () => void;
}

/** Corrects the day on which `action` happened to `item`. */
export default function ActionDateSheet({
  item,
  action,
  date,
  dateName,
  onClose,
}: ActionDateSheetProps): ReactElement {
  const dispatch = useAppDispatch();
  const currentDate = useAppSelector(selectCurrentDate);
  const { formatDate } = useAppSelector(selectFormatters);
  const [selectedDate, setSelectedDate] = useState(date);
  const edit = dateName && { [dateName]: selectedDate };
  const editedFields =
    edit && applyItemEdit(item, edit, { currentDate, savedItem: item });

  const [saveDate, isSaving] = useAsyncAction(async () => {
    await dispatch(
      edit
        ? correctItemDates(item.id, edit)
        : correctStatusDate(item.id, selectedDate),
    );
    onClose();
  });

  return (
    <Sheet
      title={`When was it ${ACTION_PARTICIPLES[action].toLowerCase()}?`}
      footer={
        <Button
          label="Save"
          isDisabled={selectedDate === date}
          isLoading={isSaving}
          onPress={saveDate}
        />
      }
      onClose={onClose}
    >
      <ActionDateField
        action={action}
        value={selectedDate}
        isInitiallyExpanded
        onChange={setSelectedDate}
      />
      {editedFields?.expiresAt && (
        <Typography color="textMuted">
          The expiry date will be {formatDate(editedFields.expiresAt)}.
        </Typography>
      )}
    </Sheet>
  );
}
