import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { Switch } from 'react-native';
import { usePalette } from '../../hooks/useTheme';
import ListRow from '../ui/ListRow';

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
          onValueChange={onChange}
        />
      }
    />
  );
}
