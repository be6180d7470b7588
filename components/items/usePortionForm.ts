import { zodResolver } from '@hookform/resolvers/zod';
import { useController, useForm } from 'react-hook-form';
import { z } from 'zod';
import {
  convertToPortionInput,
  createPortionSchema,
  getPortionQuantity,
  type Portion,
  type PortionInput,
} from '../../domain/items/portions';
import type { UsageAction } from '../../domain/parsing/usage/types';
import { useAppSelector } from '../../hooks/useAppStore';
import type { Amount } from '../../shared/records/item';
import {
  selectFormatters,
  selectLocale,
} from '../../store/device/regionSelectors';
import { ACTION_VERBS } from './itemChangeLabels';

export interface PortionForm {
  amount: Amount;
  input: PortionInput;
  /** The default portion while `input` is invalid. */
  portion: Portion;
  isValid: boolean;
  error?: string;
  /** Such as "Open 1 tin". */
  submitLabel: string;
  changeInput: (input: PortionInput) => void;
  /** Returns a press handler that calls `onValid`, or else sets `error`. */
  handleSubmit: (onValid: () => void) => () => Promise<void>;
}

/** The state of a `PortionField` that selects how much of `amount` the `action` applies to. */
export function usePortionForm(
  amount: Amount,
  action: UsageAction,
  defaultPortion: Portion,
): PortionForm {
  const locale = useAppSelector(selectLocale);
  const { formatAmount } = useAppSelector(selectFormatters);
  const portionSchema = createPortionSchema(amount, locale);
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(z.object({ portion: portionSchema })),
    defaultValues: {
      portion: convertToPortionInput(amount, defaultPortion, locale),
    },
  });
  const { field, fieldState } = useController({ control, name: 'portion' });

  const { success: isValid, data: portion = defaultPortion } =
    portionSchema.safeParse(field.value);
  const quantity = getPortionQuantity(amount, portion);
  const verb = ACTION_VERBS[action];
  return {
    amount,
    input: field.value,
    portion,
    isValid,
    error: fieldState.error?.message,
    submitLabel: isValid
      ? `${verb} ${formatAmount({ ...amount, quantity })}`
      : verb,
    changeInput: field.onChange,
    handleSubmit,
  };
}
