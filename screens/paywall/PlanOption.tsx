import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Badge from '../../components/ui/Badge';
import Pressable from '../../components/ui/Pressable';
import SelectionMark from '../../components/ui/SelectionMark';
import Typography from '../../components/ui/Typography';
import type { SubscriptionPlan } from '../../services/device/subscriptionService';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import {
  describeBilling,
  formatPrice,
  formatPricePerPeriod,
  PLAN_LABELS,
} from './planText';

interface PlanOptionProps {
  plan: SubscriptionPlan;
  savingsLabel: string | undefined;
  isSelected: boolean;
  isDisabled: boolean;
  onPress: () => void;
}

export default function PlanOption({
  plan,
  savingsLabel,
  isSelected,
  isDisabled,
  onPress,
}: PlanOptionProps): ReactElement {
  const { name } = PLAN_LABELS[plan.id];
  return (
    <Pressable
      role="radio"
      aria-label={[name, formatPricePerPeriod(plan), savingsLabel]
        .filter(Boolean)
        .join(', ')}
      aria-checked={isSelected}
      disabled={isDisabled}
      onPress={onPress}
      // Border width plus padding is constant, so that selection does not shift the layout.
      className={clsx(
        'flex-row items-center gap-3 rounded-card active:opacity-70',
        isSelected
          ? 'border-2 border-primary bg-primaryMuted px-[15px] py-[7px]'
          : 'border border-border bg-surface px-4 py-2',
      )}
    >
      <SelectionMark variant="radio" isChecked={isSelected} />
      <View className="flex-1">
        <View className="flex-row flex-wrap items-center gap-x-2">
          <Typography variant="rowTitle">{name}</Typography>
          {savingsLabel !== undefined && (
            <Badge label={savingsLabel} tone="successSolid" />
          )}
        </View>
        <Typography variant="caption" color="textMuted">
          {describeBilling(plan)}
        </Typography>
      </View>
      <Typography
        variant="heading"
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
      >
        {formatPrice(plan)}
      </Typography>
    </Pressable>
  );
}
