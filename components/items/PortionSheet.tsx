import type { ReactElement } from 'react';
import {
  getPortionQuantity,
  hasSeveralPieces,
  type Portion,
} from '../../domain/items/portions';
import type { UsageAction } from '../../domain/parsing/usage/types';
import { useAppSelector } from '../../hooks/useAppStore';
import { subtractQuantity } from '../../shared/amounts/quantity';
import type { Item } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';
import Sheet from '../sheets/Sheet';
import Button from '../ui/Button';
import { ACTION_VERBS } from './itemChangeLabels';
import PortionField from './PortionField';
import { usePortionForm } from './usePortionForm';

interface PortionSheetProps {
  item: Item;
  action: UsageAction;
  /** Defaults to one of several pieces, or else half. */
  initialPortion?: Portion;
  onSubmit: (portion: Portion) => void;
  onClose: () => void;
}

/** A part of one of these display units is measured in cups. */
const LARGE_VOLUME_UNITS = ['gallon', 'quart'];

/** Asks how much of `item` the `action` applies to. It saves nothing. */
export default function PortionSheet({
  item,
  action,
  initialPortion = hasSeveralPieces(item) ? 'one' : 'half',
  onSubmit,
  onClose,
}: PortionSheetProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const amount = LARGE_VOLUME_UNITS.includes(item.displayUnit ?? '')
    ? { ...item, displayUnit: 'cup' }
    : item;
  const form = usePortionForm(amount, action, initialPortion);
  const remainingQuantity = subtractQuantity(
    item.quantity,
    getPortionQuantity(item, form.portion),
  );
  const remainderText =
    remainingQuantity > 0
      ? formatAmount({ ...amount, quantity: remainingQuantity })
      : 'none';

  return (
    <Sheet
      title={`${ACTION_VERBS[action]} ${item.name}`}
      footer={
        <Button
          label={form.submitLabel}
          onPress={form.handleSubmit(() => onSubmit(form.portion))}
        />
      }
      onClose={onClose}
    >
      <PortionField
        form={form}
        hint={form.isValid ? `That leaves ${remainderText}.` : undefined}
        isInputPinned
      />
    </Sheet>
  );
}
