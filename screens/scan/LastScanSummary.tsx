import compact from 'lodash/compact';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { describeLookup } from '../../components/camera/describeLookup';
import DraftExpiryField from '../../components/camera/DraftExpiryField';
import RetryLookupButton from '../../components/camera/RetryLookupButton';
import Stepper from '../../components/forms/Stepper';
import EmojiTile from '../../components/ui/EmojiTile';
import Icon from '../../components/ui/Icon';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import type { ItemDraft } from '../../domain/device/drafts';
import {
  canAddPackage,
  countPackages,
  getLookupStatus,
  getPackageQuantity,
} from '../../domain/drafts/scanDrafts';
import type { ItemEdit } from '../../domain/expiry/storageEdit';
import { getItemLocation } from '../../domain/items/locations';
import { isCountableUnit } from '../../domain/items/quantityStep';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectIsOnline } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { changePackageCount } from '../../store/drafts/scanThunks';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { getItemEmoji } from '../../utils/itemEmoji';

interface LastScanSummaryProps {
  draft: ItemDraft;
  onChangeExpiry: (expiry: ItemEdit) => void;
  onCalendarToggle: (isOpen: boolean) => void;
  onUndo: () => void;
}

function useDraftText(draft: ItemDraft): { title: string; detail: string } {
  const { formatAmount } = useAppSelector(selectFormatters);
  const locationsById = useAppSelector(selectLocationsById);
  const isOnline = useAppSelector(selectIsOnline);
  const lookupStatus = getLookupStatus(draft);

  if (lookupStatus) {
    const { title, advice } = describeLookup(lookupStatus, isOnline);
    return {
      title,
      detail: lookupStatus === 'notFound' ? 'Name it when you review' : advice,
    };
  }
  const quantity = getPackageQuantity(draft);
  const hasSize = quantity !== 1 || !isCountableUnit(draft.unit);
  const details = [
    hasSize ? formatAmount({ ...draft, quantity }) : draft.brand,
    getItemLocation(draft, locationsById).name,
  ];
  return { title: draft.name, detail: compact(details).join(' · ') };
}

export default function LastScanSummary({
  draft,
  onChangeExpiry,
  onCalendarToggle,
  onUndo,
}: LastScanSummaryProps): ReactElement {
  const dispatch = useAppDispatch();
  const isCompactLayout = useIsCompactLayout();
  const { title, detail } = useDraftText(draft);
  const packageCount = countPackages(draft);
  const [changeCount] = useAsyncAction((increment: 1 | -1) =>
    dispatch(changePackageCount(draft.id, increment)),
  );
  useAnnouncement(`${title}, quantity ${packageCount}`);

  return (
    <View>
      <View className="flex-row items-center gap-2">
        <Icon icon={CircleCheck} size={16} color="success" />
        <Typography variant="label" color="success" className="flex-1">
          Just scanned
        </Typography>
        {getLookupStatus(draft) === 'failed' && <RetryLookupButton />}
        <TextButton label="Undo" className="ml-2" onPress={onUndo} />
      </View>
      <View className="mb-3 flex-row items-center gap-3">
        {!isCompactLayout && <EmojiTile emoji={getItemEmoji(draft)} />}
        <View className="flex-1 gap-0.5">
          <Typography variant="rowTitle" numberOfLines={2}>
            {title}
          </Typography>
          <Typography variant="caption" color="textMuted" numberOfLines={2}>
            {detail}
          </Typography>
        </View>
        <Stepper
          valueName="quantity"
          canDecrease={packageCount > 1}
          canIncrease={canAddPackage(draft)}
          onDecrease={() => changeCount(-1)}
          onIncrease={() => changeCount(1)}
        >
          <Typography variant="rowTitle">{packageCount}</Typography>
        </Stepper>
      </View>
      <DraftExpiryField
        draft={draft}
        onChange={onChangeExpiry}
        onCalendarToggle={onCalendarToggle}
      />
    </View>
  );
}
