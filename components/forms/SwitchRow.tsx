import type { LucideIcon } from 'lucide-react-native';
import { useRef, type ReactElement } from 'react';
import { Switch, type GestureResponderEvent } from 'react-native';
import { usePalette } from '../../hooks/useTheme';
import ListRow from '../ui/ListRow';
import { useTapGuard } from '../ui/useTapGuard';

interface SwitchRowProps {
  icon: LucideIcon;
  title: string;
  subtitle?: string;
  isOn: boolean;
  onChange: (isOn: boolean) => void;
}

export default function SwitchRow({
  isOn,
  onChange,
  ...rowProps
}: SwitchRowProps): ReactElement {
  const palette = usePalette();
  const acceptTap = useTapGuard(rowProps.title);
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
    <ListRow
      {...rowProps}
      trailing={
        <Switch
          aria-label={rowProps.title}
          value={isOn}
          trackColor={{ true: palette.primary, false: palette.borderStrong }}
          thumbColor={palette.onInverse}
          ios_backgroundColor={palette.borderStrong}
          onTouchStart={handleTouchStart}
          onValueChange={handleValueChange}
        />
      }
    />
  );
}
