import { useState, type ReactElement } from 'react';
import ActionDateField from '../../components/items/ActionDateField';
import PortionField from '../../components/items/PortionField';
import SplitPreview from '../../components/items/SplitPreview';
import { usePortionForm } from '../../components/items/usePortionForm';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import {
  previewItemChange,
  type ItemChange,
} from '../../domain/items/itemChange';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Item } from '../../shared/records/item';
import { selectCurrentDate } from '../../store/app/appSlice';

interface DiscardSheetProps {
  item: Item;
  onSubmit: (change: ItemChange) => void;
  onClose: () => void;
}

export default function DiscardSheet({
  item,
  onSubmit,
  onClose,
}: DiscardSheetProps): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  const form = usePortionForm(item, 'discard', 'all');
  const [actionDate, setActionDate] = useState(currentDate);
  const change: ItemChange = {
    action: 'discard',
    portion: form.portion,
    actionDate,
  };

  return (
    <Sheet
      title={`Discard ${item.name}`}
      footer={
        <Button
          label={form.submitLabel}
          variant="danger"
          onPress={form.handleSubmit(() => onSubmit(change))}
        />
      }
      onClose={onClose}
    >
      <PortionField form={form} />
      <SplitPreview
        item={item}
        action="discard"
        {...previewItemChange(item, change, currentDate)}
      />
      <ActionDateField
        action="discard"
        value={actionDate}
        onChange={setActionDate}
      />
    </Sheet>
  );
}
