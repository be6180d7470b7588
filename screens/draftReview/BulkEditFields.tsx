import clsx from 'clsx';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { getFieldClassName } from '../../components/forms/fieldClassName';
import FieldRow from '../../components/forms/FieldRow';
import Icon from '../../components/ui/Icon';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import type { ItemDraft } from '../../domain/device/drafts';
import { getItemLocation } from '../../domain/items/locations';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import BulkEditSheet, { type BulkFieldName } from './BulkEditSheet';

interface BulkEditFieldsProps {
  /** At least one draft. */
  drafts: ItemDraft[];
}

interface BulkFieldProps {
  label: string;
  value: string;
  onPress: () => void;
}

function BulkField({ label, value, onPress }: BulkFieldProps): ReactElement {
  return (
    <Pressable
      role="button"
      aria-label={`${label}, ${value}`}
      onPress={onPress}
      className={clsx(
        'flex-row items-center gap-1 py-2 pl-3.5 pr-2.5 active:opacity-70',
        getFieldClassName(false),
      )}
    >
      <View className="flex-1">
        <Typography variant="caption" color="textMuted">
          {label}
        </Typography>
        <Typography variant="rowTitle" numberOfLines={1}>
          {value}
        </Typography>
      </View>
      <Icon icon={ChevronDown} size={18} color="textMuted" />
    </Pressable>
  );
}

/** The purchase date and the location of all drafts. */
export default function BulkEditFields({
  drafts,
}: BulkEditFieldsProps): ReactElement {
  const { formatRelativeDate } = useAppSelector(selectFormatters);
  const locationsById = useAppSelector(selectLocationsById);
  const [openFieldName, setOpenFieldName] = useState<BulkFieldName>();
  const [firstDraft] = drafts;
  const hasOneDate = drafts.every(
    draft => draft.purchasedAt === firstDraft.purchasedAt,
  );
  const hasOneLocation = drafts.every(
    draft =>
      draft.location === firstDraft.location &&
      draft.locationId === firstDraft.locationId,
  );

  return (
    <View>
      <FieldRow>
        <BulkField
          label="All bought"
          value={
            hasOneDate
              ? formatRelativeDate(firstDraft.purchasedAt)
              : 'As listed'
          }
          onPress={() => setOpenFieldName('purchasedAt')}
        />
        <BulkField
          label="Put all in"
          value={
            hasOneLocation
              ? getItemLocation(firstDraft, locationsById).name
              : 'As listed'
          }
          onPress={() => setOpenFieldName('location')}
        />
      </FieldRow>
      {openFieldName && (
        <BulkEditSheet
          fieldName={openFieldName}
          drafts={drafts}
          onClose={() => setOpenFieldName(undefined)}
        />
      )}
    </View>
  );
}
