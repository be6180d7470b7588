import type { LucideIcon } from 'lucide-react-native';
import { useState, type ReactElement } from 'react';
import OptionSheet, { type SheetOption } from '../sheets/OptionSheet';
import ListRow from '../ui/ListRow';

interface OptionRowProps<Value> {
  icon: LucideIcon;
  title: string;
  subtitle?: string;
  options: readonly SheetOption<Value>[];
  value: Value;
  /** Replaces the label of the selected option in the row. */
  valueLabel?: string;
  /** Adds a search field with this label to the sheet. */
  searchLabel?: string;
  onSelect: (value: Value) => void;
}

/** A row that shows the selected option and opens an `OptionSheet`. */
export default function OptionRow<Value extends string | number>({
  icon,
  subtitle,
  valueLabel,
  ...sheetProps
}: OptionRowProps<Value>): ReactElement {
  const [isSheetOpen, setIsSheetOpen] = useState(false);
  const { title, options, value } = sheetProps;
  const selectedOption = options.find(option => option.value === value);

  return (
    <>
      <ListRow
        icon={icon}
        title={title}
        subtitle={subtitle}
        value={valueLabel ?? selectedOption?.label}
        onPress={() => setIsSheetOpen(true)}
      />
      {isSheetOpen && (
        <OptionSheet {...sheetProps} onClose={() => setIsSheetOpen(false)} />
      )}
    </>
  );
}
