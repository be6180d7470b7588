import type { ReactElement } from 'react';
import CheckboxRow from '../../components/forms/CheckboxRow';
import Card from '../../components/ui/Card';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectIsHouseholdEmpty } from '../../store/membership/householdSelectors';

interface BringItemsOptionProps {
  isChecked: boolean;
  onChange: (isChecked: boolean) => void;
}

/** Renders nothing when there is nothing to copy. */
export default function BringItemsOption({
  isChecked,
  onChange,
}: BringItemsOptionProps): ReactElement | null {
  const isHouseholdEmpty = useAppSelector(selectIsHouseholdEmpty);

  if (isHouseholdEmpty) {
    return null;
  }
  return (
    <Card className="px-4 py-1">
      <CheckboxRow
        title="Bring my items"
        subtitle="Copy your items and lists in for everyone to see. Otherwise they stay private, and come back if you leave."
        isChecked={isChecked}
        onPress={() => onChange(!isChecked)}
      />
    </Card>
  );
}
