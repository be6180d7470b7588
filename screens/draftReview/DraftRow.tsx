import clsx from 'clsx';
import compact from 'lodash/compact';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { getLocationDetail } from '../../components/items/locationDetail';
import FoodRow, { type FoodRowDetail } from '../../components/ui/FoodRow';
import Icon from '../../components/ui/Icon';
import Pressable from '../../components/ui/Pressable';
import Typography from '../../components/ui/Typography';
import type { ItemDraft } from '../../domain/device/drafts';
import { shouldQueryExpiry } from '../../domain/drafts/draftEdits';
import { MAX_DAY_PRECISION_DAYS } from '../../domain/expiry/dateOptions';
import { getExpiryState } from '../../domain/expiry/expiryState';
import { useAppSelector } from '../../hooks/useAppStore';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectFormatters } from '../../store/device/regionSelectors';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import { markEstimate } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';

interface DraftRowProps {
  draft: ItemDraft;
  isExpanded: boolean;
  onToggle: () => void;
}

function listStatusDetails({
  draft,
  isExpanded,
}: DraftRowProps): FoodRowDetail[] {
  const { uncertainFields = [] } = draft;
  const uncertainLabels = compact([
    uncertainFields.includes('location') && 'location',
    (uncertainFields.includes('expiresAt') || shouldQueryExpiry(draft)) &&
      'date',
  ]);
  return compact<FoodRowDetail>([
    uncertainLabels.length > 0 && {
      text: `Check ${uncertainLabels.join(' and ')}`,
      icon: TriangleAlert,
      color: 'warning',
    },
    !isExpanded &&
      draft.replacedItemId !== undefined && {
        text: 'Replaces the old one',
        color: 'success',
      },
  ]);
}

function ExpiryButton({
  draft,
  isExpanded,
  onToggle,
}: DraftRowProps): ReactElement {
  const { formatMonth, formatShortDate } = useAppSelector(selectFormatters);
  const { hasDate, daysLeft, isEstimate } = getExpiryState(
    draft,
    useAppSelector(selectCurrentDate),
  );
  // In the compact layout, a full date with its year would break the words of the name.
  const isCompactLayout = useIsCompactLayout();
  const isMonthShown =
    (isEstimate || isCompactLayout) &&
    hasDate &&
    daysLeft > MAX_DAY_PRECISION_DAYS;
  const dateText = isMonthShown
    ? formatMonth(draft.expiresAt)
    : formatShortDate(draft.expiresAt);
  return (
    <Pressable
      role="button"
      aria-label={`Date and options for ${draft.name}`}
      aria-expanded={isExpanded}
      onPress={onToggle}
      className="py-1 active:opacity-60"
    >
      <View
        className={clsx(
          'min-h-9 min-w-24 flex-row items-center justify-between gap-1 rounded-full border bg-surface pl-3 pr-2',
          isExpanded ? 'border-text' : 'border-border',
        )}
      >
        <Typography
          variant="chip"
          color={daysLeft <= 0 ? 'danger' : 'text'}
          maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
        >
          {markEstimate(dateText, isEstimate)}
        </Typography>
        <Icon
          icon={isExpanded ? ChevronUp : ChevronDown}
          size={16}
          color="textMuted"
        />
      </View>
    </Pressable>
  );
}

export default function DraftRow(props: DraftRowProps): ReactElement {
  const { draft, onToggle } = props;
  const { formatAmount, formatMoney, formatShortDate } =
    useAppSelector(selectFormatters);
  const locationsById = useAppSelector(selectLocationsById);
  const details = compact<FoodRowDetail>([
    { text: formatAmount(draft) },
    getLocationDetail(draft, locationsById),
    // The price of another source may be that of an earlier purchase.
    draft.source === 'receipt' &&
      draft.price && { text: formatMoney(draft.price) },
    ...listStatusDetails(props),
  ]);
  const expiryText =
    draft.expiresAt === null
      ? 'no date'
      : `expires ${formatShortDate(draft.expiresAt)}`;

  return (
    <FoodRow
      emoji={getItemEmoji(draft)}
      name={draft.name}
      details={details}
      accessibilityLabel={[
        draft.name,
        ...details.map(({ text }) => text),
        expiryText,
      ].join(', ')}
      control={<ExpiryButton {...props} />}
      onPress={onToggle}
    />
  );
}
