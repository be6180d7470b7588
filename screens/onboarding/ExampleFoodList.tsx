import type { ReactElement } from 'react';
import DaysLeftBadge from '../../components/items/DaysLeftBadge';
import { LOCATION_ICONS } from '../../components/items/locationIcons';
import FoodRow from '../../components/ui/FoodRow';
import RowGroup from '../../components/ui/RowGroup';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { StorageLocation } from '../../shared/records/item';
import { LOCATION_LABELS } from '../../utils/locationLabels';

export interface ExampleFood {
  emoji: string;
  name: string;
  amountText: string;
  /** Defaults to the fridge. */
  location?: StorageLocation;
  daysLeft: number;
}

interface ExampleFoodListProps {
  foods: ExampleFood[];
  hasEstimatedDates?: boolean;
}

/** Shows only the first of `foods` in the compact layout, so that the step's text stays in view. */
export default function ExampleFoodList({
  foods,
  hasEstimatedDates,
}: ExampleFoodListProps): ReactElement {
  const visibleFoods = useIsCompactLayout() ? foods.slice(0, 1) : foods;
  return (
    <RowGroup>
      {visibleFoods.map(
        ({ emoji, name, amountText, location = 'fridge', daysLeft }) => (
          <FoodRow
            key={name}
            emoji={emoji}
            name={name}
            details={[
              { text: amountText },
              {
                text: LOCATION_LABELS[location],
                icon: LOCATION_ICONS[location],
              },
            ]}
            trailing={
              <DaysLeftBadge
                daysLeft={daysLeft}
                isEstimate={hasEstimatedDates}
              />
            }
          />
        ),
      )}
    </RowGroup>
  );
}
