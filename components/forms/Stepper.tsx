import clsx from 'clsx';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import IconButton from '../ui/IconButton';
import { getFieldClassName } from './fieldClassName';

interface StepperProps {
  /** Completes the button labels: "quantity" gives "Increase quantity". */
  valueName: string;
  onDecrease: () => void;
  onIncrease: () => void;
  canDecrease?: boolean;
  canIncrease?: boolean;
  hasError?: boolean;
  /** The current value, as text or an input. */
  children: ReactNode;
}

export default function Stepper({
  valueName,
  onDecrease,
  onIncrease,
  canDecrease = true,
  canIncrease = true,
  hasError = false,
  children,
}: StepperProps): ReactElement {
  return (
    <View
      className={clsx(
        'flex-row items-center justify-between',
        getFieldClassName(hasError),
      )}
    >
      <IconButton
        icon={Minus}
        label={`Decrease ${valueName}`}
        color="primary"
        size={18}
        isDisabled={!canDecrease}
        onPress={onDecrease}
      />
      {children}
      <IconButton
        icon={Plus}
        label={`Increase ${valueName}`}
        color="primary"
        size={18}
        isDisabled={!canIncrease}
        onPress={onIncrease}
      />
    </View>
  );
}
