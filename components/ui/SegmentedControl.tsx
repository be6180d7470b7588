import clsx from 'clsx';
import type { ReactElement } from 'react';
import { Pressable, View } from 'react-native';
import { useActiveColorScheme } from '../../hooks/useTheme';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Typography from './Typography';

interface SegmentedControlProps<Value extends string> {
  /** The accessibility label of the group. */
  label: string;
  options: readonly { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => void;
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
            className="grow py-1 active:opacity-70"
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
