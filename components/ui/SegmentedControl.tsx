import clsx from 'clsx';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useActiveColorScheme } from '../../hooks/useTheme';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Pressable from './Pressable';
import Typography from './Typography';

interface SegmentedControlProps<Value extends string> {
  /** The accessibility label of the group. */
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => void;
  /** Shares the parent's width among the options. On a phone, it leaves no width for a sibling in a row. */
  isStretched?: boolean;
  className?: string;
}

const SELECTED_CLASS_NAMES = {
  light: 'border-border bg-surface',
  dark: 'border-borderStrong bg-border',
};

export default function SegmentedControl<Value extends string>({
  label,
  options,
  value,
  onChange,
  isStretched = false,
  className,
}: SegmentedControlProps<Value>): ReactElement {
  const selectedClassName = SELECTED_CLASS_NAMES[useActiveColorScheme()];
  return (
    <View
      role="radiogroup"
      aria-label={label}
      className={clsx('flex-row rounded-full bg-surfaceMuted px-1', className)}
    >
      {options.map(option => {
        const isSelected = option.value === value;
        return (
          <Pressable
            key={option.value}
            role="radio"
            aria-label={option.label}
            aria-checked={isSelected}
            onPress={() => onChange(option.value)}
            className={clsx('py-1 active:opacity-70', isStretched && 'grow')}
          >
            <View
              className={clsx(
                'h-9 items-center justify-center rounded-full border px-2',
                isSelected
                  ? selectedClassName
                  : 'border-surfaceMuted bg-surfaceMuted',
              )}
            >
              <Typography
                variant="chip"
                color={isSelected ? 'text' : 'textMuted'}
                maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
              >
                {option.label}
              </Typography>
            </View>
          </Pressable>
        );
      })}
    </View>
  );
}
