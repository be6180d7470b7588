import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import ListRow from '../ui/ListRow';
import SwitchControl from './SwitchControl';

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
  return (
    <ListRow
      {...rowProps}
      trailing={
        <SwitchControl label={rowProps.title} isOn={isOn} onChange={onChange} />
      }
    />
  );
}
