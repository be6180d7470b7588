import { useState, type ReactElement } from 'react';
import QuantityField from '../../components/forms/QuantityField';
import Sheet from '../../components/sheets/Sheet';
import Button from '../../components/ui/Button';
import ChipGroup from '../../components/ui/ChipGroup';
import {
  quantityTextSchema,
  roundQuantity,
  subtractQuantity,
} from '../../domain/items/quantity';
import { isCountableUnit } from '../../domain/items/quantityStep';
import type { Item } from '../../shared/records/item';
import { formatAmount } from '../../utils/formatAmount';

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
  const { quantity, unit } = item;
  const [text, setText] = useState(String(getDefaultUsedQuantity(item)));
  const [isSubmitted, setIsSubmitted] = useState(false);

  const { data: usedQuantity, error } = quantityTextSchema
    .refine(
      value => value <= quantity,
      `You only have ${formatAmount(quantity, unit)}.`,
    )
    .safeParse(text);
  const remainingQuantity = subtractQuantity(quantity, usedQuantity ?? 0);
  const portionOptions = PORTIONS.map(({ label, fraction }) => ({
    label,
    value: roundQuantity(quantity * fraction),
  }));

  function submitQuantity(): void {
    setIsSubmitted(true);
    if (usedQuantity !== undefined) {
      onSubmit(usedQuantity);
    }
  }

  return (
    <Sheet title="How much did you use?" onClose={onClose}>
      <QuantityField
        label="Amount used"
        value={text}
        unit={unit}
        maxQuantity={quantity}
        hint={`That leaves ${formatAmount(remainingQuantity, unit)}.`}
        error={isSubmitted ? error?.issues[0].message : undefined}
        onChange={setText}
      />
      <ChipGroup
        label="Portion"
        options={portionOptions}
        value={usedQuantity ?? null}
        onChange={portion => setText(String(portion))}
      />
      <Button
        label={
          usedQuantity === undefined
            ? 'Use'
            : `Use ${formatAmount(usedQuantity, unit)}`
        }
        onPress={submitQuantity}
      />
    </Sheet>
  );
}
