import Pencil from 'lucide-react-native/icons/pencil';
import Trash2 from 'lucide-react-native/icons/trash-2';
import { useMemo, type ReactElement } from 'react';
import { View } from 'react-native';
import DraftExpiryField from '../../components/camera/DraftExpiryField';
import CheckboxRow from '../../components/forms/CheckboxRow';
import LocationField from '../../components/items/LocationField';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import type { ItemDraft } from '../../domain/device/drafts';
import { findReplaceableItem } from '../../domain/drafts/draftMatches';
import type { ItemEdit } from '../../domain/expiry/storageEdit';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectReviewDrafts } from '../../store/drafts/draftSelectors';
import { editDraft, setReplacedItem } from '../../store/drafts/draftThunks';
import { selectActiveItems } from '../../store/items/itemSelectors';

export interface DraftActionProps {
  draft: ItemDraft;
  onEdit: () => void;
  onRemove: () => void;
}

function ReplacesOption({ draft }: { draft: ItemDraft }): ReactElement | null {
  const dispatch = useAppDispatch();
  const { formatAmount, formatShortDate } = useAppSelector(selectFormatters);
  const drafts = useAppSelector(selectReviewDrafts);
  const activeItems = useAppSelector(selectActiveItems);
  const item = useMemo(
    () => findReplaceableItem(draft, drafts, activeItems),
    [draft, drafts, activeItems],
  );
  const [changeReplacedItem] = useAsyncAction((itemId: string | undefined) =>
    dispatch(setReplacedItem(draft.id, itemId)),
  );

  if (!item) {
    return null;
  }
  const isChecked = draft.replacedItemId === item.id;
  return (
    <CheckboxRow
      title={`Replaces ${item.name} from ${formatShortDate(item.purchasedAt)}`}
      subtitle={`Marks the ${formatAmount(item)} at home as used`}
      isChecked={isChecked}
      onPress={() => changeReplacedItem(isChecked ? undefined : item.id)}
    />
  );
}

/** The controls below an expanded row. Each change is stored at once. */
export default function DraftPanel({
  draft,
  onEdit,
  onRemove,
}: DraftActionProps): ReactElement {
  const dispatch = useAppDispatch();
  const [applyEdit] = useAsyncAction((edit: ItemEdit) =>
    dispatch(editDraft(draft.id, edit)),
  );
  const { name, uncertainFields = [] } = draft;

  return (
    <View className="gap-3">
      {uncertainFields.length > 0 && (
        <Typography variant="captionStrong" color="warning">
          We weren’t sure which food you meant. Is this right?
        </Typography>
      )}
      {uncertainFields.includes('location') && (
        <LocationField value={draft} onChange={applyEdit} />
      )}
      <DraftExpiryField draft={draft} onChange={applyEdit} />
      <View className="-mt-2">
        <ReplacesOption draft={draft} />
        <View className="flex-row flex-wrap justify-between gap-x-4 px-0.5">
          <TextButton
            label="Edit"
            accessibilityLabel={`Edit ${name}`}
            icon={Pencil}
            onPress={onEdit}
          />
          <TextButton
            label="Remove"
            accessibilityLabel={`Remove ${name}`}
            icon={Trash2}
            color="danger"
            onPress={onRemove}
          />
        </View>
      </View>
    </View>
  );
}
