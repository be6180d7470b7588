import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import PortionSheet from '../../components/items/PortionSheet';
import Button from '../../components/ui/Button';
import {
  getPortionQuantity,
  hasSeveralPieces,
  type Portion,
} from '../../domain/items/portions';
import type { Item } from '../../shared/records/item';
import { consumeItems } from '../../store/items/itemThunks';
import type { ApplyChange } from './useItemChange';

interface ConsumeActionsProps {
  item: Item;
  onChange: ApplyChange;
}

export default function ConsumeActions({
  item,
  onChange,
}: ConsumeActionsProps): ReactElement {
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const canUseOne = hasSeveralPieces(item);

  function closeSheet(): void {
    setIsSheetOpen(false);
  }

  function consumePortion(portion: Portion): void {
    const quantity =
      portion === 'all' ? undefined : getPortionQuantity(item, portion);
    onChange(consumeItems([item.id], quantity), closeSheet);
  }

  return (
    <View className="flex-row flex-wrap gap-2">
      {canUseOne && (
        <Button
          label="Use 1"
          className="grow"
          onPress={() => consumePortion('one')}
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
        variant={canUseOne ? 'outline' : 'primary'}
        className="grow"
        onPress={() => consumePortion('all')}
      />
      {isSheetOpen && (
        <PortionSheet
          item={item}
          action="use"
          onSubmit={consumePortion}
          onClose={closeSheet}
        />
      )}
    </View>
  );
}
