import { useState, type ReactElement } from 'react';
import SwitchControl from '../../components/forms/SwitchControl';
import { getLocationDetail } from '../../components/items/locationDetail';
import FoodRow from '../../components/ui/FoodRow';
import { getExpiryState } from '../../domain/expiry/expiryState';
import type { MealDraft } from '../../domain/items/mealDraft';
import { useAppSelector } from '../../hooks/useAppStore';
import type { ItemFields } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';
import { selectLocationsById } from '../../store/items/locationSelectors';
import { formatDaysLeft, markEstimate } from '../../utils/formatDaysLeft';
import { getItemEmoji } from '../../utils/itemEmoji';
import LeftoversSheet from './LeftoversSheet';

interface LeftoversRowProps {
  draft: MealDraft;
  /** The completed `draft.leftoverFields`. */
  fields: ItemFields;
  onChange: (changes: Partial<MealDraft>) => void;
}

export default function LeftoversRow({
  draft,
  fields,
  onChange,
}: LeftoversRowProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const locationsById = useAppSelector(selectLocationsById);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { daysLeft, isEstimate } = getExpiryState(fields, currentDate);

  function submitFields(leftoverFields: Partial<ItemFields>): void {
    setIsSheetOpen(false);
    onChange({ leftoverFields, hasLeftovers: true });
  }

  return (
    <>
      <FoodRow
        emoji={getItemEmoji(fields)}
        name={fields.name}
        details={[
          getLocationDetail(fields, locationsById),
          { text: markEstimate(formatDaysLeft(daysLeft), isEstimate) },
          { text: 'Edit', color: 'primary' },
        ]}
        control={
          <SwitchControl
            label="Keep leftovers"
            isOn={draft.hasLeftovers}
            onChange={hasLeftovers => onChange({ hasLeftovers })}
          />
        }
        className="-mb-1 -mt-2"
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <LeftoversSheet
          draft={draft}
          onSubmit={submitFields}
          onClose={() => setIsSheetOpen(false)}
        />
      )}
    </>
  );
}
