import type { ReactElement, Ref } from 'react';
import { AccessibilityInfo, type TextInput } from 'react-native';
import { stepQuantity } from '../../domain/items/quantityStep';
import { parseQuantity } from '../../shared/amounts/quantity';
import { MAX_QUANTITY } from '../../shared/records/item';
import FormField, { type FormFieldProps } from './FormField';
import Input from './Input';
import Stepper from './Stepper';

interface QuantityFieldProps extends FormFieldProps {
  /** The text of the input, which may be invalid. */
  value: string;
  /** A stored unit or a display unit, which selects the step size. */
  unit: string;
  /** The limit of the increase button. */
  maxQuantity?: number;
  onChange: (text: string) => void;
  ref?: Ref<TextInput>;
}

export default function QuantityField({
  value,
  unit,
  maxQuantity = MAX_QUANTITY,
  onChange,
  ref,
  ...fieldProps
}: QuantityFieldProps): ReactElement {
  const quantity = parseQuantity(value) ?? 0;
  const lowerQuantity = stepQuantity(quantity, unit, 'down');
  const higherQuantity = Math.min(
    stepQuantity(quantity, unit, 'up') ?? maxQuantity,
    maxQuantity,
  );

  // The focus of a screen reader stays on the button, so it would not read the new value.
  function applyStep(steppedQuantity: number | null): void {
    const text = String(steppedQuantity);
    onChange(text);
    AccessibilityInfo.announceForAccessibility(text);
  }

  return (
    <FormField {...fieldProps}>
      <Stepper
        valueName={fieldProps.label.toLowerCase()}
        hasError={fieldProps.error !== undefined}
        canDecrease={lowerQuantity !== null}
        canIncrease={higherQuantity > quantity}
        onDecrease={() => applyStep(lowerQuantity)}
        onIncrease={() => applyStep(higherQuantity)}
      >
        <Input
          ref={ref}
          aria-label={fieldProps.label}
          value={value}
          inputMode="decimal"
          selectTextOnFocus
          onChangeText={onChange}
          className="min-h-11 min-w-0 flex-1 p-0 text-center"
        />
      </Stepper>
    </FormField>
  );
}
