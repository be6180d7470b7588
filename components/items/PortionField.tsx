import type { ReactElement } from 'react';
import { View } from 'react-native';
import {
  convertToPortionInput,
  getPortionQuantity,
  hasSeveralPieces,
  listPortionNames,
  type PortionName,
} from '../../domain/items/portions';
import { formatUnitName } from '../../domain/region/formatters';
import { useAppSelector } from '../../hooks/useAppStore';
import { convertToDisplayAmount } from '../../shared/amounts/units';
import {
  selectFormatters,
  selectLocale,
} from '../../store/device/regionSelectors';
import FormField from '../forms/FormField';
import QuantityField from '../forms/QuantityField';
import ChoiceControl from '../ui/ChoiceControl';
import { PORTION_LABELS } from './itemChangeLabels';
import type { PortionForm } from './usePortionForm';

interface PortionFieldProps {
  form: PortionForm;
  /** Shown below the input. */
  hint?: string;
  /** Always shows the input for a typed amount, in place of the Other option that reveals it. */
  isInputPinned?: boolean;
}

const OTHER_OPTION = {
  value: 'other',
  label: 'Other',
  detail: 'amount',
  accessibilityLabel: 'Other amount',
} as const;

/** Selects a named portion, or takes an amount in the item's display unit. */
export default function PortionField({
  form: { amount, input, error, changeInput },
  hint,
  isInputPinned = false,
}: PortionFieldProps): ReactElement {
  const locale = useAppSelector(selectLocale);
  const { formatAmount } = useAppSelector(selectFormatters);
  const { value: maxValue, unitName } = convertToDisplayAmount(amount, locale);
  const label = hasSeveralPieces(amount) ? 'How many?' : 'How much?';
  const options = listPortionNames(amount).map(portionName => ({
    value: portionName,
    label: PORTION_LABELS[portionName],
    detail: formatAmount({
      ...amount,
      quantity: getPortionQuantity(amount, portionName),
    }),
  }));

  function chooseOption(value: PortionName | 'other'): void {
    changeInput(
      value === 'other'
        ? { ...input, portionName: null }
        : convertToPortionInput(amount, value, locale),
    );
  }

  return (
    <View className="gap-4">
      <FormField label={label} detail={`You have ${formatAmount(amount)}`}>
        <ChoiceControl
          label={label}
          options={isInputPinned ? options : [...options, OTHER_OPTION]}
          value={input.portionName ?? 'other'}
          onChange={chooseOption}
        />
      </FormField>
      {(isInputPinned || input.portionName === null) && (
        <QuantityField
          label={`Amount (${formatUnitName(unitName, 2, locale)})`}
          value={input.quantityText}
          unit={unitName}
          maxQuantity={maxValue}
          hint={hint}
          error={error}
          onChange={quantityText =>
            changeInput({ portionName: null, quantityText })
          }
        />
      )}
    </View>
  );
}
