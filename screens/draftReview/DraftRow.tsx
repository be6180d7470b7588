import clsx from 'clsx';
import ScanBarcode from 'lucide-react-native/icons/scan-barcode';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import IconButton from '../../components/ui/IconButton';
import IconCircle from '../../components/ui/IconCircle';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import type { ItemDraft } from '../../domain/device/drafts';
import { isDraftUnnamed } from '../../domain/items/itemDraft';
import type { Formatters } from '../../domain/region/formatters';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { LOCATION_LABELS } from '../../utils/locationLabels';
import { getDraftTitle } from './draftNames';
import DraftSummary from './DraftSummary';

interface DraftRowProps {
  draft: ItemDraft;
  onEdit: () => void;
  onRemove: () => void;
}

function describeDraft(
  draft: ItemDraft,
  { formatAmount, formatShortDate }: Formatters,
): string {
  if (isDraftUnnamed(draft)) {
    return `Name this product, ${getDraftTitle(draft)}`;
  }
  return [
    draft.name,
    formatAmount(draft),
    LOCATION_LABELS[draft.location],
    `expires ${formatShortDate(draft.expiresAt)}`,
  ].join(', ');
}

export default function DraftRow({
  draft,
  onEdit,
  onRemove,
}: DraftRowProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const formatters = useAppSelector(selectFormatters);
  const isUnnamed = isDraftUnnamed(draft);

  return (
    <View
      className={clsx(
        'flex-row items-center gap-1 rounded-card pr-1.5',
        isUnnamed ? 'bg-warningMuted' : 'bg-surfaceMuted',
      )}
    >
      <Pressable
        role="button"
        aria-label={describeDraft(draft, formatters)}
        onPress={onEdit}
        className="flex-1 flex-row items-center gap-3 py-[13px] pl-[13px] active:opacity-60"
      >
        {isUnnamed ? (
          <>
            <IconCircle icon={ScanBarcode} tone="surface" size={46} />
            <View className="flex-1 gap-0.5">
              <Typography variant="rowTitle">Name this product</Typography>
              <Typography variant="caption" color="warning">
                {getDraftTitle(draft)}
              </Typography>
            </View>
          </>
        ) : (
          <DraftSummary draft={draft} currentDate={currentDate} />
        )}
      </Pressable>
      <IconButton
        icon={X}
        label={`Remove ${getDraftTitle(draft)}`}
        tone="surface"
        size={28}
        onPress={onRemove}
      />
    </View>
  );
}
