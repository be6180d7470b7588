import ChefHat from 'lucide-react-native/icons/chef-hat';
import InfinityIcon from 'lucide-react-native/icons/infinity';
import Mic from 'lucide-react-native/icons/mic';
import UsersRound from 'lucide-react-native/icons/users-round';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import IconCircle from '../../components/ui/IconCircle';
import Logo from '../../components/ui/Logo';
import Typography from '../../components/ui/Typography';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';

interface ProSummaryProps {
  tagline: string;
}

const BENEFITS = [
  { icon: InfinityIcon, label: 'Unlimited items and shopping lists' },
  { icon: ChefHat, label: 'Recipes for what needs using up' },
  { icon: UsersRound, label: 'One kitchen for the whole family' },
  { icon: Mic, label: 'Smarter adding by voice' },
];

export default function ProSummary({ tagline }: ProSummaryProps): ReactElement {
  const isCompactLayout = useIsCompactLayout();
  return (
    <View className="grow items-center justify-center gap-5">
      <View className="items-center gap-3">
        {!isCompactLayout && <Logo />}
        <View className="gap-0.5">
          <Typography role="heading" variant="display" className="text-center">
            Stillgood Pro
          </Typography>
          <Typography
            variant="bodyLarge"
            color="textMuted"
            className="text-center"
          >
            {tagline}
          </Typography>
        </View>
      </View>
      <View className="max-w-full gap-2.5">
        {BENEFITS.map(({ icon, label }) => (
          <View key={label} className="flex-row items-center gap-3">
            <IconCircle icon={icon} size={32} />
            <Typography variant="bodyLarge" className="shrink">
              {label}
            </Typography>
          </View>
        ))}
      </View>
    </View>
  );
}
