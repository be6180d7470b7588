import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import QuantityField from '../../components/forms/QuantityField';
import SelectField from '../../components/forms/SelectField';
import OptionSheet, {
  type SheetOption,
} from '../../components/sheets/OptionSheet';
import type { Unit } from '../../shared/records/item';
import { UNIT_LABELS } from '../../utils/formatAmount';
import FieldRow from './FieldRow';
import type { ItemFormSectionProps } from './useItemForm';

const UNIT_OPTIONS: SheetOption<Unit>[] = [
  { value: 'pcs', label: 'Pieces' },
  { value: 'pack', label: 'Packs' },
  { value: 'g', label: 'Grams' },
  { value: 'kg', label: 'Kilograms' },
  { value: 'ml', label: 'Millilitres' },
  { value: 'l', label: 'Litres' },
];

export default function AmountFields({
  control,
}: Pick<ItemFormSectionProps, 'control'>): ReactElement {
  const { field: quantityField, fieldState } = useController({
    control,
    name: 'quantity',
  });
  const { field: unitField } = useController({ control, name: 'unit' });
  const [isUnitSheetOpen, setIsUnitSheetOpen] = useState(false);

  return (
    <>
      <FieldRow>
        <QuantityField
          ref={quantityField.ref}
          label="Quantity"
          value={quantityField.value}
          unit={unitField.value}
          error={fieldState.error?.message}
          onChange={quantityField.onChange}
        />
        <SelectField
          label="Unit"
          value={UNIT_LABELS[unitField.value].plural}
          onPress={() => setIsUnitSheetOpen(true)}
        />
      </FieldRow>
      {isUnitSheetOpen && (
        <OptionSheet
          title="Unit"
          options={UNIT_OPTIONS}
          value={unitField.value}
          onSelect={unitField.onChange}
          onClose={() => setIsUnitSheetOpen(false)}
        />
      )}
    </>
  );
}
