import clsx from 'clsx';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import Typography from '../ui/Typography';

export interface FormFieldProps {
  label: string;
  error?: string;
  /** Shown while `error` is absent. */
  hint?: string;
  className?: string;
}

/** Renders a label above a control and its error or hint below it. */
export default function FormField({
  label,
  error,
  hint,
  className,
  children,
}: FormFieldProps & { children: ReactNode }): ReactElement {
  useAnnouncement(error);
  return (
    <View className={clsx('gap-1.5', className)}>
      <Typography variant="label" color="textMuted">
        {label}
      </Typography>
      {children}
      {error !== undefined && (
        <Typography role="alert" variant="captionStrong" color="danger">
          {error}
        </Typography>
      )}
      {error === undefined && hint !== undefined && (
        <Typography variant="caption" color="textMuted">
          {hint}
        </Typography>
      )}
    </View>
  );
}
