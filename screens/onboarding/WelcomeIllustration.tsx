import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import DaysLeftBadge from '../../components/items/DaysLeftBadge';
import Card from '../../components/ui/Card';
import EmojiTile from '../../components/ui/EmojiTile';
import Logo from '../../components/ui/Logo';
import Typography from '../../components/ui/Typography';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';

const EXAMPLE_FOODS = [
  { emoji: '🥬', name: 'Spinach', daysLeft: 0, offsetClassName: 'mt-3.5' },
  { emoji: '🍅', name: 'Tomatoes', daysLeft: 2, offsetClassName: 'mb-3.5' },
  { emoji: '🧀', name: 'Cheddar', daysLeft: 12, offsetClassName: 'mt-3.5' },
];

export default function WelcomeIllustration(): ReactElement {
  const isCompactLayout = useIsCompactLayout();
  return (
    <View className="items-center gap-3">
      <Logo size={96} />
      <Typography variant="display" color="primary">
        Stillgood
      </Typography>
      {!isCompactLayout && (
        <View className="mt-7 w-full flex-row gap-2.5">
          {EXAMPLE_FOODS.map(({ emoji, name, daysLeft, offsetClassName }) => (
            <Card
              key={name}
              className={clsx('flex-1 items-center pb-4 pt-1', offsetClassName)}
            >
              <EmojiTile emoji={emoji} tone="surface" size={72} />
              <Typography variant="rowTitle" className="mb-2">
                {name}
              </Typography>
              <DaysLeftBadge daysLeft={daysLeft} />
            </Card>
          ))}
        </View>
      )}
    </View>
  );
}
