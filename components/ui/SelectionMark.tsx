import clsx from 'clsx';
import Check from 'lucide-react-native/icons/check';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Icon from './Icon';

const VARIANTS = {
  checkbox: {
    shapeClassName: 'rounded-[7px]',
    checkedClassName: 'border-success bg-success',
    iconColor: 'onSuccess',
  },
  radio: {
    shapeClassName: 'rounded-full',
    checkedClassName: 'border-primary bg-primary',
    iconColor: 'onPrimary',
  },
} as const;

interface SelectionMarkProps {
  variant: keyof typeof VARIANTS;
  isChecked: boolean;
}

/** The indicator of a checkbox or radio row. The enclosing `Pressable` has the role and state. */
export default function SelectionMark({
  variant,
  isChecked,
}: SelectionMarkProps): ReactElement {
  const { shapeClassName, checkedClassName, iconColor } = VARIANTS[variant];
  return (
    <View
      className={clsx(
        'h-[22px] w-[22px] items-center justify-center border',
        shapeClassName,
        isChecked ? checkedClassName : 'border-borderStrong',
      )}
    >
      {isChecked && (
        <Icon icon={Check} size={14} strokeWidth={3} color={iconColor} />
      )}
    </View>
  );
}
