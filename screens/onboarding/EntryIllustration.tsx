import Mic from 'lucide-react-native/icons/mic';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import IconCircle from '../../components/ui/IconCircle';
import Typography from '../../components/ui/Typography';
import { getExampleAmounts } from '../../domain/region/exampleAmounts';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectRegion } from '../../store/device/regionSelectors';
import ExampleFoodList, { type ExampleFood } from './ExampleFoodList';

export default function EntryIllustration(): ReactElement {
  const { volume, spokenVolume } = getExampleAmounts(
    useAppSelector(selectRegion),
  );
  const foods: ExampleFood[] = [
    { emoji: '🥛', name: 'Milk', amountText: volume, daysLeft: 7 },
    { emoji: '🥚', name: 'Eggs', amountText: '6 pcs', daysLeft: 21 },
    {
      emoji: '🌽',
      name: 'Frozen corn',
      amountText: '1 bag',
      location: 'freezer',
      daysLeft: 90,
    },
  ];

  return (
    <View className="gap-3">
      <View className="flex-row items-center gap-3 rounded-card bg-primaryMuted p-4">
        <IconCircle icon={Mic} tone="primarySolid" size={46} />
        <Typography variant="subheading" color="primary" className="flex-1">
          “{spokenVolume} of milk, six eggs and a bag of frozen corn”
        </Typography>
      </View>
      <ExampleFoodList foods={foods} hasEstimatedDates />
    </View>
  );
}
