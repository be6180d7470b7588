import clsx from 'clsx';
import Pencil from 'lucide-react-native/icons/pencil';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import Icon from '../../components/ui/Icon';
import Pressable from '../../components/ui/Pressable';
import RowGroup from '../../components/ui/RowGroup';
import Typography from '../../components/ui/Typography';
import { getItemLocation } from '../../domain/items/locations';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { selectMemberName } from '../../store/membership/householdSelectors';
import ActionDateSheet from './ActionDateSheet';
import {
  listItemFields,
  type DatedAction,
  type ItemField,
} from './listItemFields';

interface ItemFieldsCardProps {
  item: Item;
}

interface FieldValueRowProps {
  field: ItemField;
  onPress?: () => void;
}

const ROW_CLASS_NAME = 'flex-row items-center gap-2 py-3';

function FieldValueRow({
  field: { label, value },
  onPress,
}: FieldValueRowProps): ReactElement {
  const content = (
    <>
      <Typography color="textMuted" className="max-w-[50%] self-start pr-2">
        {label}
      </Typography>
      <Typography
        variant="bodyStrong"
        color={onPress ? 'primary' : 'text'}
        className="flex-1 text-right"
      >
        {value}
      </Typography>
    </>
  );
  if (!onPress) {
    return (
      <View accessible className={ROW_CLASS_NAME}>
        {content}
      </View>
    );
  }
  return (
    <Pressable
      role="button"
      aria-label={`${label}, ${value}, change`}
      onPress={onPress}
      className={clsx(ROW_CLASS_NAME, 'active:opacity-60')}
    >
      {content}
      <Icon icon={Pencil} size={14} color="primary" />
    </Pressable>
  );
}

export default function ItemFieldsCard({
  item,
}: ItemFieldsCardProps): ReactElement {
  const formatters = useAppSelector(selectFormatters);
  const currentDate = useAppSelector(selectCurrentDate);
  const locationsById = useAppSelector(selectLocationsById);
  const creatorName = useAppSelector(state =>
    selectMemberName(state, item.createdBy),
  );
  const [editedAction, setEditedAction] = useState<DatedAction>();
  const fields = listItemFields(item, formatters, {
    currentDate,
    locationName: getItemLocation(item, locationsById).name,
    creatorName: creatorName ?? 'You',
  });

  return (
    <>
      <RowGroup title="Details">
        {fields.map(field => (
          <FieldValueRow
            key={field.label}
            field={field}
            onPress={
              field.datedAction && (() => setEditedAction(field.datedAction))
            }
          />
        ))}
      </RowGroup>
      {editedAction && (
        <ActionDateSheet
          item={item}
          {...editedAction}
          onClose={() => setEditedAction(undefined)}
        />
      )}
    </>
  );
}
