import clsx from 'clsx';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import type { ReactElement } from 'react';
import { Keyboard } from 'react-native';
import Icon from '../ui/Icon';
import Pressable from '../ui/Pressable';
import Typography from '../ui/Typography';
import { getFieldClassName } from './fieldClassName';
import FormField, { type FormFieldProps } from './FormField';

interface SelectFieldProps extends FormFieldProps {
  /** The display text of the current selection. */
  value: string;
  onPress: () => void;
}

export default function SelectField({
  value,
  onPress,
  ...fieldProps
}: SelectFieldProps): ReactElement {
  function openSelector(): void {
    Keyboard.dismiss();
    onPress();
  }

  return (
    <FormField {...fieldProps}>
      <Pressable
        role="button"
        aria-label={`${fieldProps.label}, ${value}`}
        onPress={openSelector}
        className={clsx(
          'flex-row items-center gap-1 py-1 pl-3.5 pr-3 active:opacity-70',
          getFieldClassName(fieldProps.error !== undefined),
        )}
      >
        <Typography variant="rowTitle" numberOfLines={2} className="flex-1">
          {value}
        </Typography>
        <Icon icon={ChevronDown} size={18} color="textMuted" />
      </Pressable>
    </FormField>
  );
}
