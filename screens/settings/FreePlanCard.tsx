import type { ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import Typography from '../../components/ui/Typography';
import { FREE_LIMITS } from '../../domain/records/freeLimits';
import { useAppSelector } from '../../hooks/useAppStore';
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
  const usedPercent = Math.min(
    100,
    (100 * activeItemCount) / FREE_LIMITS.items,
  );

  return (
    <View className="gap-3 rounded-card bg-surfaceInverse p-4">
      <View className="flex-row items-center gap-3">
        <View className="flex-1 gap-0.5">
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
          className="max-w-[50%]"
          onPress={onOpenPaywall}
        />
      </View>
      <View className="flex-row items-center gap-3">
        <View className="h-1.5 flex-1 rounded-full bg-onInverse/20">
          <View
            className="h-1.5 rounded-full bg-onInverse"
            style={{ width: `${usedPercent}%` }}
          />
        </View>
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
