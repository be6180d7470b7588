import { useRef, type ReactElement } from 'react';
import { Switch, type GestureResponderEvent } from 'react-native';
import { usePalette } from '../../hooks/useTheme';
import { useTapGuard } from '../ui/useTapGuard';

interface SwitchControlProps {
  /** The accessibility label. */
  label: string;
  isOn: boolean;
  onChange: (isOn: boolean) => void;
}

/** A themed `Switch` with the tap guard of `Pressable`. */
export default function SwitchControl({
  label,
  isOn,
  onChange,
}: SwitchControlProps): ReactElement {
  const palette = usePalette();
  const acceptTap = useTapGuard(label);
  const isTouchAcceptedRef = useRef(true);

  function handleTouchStart(event: GestureResponderEvent): void {
    isTouchAcceptedRef.current = acceptTap(event);
  }

  function handleValueChange(value: boolean): void {
    if (isTouchAcceptedRef.current) {
      onChange(value);
    }
    // A screen reader or keyboard changes the value without a touch.
    isTouchAcceptedRef.current = true;
  }

  return (
    <Switch
      aria-label={label}
      value={isOn}
      trackColor={{ true: palette.primary, false: palette.borderStrong }}
      thumbColor={palette.onInverse}
      ios_backgroundColor={palette.borderStrong}
      onTouchStart={handleTouchStart}
      onValueChange={handleValueChange}
    />
  );
}
