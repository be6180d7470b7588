import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';

const TONE_CLASS_NAMES = {
  success: { track: 'bg-surfaceMuted', fill: 'bg-success' },
  inverse: { track: 'bg-onInverse/20', fill: 'bg-onInverse' },
};

interface ProgressBarProps {
  /** The filled part of the width. A value above 1 fills the whole bar. */
  fraction: number;
  tone?: keyof typeof TONE_CLASS_NAMES;
  className?: string;
}

/** Hidden from screen readers: the caller states the same value in text. */
export default function ProgressBar({
  fraction,
  tone = 'success',
  className,
}: ProgressBarProps): ReactElement {
  const { track, fill } = TONE_CLASS_NAMES[tone];
  return (
    <View aria-hidden className={clsx('h-1.5 rounded-full', track, className)}>
      <View
        className={clsx('h-full rounded-full', fill)}
        style={{ width: `${100 * Math.min(fraction, 1)}%` }}
      />
    </View>
  );
}
