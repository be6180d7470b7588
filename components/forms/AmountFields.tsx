import { useState, type ReactElement, type Ref } from 'react';
import { View, type TextInput } from 'react-native';
import type { AmountInput } from '../../domain/items/amountInput';
import { formatUnitName } from '../../domain/region/formatters';
import { useAppSelector } from '../../hooks/useAppStore';
import { parseQuantity } from '../../shared/amounts/quantity';
import {
  getRegionalUnitName,
  IMPERIAL_UNIT_NAMES,
  PACKAGE_UNIT_NAMES,
  PIECE_UNIT_NAMES,
} from '../../shared/amounts/units';
import type { Region } from '../../shared/region';
import { selectLocale, selectRegion } from '../../store/device/regionSelectors';
import Sheet from '../sheets/Sheet';
import Chip from '../ui/Chip';
import FieldRow from './FieldRow';
import FormField from './FormField';
import QuantityField from './QuantityField';
import SelectField from './SelectField';

interface AmountFieldsProps {
  /** Create it with `convertToAmountInput`, and parse it with `createAmountSchema`. */
  value: AmountInput;
  error?: string;
  /** Use `inline` inside a `Sheet`, which cannot present a second modal. */
  pickerPresentation?: 'sheet' | 'inline';
  onChange: (value: AmountInput) => void;
  ref?: Ref<TextInput>;
}

interface UnitPickerProps {
  value: string;
  onSelect: (unitName: string) => void;
}

const COUNT_GROUP = { title: 'Count', unitNames: ['pcs', 'pack'] };
const METRIC_GROUP = { title: 'Metric', unitNames: ['g', 'kg', 'ml', 'l'] };
const IMPERIAL_GROUP = {
  title: 'Pounds and pints',
  unitNames: IMPERIAL_UNIT_NAMES,
};
const NAMED_UNIT_GROUPS = [
  { title: 'Packaging', unitNames: PACKAGE_UNIT_NAMES },
  { title: 'Pieces', unitNames: PIECE_UNIT_NAMES },
];
const UNIT_GROUPS = {
  metric: [COUNT_GROUP, METRIC_GROUP, IMPERIAL_GROUP, ...NAMED_UNIT_GROUPS],
  imperial: [COUNT_GROUP, IMPERIAL_GROUP, METRIC_GROUP, ...NAMED_UNIT_GROUPS],
} satisfies Record<Region['unitSystem'], unknown>;

function UnitPicker({ value, onSelect }: UnitPickerProps): ReactElement {
  const { unitSystem } = useAppSelector(selectRegion);
  const locale = useAppSelector(selectLocale);
  return (
    <View role="radiogroup" aria-label="Unit" className="gap-3">
      {UNIT_GROUPS[unitSystem].map(({ title, unitNames }) => (
        <FormField key={title} label={title}>
          <View className="-mt-1 flex-row flex-wrap gap-x-2">
            {unitNames
              .filter(
                unitName => getRegionalUnitName(unitName, locale) === unitName,
              )
              .map(unitName => (
                <Chip
                  key={unitName}
                  label={formatUnitName(unitName, 2, locale)}
                  isSelected={unitName === getRegionalUnitName(value, locale)}
                  onPress={() => onSelect(unitName)}
                />
              ))}
          </View>
        </FormField>
      ))}
    </View>
  );
}

/** A quantity in the user's own unit. The units of the region's system come first. */
export default function AmountFields({
  value,
  error,
  pickerPresentation = 'sheet',
  onChange,
  ref,
}: AmountFieldsProps): ReactElement {
  const locale = useAppSelector(selectLocale);
  const [isPickerOpen, setIsPickerOpen] = useState(false);
  const quantity = parseQuantity(value.quantityText) ?? 0;

  function chooseUnit(unitName: string): void {
    setIsPickerOpen(false);
    onChange({ ...value, unitName });
  }

  const unitPicker = (
    <UnitPicker value={value.unitName} onSelect={chooseUnit} />
  );

  return (
    <View className="gap-3">
      <FieldRow>
        <QuantityField
          ref={ref}
          label="Quantity"
          value={value.quantityText}
          unit={value.unitName}
          error={error}
          onChange={quantityText => onChange({ ...value, quantityText })}
        />
        <SelectField
          label="Unit"
          value={formatUnitName(value.unitName, quantity, locale)}
          onPress={() => setIsPickerOpen(!isPickerOpen)}
        />
      </FieldRow>
      {isPickerOpen && pickerPresentation === 'inline' && unitPicker}
      {isPickerOpen && pickerPresentation === 'sheet' && (
        <Sheet title="Unit" onClose={() => setIsPickerOpen(false)}>
          {unitPicker}
        </Sheet>
      )}
    </View>
  );
}
