import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Banner from '../../components/ui/Banner';
import Typography from '../../components/ui/Typography';
import type { ItemDraft } from '../../domain/device/drafts';
import { FREE_LIMITS } from '../../domain/records/freeLimits';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectIsPro } from '../../store/device/deviceSelectors';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { formatCount } from '../../utils/formatCount';

interface ReviewHeaderProps {
  drafts: ItemDraft[];
  unparsedText?: string;
  hasAiParsingFailed?: boolean;
}

function getInstructions(drafts: ItemDraft[]): string {
  if (drafts.length === 0) {
    return 'Add an item by hand, or go back for more.';
  }
  return drafts.some(draft => draft.expirySource === 'suggested')
    ? 'Expiry dates are estimates. Tap an item to edit.'
    : 'Tap an item to edit.';
}

function describeFreeCapacity(remainingCount: number): string {
  return remainingCount === 0
    ? `The free plan is full at ${FREE_LIMITS.items} items. Saving more needs Pro.`
    : `The free plan has room for ${formatCount(remainingCount, 'more item')}. Saving all of these needs Pro.`;
}

export default function ReviewHeader({
  drafts,
  unparsedText = '',
  hasAiParsingFailed = false,
}: ReviewHeaderProps): ReactElement {
  const isPro = useAppSelector(selectIsPro);
  const activeItemCount = useAppSelector(selectActiveItems).length;
  const remainingCount = Math.max(0, FREE_LIMITS.items - activeItemCount);

  return (
    <View className="mb-2 gap-3">
      <View className="gap-0.5">
        <Typography role="heading" variant="title">
          {drafts.length === 0
            ? 'Nothing to add'
            : `${formatCount(drafts.length, 'item')} to add`}
        </Typography>
        <Typography color="textMuted">{getInstructions(drafts)}</Typography>
      </View>
      {hasAiParsingFailed && (
        <Banner
          icon={WifiOff}
          title="Needs a connection"
          message="Smarter voice adding wasn’t available, so your phone worked these out. Give them a quick check."
        />
      )}
      {unparsedText !== '' && (
        <Banner
          tone="warning"
          title="This part wasn’t added"
          message={`“${unparsedText}”`}
        />
      )}
      {!isPro && drafts.length > remainingCount && (
        <Banner message={describeFreeCapacity(remainingCount)} />
      )}
    </View>
  );
}
