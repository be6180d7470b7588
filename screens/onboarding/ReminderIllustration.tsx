import type { ReactElement } from 'react';
import { View } from 'react-native';
import Logo from '../../components/ui/Logo';
import Typography from '../../components/ui/Typography';
import { getExampleAmounts } from '../../domain/region/exampleAmounts';
import { useAppSelector } from '../../hooks/useAppStore';
import {
  selectFormatters,
  selectRegion,
} from '../../store/device/regionSelectors';
import ExampleFoodList, { type ExampleFood } from './ExampleFoodList';

export default function ReminderIllustration(): ReactElement {
  const { formatTime } = useAppSelector(selectFormatters);
  const { weight } = getExampleAmounts(useAppSelector(selectRegion));
  const foods: ExampleFood[] = [
    { emoji: '🍗', name: 'Chicken', amountText: weight, daysLeft: 2 },
    { emoji: '🍓', name: 'Strawberries', amountText: '1 pack', daysLeft: 3 },
    {
      emoji: '🍞',
      name: 'Bread',
      amountText: '1 loaf',
      location: 'pantry',
      daysLeft: 5,
    },
  ];

  return (
    <View className="gap-3">
      <View className="flex-row items-center gap-3 rounded-card bg-surfaceInverse p-4">
        <Logo size={46} />
        <View className="flex-1 gap-0.5">
          <Typography variant="caption" color="onInverseMuted">
            Stillgood · {formatTime('09:00')}
          </Typography>
          <Typography variant="rowTitle" color="onInverse">
            Chicken: use within 2 days
          </Typography>
        </View>
      </View>
      <ExampleFoodList foods={foods} />
    </View>
  );
}
