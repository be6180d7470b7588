import CircleCheck from 'lucide-react-native/icons/circle-check';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Stepper from '../../components/forms/Stepper';
import EmojiTile from '../../components/ui/EmojiTile';
import Icon from '../../components/ui/Icon';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import type { ItemDraft } from '../../domain/device/drafts';
import { isDraftUnnamed } from '../../domain/items/itemDraft';
import type { Formatters } from '../../domain/region/formatters';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { roundQuantity } from '../../shared/amounts/quantity';
import { MAX_QUANTITY } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import { updateDraft } from '../../store/drafts/draftThunks';
import { getItemEmoji } from '../../utils/itemEmoji';
import { LOCATION_LABELS } from '../../utils/locationLabels';

interface LastScanSummaryProps {
  draft: ItemDraft;
  isLookingUp: boolean;
  onUndo: () => void;
}

function describeDraft(
  draft: ItemDraft,
  isLookingUp: boolean,
  { formatShortDate }: Formatters,
): { title: string; details: string[] } {
  if (isDraftUnnamed(draft)) {
    const barcode = draft.barcode ?? '';
    return isLookingUp
      ? { title: 'Looking it up…', details: [barcode, 'You can keep scanning'] }
      : {
          title: 'Product not found',
          details: [barcode, 'Name it when you review'],
        };
  }
  const expiryPrefix =
    draft.expirySource === 'suggested' ? 'Expires about' : 'Expires';
  return {
    title: draft.name,
    details: [
      [draft.brand, LOCATION_LABELS[draft.location]]
        .filter(Boolean)
        .join(' · '),
      `${expiryPrefix} ${formatShortDate(draft.expiresAt)}`,
    ],
  };
}

export default function LastScanSummary({
  draft,
  isLookingUp,
  onUndo,
}: LastScanSummaryProps): ReactElement {
  const dispatch = useAppDispatch();
  const formatters = useAppSelector(selectFormatters);
  const isCompactLayout = useIsCompactLayout();
  const { title, details } = describeDraft(draft, isLookingUp, formatters);
  const [changeQuantity] = useAsyncAction((increment: number) =>
    dispatch(
      updateDraft(draft.id, {
        quantity: roundQuantity(draft.quantity + increment),
      }),
    ),
  );
  useAnnouncement(`${title}, quantity ${draft.quantity}`);

  return (
    <View>
      <View className="flex-row items-center gap-2">
        <Icon icon={CircleCheck} size={16} color="success" />
        <Typography variant="label" color="success" className="flex-1">
          Just scanned
        </Typography>
        <TextButton label="Undo" onPress={onUndo} />
      </View>
      <View className="flex-row items-center gap-3">
        {!isCompactLayout && (
          <EmojiTile emoji={getItemEmoji(draft)} size={56} />
        )}
        <View className="flex-1 gap-0.5">
          <Typography variant="rowTitle" numberOfLines={1}>
            {title}
          </Typography>
          {details.map(detail => (
            <Typography
              key={detail}
              variant="caption"
              color="textMuted"
              numberOfLines={1}
            >
              {detail}
            </Typography>
          ))}
        </View>
        <Stepper
          valueName="quantity"
          canDecrease={draft.quantity > 1}
          canIncrease={draft.quantity + 1 <= MAX_QUANTITY}
          onDecrease={() => changeQuantity(-1)}
          onIncrease={() => changeQuantity(1)}
        >
          <Typography variant="rowTitle">{draft.quantity}</Typography>
        </Stepper>
      </View>
    </View>
  );
}
