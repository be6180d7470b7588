import sumBy from 'lodash/sumBy';
import uniqBy from 'lodash/uniqBy';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import RemainingTranscriptCard from '../../components/items/RemainingTranscriptCard';
import Banner from '../../components/ui/Banner';
import SectionLabel from '../../components/ui/SectionLabel';
import Typography from '../../components/ui/Typography';
import type { ItemDraft, ReceiptTotal } from '../../domain/device/drafts';
import { listDraftsWithinCapacity } from '../../domain/drafts/draftCapacity';
import { listDuplicatePurchases } from '../../domain/drafts/duplicatePurchases';
import { isDraftUnnamed } from '../../domain/items/itemDraft';
import { FREE_LIMITS } from '../../domain/records/freeLimits';
import { convertToMinorUnits } from '../../domain/region/money';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { selectFormatters } from '../../store/device/regionSelectors';
import {
  selectReceiptTotals,
  selectRemainingItemCapacity,
} from '../../store/drafts/draftSelectors';
import { dismissTotalDifference } from '../../store/drafts/receiptThunks';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { formatCount } from '../../utils/formatCount';
import BulkEditFields from './BulkEditFields';
import UnparsedLineGroup from './UnparsedLineGroup';

interface ReviewHeaderProps {
  drafts: ItemDraft[];
  onSave: (drafts: ItemDraft[]) => void;
}

function FreeLimitBanner({
  drafts,
  onSave,
}: ReviewHeaderProps): ReactElement | null {
  const capacity = useAppSelector(selectRemainingItemCapacity);
  const activeItems = useAppSelector(selectActiveItems);
  const namedDrafts = drafts.filter(draft => !isDraftUnnamed(draft));
  const allowedDrafts = listDraftsWithinCapacity(
    namedDrafts,
    activeItems,
    capacity,
  );

  if (allowedDrafts.length === namedDrafts.length) {
    return null;
  }
  if (capacity === 0) {
    return (
      <Banner
        message={`The free plan is full at ${FREE_LIMITS.items} items. These will wait here until you use something up, or get Pro.`}
      />
    );
  }
  return (
    <Banner
      message={`The free plan has room for ${formatCount(capacity, 'more item')}. Saving all of these needs Pro, or the rest can wait here.`}
      action={{
        label: `Save the ${capacity} expiring first`,
        onPress: () => onSave(allowedDrafts),
      }}
    />
  );
}

function DuplicateDraftBanner({
  drafts,
}: {
  drafts: ItemDraft[];
}): ReactElement | null {
  const duplicateCount = listDuplicatePurchases(drafts, []).length;
  return duplicateCount > 0 ? (
    <Banner
      message={`Your receipt repeats ${formatCount(duplicateCount, 'item')} here. You can keep one of each when you save.`}
    />
  ) : null;
}

function TotalDifferenceBanner({
  total,
}: {
  total: ReceiptTotal;
}): ReactElement | null {
  const { receiptId, currency, printedTotal, totalDifference } = total;
  const dispatch = useAppDispatch();
  const { formatMoney } = useAppSelector(selectFormatters);
  const [dismissBanner] = useAsyncAction(() =>
    dispatch(dismissTotalDifference(receiptId)),
  );

  function formatTotal(majorUnits: number): string {
    return formatMoney({
      minorUnits: convertToMinorUnits(majorUnits, currency),
      currency,
    });
  }

  if (printedTotal === undefined || totalDifference === 0) {
    return null;
  }
  const advice =
    totalDifference > 0
      ? 'Something may be missing.'
      : 'Check for a doubled item or a wrong price.';
  return (
    <Banner
      tone="warning"
      message={`The receipt says ${formatTotal(printedTotal)}, but we read ${formatTotal(printedTotal - totalDifference)}. ${advice}`}
      onDismiss={dismissBanner}
    />
  );
}

function DraftCountLabel({ drafts }: { drafts: ItemDraft[] }): ReactElement {
  const { formatMoney } = useAppSelector(selectFormatters);
  const countText = formatCount(drafts.length, 'item');

  if (drafts.some(draft => draft.source !== 'receipt')) {
    const hasEstimate = drafts.some(
      draft => draft.expirySource === 'suggested',
    );
    return (
      <SectionLabel
        title={`${countText} to add`}
        detail={hasEstimate ? '~ is our estimate' : undefined}
      />
    );
  }
  const prices = drafts.flatMap(draft => draft.price ?? []);
  const totalText =
    uniqBy(prices, 'currency').length === 1
      ? formatMoney({
          minorUnits: sumBy(prices, 'minorUnits'),
          currency: prices[0].currency,
        })
      : undefined;
  return (
    <SectionLabel title={`${countText} from your receipt`} detail={totalText} />
  );
}

export default function ReviewHeader({
  drafts,
  onSave,
}: ReviewHeaderProps): ReactElement {
  const receiptTotals = useAppSelector(selectReceiptTotals);
  const hasDrafts = drafts.length > 0;

  return (
    <View className="gap-3 px-5 pb-1 pt-1">
      {hasDrafts ? (
        <BulkEditFields drafts={drafts} />
      ) : (
        <View className="gap-0.5 pb-2">
          <Typography role="heading" variant="title">
            Nothing to add
          </Typography>
          <Typography color="textMuted">
            Scan, speak or type what you bought.
          </Typography>
        </View>
      )}
      <FreeLimitBanner drafts={drafts} onSave={onSave} />
      {drafts.some(draft => draft.source === 'receipt') &&
        receiptTotals.map(total => (
          <TotalDifferenceBanner key={total.receiptId} total={total} />
        ))}
      <DuplicateDraftBanner drafts={drafts} />
      <RemainingTranscriptCard />
      <UnparsedLineGroup />
      {hasDrafts && (
        <View className="pt-1">
          <DraftCountLabel drafts={drafts} />
        </View>
      )}
    </View>
  );
}
