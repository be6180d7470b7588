import Check from 'lucide-react-native/icons/check';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import Button from '../../components/ui/Button';
import { isCountableUnit } from '../../domain/items/quantityStep';
import type { Item } from '../../shared/records/item';
import { consumeItems } from '../../store/items/itemThunks';
import PartialUseSheet from './PartialUseSheet';
import { useItemChange } from './useItemChange';

interface ConsumeActionsProps {
  item: Item;
}

export default function ConsumeActions({
  item,
}: ConsumeActionsProps): ReactElement {
  const applyChange = useItemChange(item.id);
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const canUseOne = isCountableUnit(item.unit) && item.quantity > 1;

  function closeSheet(): void {
    setIsSheetOpen(false);
  }

  return (
    <View className="flex-row flex-wrap gap-2">
      {canUseOne && (
        <Button
          label="Use 1"
          className="grow"
          onPress={() => applyChange(consumeItems([item.id], 1))}
        />
      )}
      <Button
        label="Use some"
        variant="outline"
        className="grow"
        onPress={() => setIsSheetOpen(true)}
      />
      <Button
        label="Mark used"
        icon={Check}
        variant={canUseOne ? 'outline' : 'primary'}
        className="grow"
        onPress={() => applyChange(consumeItems([item.id]))}
      />
      {isSheetOpen && (
        <PartialUseSheet
          item={item}
          onSubmit={usedQuantity =>
            applyChange(consumeItems([item.id], usedQuantity), closeSheet)
          }
          onClose={closeSheet}
        />
      )}
    </View>
  );
}
