import type { ReactElement } from 'react';
import { View } from 'react-native';
import Logo from '../../components/ui/Logo';
import Typography from '../../components/ui/Typography';
import ExampleFoodList from './ExampleFoodList';

const EXAMPLE_FOODS = [
  { emoji: '🍓', name: 'Berries', detail: '1 pack · Fridge', daysLeft: 0 },
  { emoji: '🍗', name: 'Chicken', detail: '500 g · Fridge', daysLeft: 2 },
  { emoji: '🍞', name: 'Bread', detail: '1 pack · Pantry', daysLeft: 4 },
];

export default function ReminderIllustration(): ReactElement {
  return (
    <View className="gap-3">
      <View className="flex-row items-center gap-3 rounded-card bg-surfaceInverse p-4">
        <Logo size={46} />
        <View className="flex-1 gap-0.5">
          <Typography variant="caption" color="onInverseMuted">
            Stillgood · 09:00
          </Typography>
          <Typography variant="rowTitle" color="onInverse">
            Chicken: use within 2 days
          </Typography>
        </View>
      </View>
      <ExampleFoodList foods={EXAMPLE_FOODS} />
    </View>
  );
}
