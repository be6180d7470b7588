import clsx from 'clsx';
import type { ReactElement, Ref } from 'react';
import { View, type TextInput } from 'react-native';
import { useAppSelector } from '../../hooks/useAppStore';
import {
  selectFormatters,
  selectRegion,
} from '../../store/device/regionSelectors';
import Typography from '../ui/Typography';
import { getFieldClassName } from './fieldClassName';
import FormField, { type FormFieldProps } from './FormField';
import Input from './Input';

interface PriceFieldProps extends Partial<FormFieldProps> {
  /** The text of the input. Create it with `formatPriceText`, and parse it with `createPriceSchema`. */
  value: string;
  /** An ISO 4217 code. Defaults to the region's currency. */
  currency?: string;
  onChange: (text: string) => void;
  ref?: Ref<TextInput>;
}

export default function PriceField({
  label = 'Price',
  value,
  currency,
  onChange,
  ref,
  ...fieldProps
}: PriceFieldProps): ReactElement {
  const region = useAppSelector(selectRegion);
  const { formatMoney } = useAppSelector(selectFormatters);
  const currencySymbol = formatMoney({
    minorUnits: 0,
    currency: currency ?? region.currency,
  }).replace(/[\d\s.,]/g, '');

  return (
    <FormField {...fieldProps} label={label}>
      <View
        className={clsx(
          'flex-row items-center pl-3.5',
          getFieldClassName(fieldProps.error !== undefined),
        )}
      >
        <Typography variant="rowTitle" color="textMuted">
          {currencySymbol}
        </Typography>
        <Input
          ref={ref}
          aria-label={label}
          placeholder="Optional"
          value={value}
          inputMode="decimal"
          selectTextOnFocus
          onChangeText={onChange}
          className="min-h-11 min-w-0 flex-1 px-1.5 py-0"
        />
      </View>
    </FormField>
  );
}
