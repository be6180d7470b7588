import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import QuantityField from '../../components/forms/QuantityField';
import SelectField from '../../components/forms/SelectField';
import OptionSheet, {
  type SheetOption,
} from '../../components/sheets/OptionSheet';
import { formatUnitName } from '../../domain/region/formatters';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Unit } from '../../shared/records/item';
import { selectLocale } from '../../store/device/regionSelectors';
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
  const locale = useAppSelector(selectLocale);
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
          value={formatUnitName(unitField.value, 2, locale)}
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
