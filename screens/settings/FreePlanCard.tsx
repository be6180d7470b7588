import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import ProgressBar from '../../components/ui/ProgressBar';
import Typography from '../../components/ui/Typography';
import { FREE_LIMITS } from '../../domain/records/freeLimits';
import { useAppSelector } from '../../hooks/useAppStore';
import { useHasLargeText } from '../../hooks/useHasLargeText';
import { selectIsOwner } from '../../store/device/deviceSelectors';
import { selectActiveItems } from '../../store/items/itemSelectors';

interface FreePlanCardProps {
  onOpenPaywall: () => void;
}

export default function FreePlanCard({
  onOpenPaywall,
}: FreePlanCardProps): ReactElement {
  const isOwner = useAppSelector(selectIsOwner);
  const activeItemCount = useAppSelector(
    state => selectActiveItems(state).length,
  );
  const isStacked = useHasLargeText();
  const rowClassName = clsx('gap-3', !isStacked && 'flex-row items-center');

  return (
    <View className="gap-3 rounded-card bg-surfaceInverse p-4">
      <View className={rowClassName}>
        <View className={clsx('gap-0.5', !isStacked && 'flex-1')}>
          <Typography variant="heading" color="onInverse">
            Stillgood Pro
          </Typography>
          <Typography variant="caption" color="onInverseMuted">
            Recipes, sharing and no limits
          </Typography>
        </View>
        <Button
          label={isOwner ? 'See plans' : 'Details'}
          variant="inverse"
          size="compact"
          onPress={onOpenPaywall}
        />
      </View>
      <View className={rowClassName}>
        <ProgressBar
          fraction={activeItemCount / FREE_LIMITS.items}
          tone="inverse"
          className={clsx(!isStacked && 'flex-1')}
        />
        <Typography
          variant="captionStrong"
          color="onInverse"
          className="shrink"
        >
          {activeItemCount} of {FREE_LIMITS.items} free items
        </Typography>
      </View>
    </View>
  );
}
