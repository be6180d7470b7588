import Mic from 'lucide-react-native/icons/mic';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import IconCircle from '../../components/ui/IconCircle';
import Typography from '../../components/ui/Typography';
import ExampleFoodList from './ExampleFoodList';

const EXAMPLE_FOODS = [
  { emoji: '🥛', name: 'Milk', detail: '2 litres · Fridge', daysLeft: 7 },
  { emoji: '🥚', name: 'Eggs', detail: '6 pcs · Fridge', daysLeft: 21 },
  {
    emoji: '🌽',
    name: 'Frozen corn',
    detail: '1 pack · Freezer',
    daysLeft: 90,
  },
];

export default function EntryIllustration(): ReactElement {
  return (
    <View className="gap-3">
      <View className="flex-row items-center gap-3 rounded-card bg-primaryMuted p-4">
        <IconCircle icon={Mic} tone="primarySolid" size={46} />
        <Typography variant="subheading" color="primary" className="flex-1">
          “Two litres of milk, six eggs and a bag of frozen corn”
        </Typography>
      </View>
      <ExampleFoodList foods={EXAMPLE_FOODS} />
    </View>
  );
}
