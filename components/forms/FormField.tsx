import clsx from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import Typography from '../ui/Typography';
import FieldError from './FieldError';

export interface FormFieldProps {
  label: string;
  /** A caption at the end of the label's line. */
  detail?: string;
  error?: string;
  /** Shown while `error` is absent. */
  hint?: string;
  className?: string;
}

/** Renders a label above a control and its error or hint below it. */
export default function FormField({
  label,
  detail,
  error,
  hint,
  className,
  children,
}: FormFieldProps & { children: ReactNode }): ReactElement {
  return (
    <View className={clsx('gap-1.5', className)}>
      <View className="flex-row flex-wrap items-center justify-between gap-x-3">
        <Typography variant="label" color="textMuted">
          {label}
        </Typography>
        {detail !== undefined && (
          <Typography variant="caption" color="textMuted">
            {detail}
          </Typography>
        )}
      </View>
      {children}
      {error !== undefined && <FieldError message={error} />}
      {error === undefined && hint !== undefined && (
        <Typography variant="caption" color="textMuted">
          {hint}
        </Typography>
      )}
    </View>
  );
}
