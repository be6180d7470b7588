import clsx from 'clsx';
import type { ReactElement } from 'react';
import { getFieldClassName } from './fieldClassName';
import FormField, { type FormFieldProps } from './FormField';
import Input, { type InputProps } from './Input';

export type TextFieldProps = FormFieldProps & InputProps;

export default function TextField({
  label,
  detail,
  error,
  hint,
  className,
  ...inputProps
}: TextFieldProps): ReactElement {
  const hasError = error !== undefined;
  return (
    <FormField
      label={label}
      detail={detail}
      error={error}
      hint={hint}
      className={className}
    >
      <Input
        aria-label={label}
        textAlignVertical={inputProps.multiline ? 'top' : 'center'}
        className={clsx(
          'px-3.5 py-3',
          getFieldClassName(hasError),
          hasError ? 'focus:border-danger' : 'focus:border-primary',
        )}
        {...inputProps}
      />
    </FormField>
  );
}
