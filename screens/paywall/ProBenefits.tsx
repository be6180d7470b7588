import ChefHat from 'lucide-react-native/icons/chef-hat';
import InfinityIcon from 'lucide-react-native/icons/infinity';
import Mic from 'lucide-react-native/icons/mic';
import UsersRound from 'lucide-react-native/icons/users-round';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import IconCircle from '../../components/ui/IconCircle';
import Typography from '../../components/ui/Typography';

const BENEFITS = [
  { icon: InfinityIcon, label: 'Unlimited items and shopping lists' },
  {
    icon: ChefHat,
    label: 'Recipe ideas from AI, plus a built-in cookbook that works offline',
  },
  { icon: UsersRound, label: 'Sharing with your household' },
  { icon: Mic, label: 'AI that turns speech into items' },
];

export default function ProBenefits(): ReactElement {
  return (
    <View className="gap-1.5">
      {BENEFITS.map(({ icon, label }) => (
        <View key={label} className="flex-row items-center gap-3">
          <IconCircle icon={icon} size={30} />
          <Typography className="flex-1">{label}</Typography>
        </View>
      ))}
    </View>
  );
}
