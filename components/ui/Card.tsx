import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';

/** A bordered surface without padding. */
export default function Card({
  className,
  ...viewProps
}: ViewProps): ReactElement {
  return (
    <View
      className={clsx(
        'rounded-card border border-border bg-surface',
        className,
      )}
      {...viewProps}
    />
  );
}
