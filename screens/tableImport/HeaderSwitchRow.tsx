import PanelTop from 'lucide-react-native/icons/panel-top';
import type { ReactElement } from 'react';
import SwitchRow from '../../components/forms/SwitchRow';
import type { TableViewProps } from './tableOverrides';

export default function HeaderSwitchRow({
  table,
  onOverride,
}: TableViewProps): ReactElement {
  return (
    <SwitchRow
      icon={PanelTop}
      title="First row is headings"
      isOn={table.hasHeader}
      onChange={hasHeader => onOverride({ hasHeader })}
    />
  );
}
