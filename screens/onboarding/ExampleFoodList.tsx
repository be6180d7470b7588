import type { ReactElement } from 'react';
import DaysLeftBadge from '../../components/items/DaysLeftBadge';
import Card from '../../components/ui/Card';
import DividedList from '../../components/ui/DividedList';
import EmojiTile from '../../components/ui/EmojiTile';
import ListRow from '../../components/ui/ListRow';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';

interface ExampleFoodListProps {
  foods: { emoji: string; name: string; detail: string; daysLeft: number }[];
}

/** Shows only the first of `foods` in the compact layout, so that the step's text stays in view. */
export default function ExampleFoodList({
  foods,
}: ExampleFoodListProps): ReactElement {
  const visibleFoods = useIsCompactLayout() ? foods.slice(0, 1) : foods;
  return (
    <Card className="px-4">
      <DividedList>
        {visibleFoods.map(({ emoji, name, detail, daysLeft }) => (
          <ListRow
            key={name}
            title={name}
            subtitle={detail}
            leading={<EmojiTile emoji={emoji} />}
            trailing={<DaysLeftBadge daysLeft={daysLeft} />}
          />
        ))}
      </DividedList>
    </Card>
  );
}
