import clsx from 'clsx';
import compact from 'lodash/compact';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Icon from './Icon';
import Pressable from './Pressable';
import Typography from './Typography';

export interface ChoiceOption<Value> {
  value: Value;
  label: string;
  /** A second line below `label`. */
  detail?: string;
  icon?: LucideIcon;
  /** The color while selected. Defaults to `primary`. */
  tone?: keyof typeof SELECTED_CLASS_NAMES;
  /** Defaults to `label` followed by `detail`. */
  accessibilityLabel?: string;
}

interface ChoiceControlProps<Value> {
  /** The accessibility label of the group. */
  label: string;
  options: readonly ChoiceOption<Value>[];
  /** Null selects no option. */
  value: Value | null;
  /** Also called for the selected option, so that the caller can clear it. */
  onChange: (value: Value) => void;
}

interface ChoiceButtonProps {
  option: ChoiceOption<unknown>;
  isSelected: boolean;
  onPress: () => void;
  className: string;
}

const SELECTED_CLASS_NAMES = {
  primary: 'border-primary bg-primaryMuted',
  success: 'border-success bg-successMuted',
  danger: 'border-danger bg-dangerMuted',
};

function ChoiceButton({
  option: { label, detail, icon, tone = 'primary', accessibilityLabel },
  isSelected,
  onPress,
  className,
}: ChoiceButtonProps): ReactElement {
  const color = isSelected ? tone : 'textMuted';
  return (
    <Pressable
      role="radio"
      aria-label={accessibilityLabel ?? compact([label, detail]).join(', ')}
      aria-checked={isSelected}
      onPress={onPress}
      className={clsx(
        'min-h-11 min-w-11 items-center justify-center border-2 px-1 active:opacity-70',
        detail !== undefined && 'py-1',
        isSelected
          ? SELECTED_CLASS_NAMES[tone]
          : 'border-surfaceMuted bg-surfaceMuted',
        className,
      )}
    >
      {icon && <Icon icon={icon} size={16} color={color} />}
      <Typography
        variant={icon ? 'tab' : 'bodyStrong'}
        color={color}
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
      >
        {label}
      </Typography>
      {detail !== undefined && (
        <Typography
          variant="captionStrong"
          color={color}
          maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
          className="text-center"
        >
          {detail}
        </Typography>
      )}
    </Pressable>
  );
}

/** Two or three answers to a question, side by side. It fills the width of its parent. */
export default function ChoiceControl<Value>({
  label,
  options,
  value,
  onChange,
}: ChoiceControlProps<Value>): ReactElement {
  const hasIcons = options.some(option => option.icon);
  // Three labels below icons fit in a row only at their own widths.
  const hasEqualWidths = !hasIcons || options.length < 3;
  const radiusClassName = hasIcons ? 'rounded-2xl' : 'rounded-full';
  return (
    <View
      role="radiogroup"
      aria-label={label}
      className={clsx('flex-row bg-surfaceMuted', radiusClassName)}
    >
      {options.map(option => (
        <ChoiceButton
          key={option.label}
          option={option}
          isSelected={option.value === value}
          onPress={() => onChange(option.value)}
          className={clsx(radiusClassName, hasEqualWidths ? 'flex-1' : 'grow')}
        />
      ))}
    </View>
  );
}
