import type { ReactElement } from 'react';
import DaysLeftBadge from '../../components/items/DaysLeftBadge';
import FoodRow from '../../components/ui/FoodRow';
import RowGroup from '../../components/ui/RowGroup';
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
    <RowGroup>
      {visibleFoods.map(({ emoji, name, detail, daysLeft }) => (
        <FoodRow
          key={name}
          emoji={emoji}
          name={name}
          details={[{ text: detail }]}
          trailing={<DaysLeftBadge daysLeft={daysLeft} />}
        />
      ))}
    </RowGroup>
  );
}
