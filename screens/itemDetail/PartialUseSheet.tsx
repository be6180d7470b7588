import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useController, useForm } from 'react-hook-form';
import { z } from 'zod';
import QuantityField from '../../components/forms/QuantityField';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import ChipGroup from '../../components/ui/ChipGroup';
import { isCountableUnit } from '../../domain/items/quantityStep';
import { useAppSelector } from '../../hooks/useAppStore';
import {
  quantityTextSchema,
  roundQuantity,
  subtractQuantity,
} from '../../shared/amounts/quantity';
import type { Item } from '../../shared/records/item';
import { selectFormatters } from '../../store/device/regionSelectors';

interface PartialUseSheetProps {
  item: Item;
  onSubmit: (usedQuantity: number) => void;
  onClose: () => void;
}

const PORTIONS = [
  { label: 'A quarter', fraction: 0.25 },
  { label: 'Half', fraction: 0.5 },
  { label: 'All of it', fraction: 1 },
];

function getDefaultUsedQuantity({ quantity, unit }: Item): number {
  return isCountableUnit(unit) && quantity > 1
    ? 1
    : roundQuantity(quantity / 2);
}

export default function PartialUseSheet({
  item,
  onSubmit,
  onClose,
}: PartialUseSheetProps): ReactElement {
  const { formatAmount } = useAppSelector(selectFormatters);
  const { quantity, unit } = item;
  const usedQuantitySchema = quantityTextSchema.refine(
    value => value <= quantity,
    `You only have ${formatAmount({ quantity, unit })}.`,
  );
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ usedQuantity: usedQuantitySchema })),
    defaultValues: { usedQuantity: String(getDefaultUsedQuantity(item)) },
  });
  const { field, fieldState } = useController({
    control,
    name: 'usedQuantity',
  });

  const usedQuantity = usedQuantitySchema.safeParse(field.value).data;
  const remainingQuantity = subtractQuantity(quantity, usedQuantity ?? 0);
  const portionOptions = PORTIONS.map(({ label, fraction }) => ({
    label,
    value: roundQuantity(quantity * fraction),
  }));

  return (
    <Sheet title="How much did you use?" onClose={onClose}>
      <QuantityField
        label="Amount used"
        value={field.value}
        unit={unit}
        maxQuantity={quantity}
        hint={`That leaves ${formatAmount({ ...item, quantity: remainingQuantity })}.`}
        error={fieldState.error?.message}
        onChange={field.onChange}
      />
      <ChipGroup
        label="Portion"
        options={portionOptions}
        value={usedQuantity ?? null}
        onChange={portion => field.onChange(String(portion))}
      />
      <Button
        label={
          usedQuantity === undefined
            ? 'Use'
            : `Use ${formatAmount({ ...item, quantity: usedQuantity })}`
        }
        onPress={handleSubmit(fields => onSubmit(fields.usedQuantity))}
      />
    </Sheet>
  );
}
