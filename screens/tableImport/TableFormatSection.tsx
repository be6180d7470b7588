import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Check from 'lucide-react-native/icons/check';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import Columns3 from 'lucide-react-native/icons/columns-3';
import Minus from 'lucide-react-native/icons/minus';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import OptionRow from '../../components/forms/OptionRow';
import type { SheetOption } from '../../components/sheets/OptionSheet';
import Footnote from '../../components/ui/Footnote';
import Icon from '../../components/ui/Icon';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import type { TableField } from '../../domain/parsing/table/types';
import { useAppSelector } from '../../hooks/useAppStore';
import type { DateOrder } from '../../shared/region';
import { selectFormatters } from '../../store/device/regionSelectors';
import {
  describeColumnUsage,
  describeSampleValues,
  getColumnTitle,
  TABLE_FIELD_LABELS,
} from './columnLabels';
import HeaderSwitchRow from './HeaderSwitchRow';
import { describeDateFormat } from './tableMessages';
import { createColumnOverride, type TableViewProps } from './tableOverrides';

type FieldChoice = TableField | 'ignored';

const DATE_ORDER_OPTIONS: SheetOption<DateOrder>[] = [
  { value: 'dayFirst', label: 'Day first' },
  { value: 'monthFirst', label: 'Month first' },
  { value: 'yearFirst', label: 'Year first' },
];

const FIELD_OPTIONS: SheetOption<FieldChoice>[] = [
  { value: 'ignored', label: 'Ignored' },
  ...Object.entries(TABLE_FIELD_LABELS).map(([field, label]) => ({
    value: field as TableField,
    label,
  })),
];

/** Shows the date order and the field of each column, and lets the user override them. */
export default function TableFormatSection({
  table,
  onOverride,
}: TableViewProps): ReactElement {
  const formatters = useAppSelector(selectFormatters);
  const [isExpanded, setIsExpanded] = useState(false);
  const { columns, dateFormat } = table;
  const hasExpiryColumn = columns.some(({ field }) => field === 'expiresAt');

  function assignColumn(columnIndex: number, choice: FieldChoice): void {
    const field = choice === 'ignored' ? null : choice;
    onOverride(createColumnOverride(table, columnIndex, field));
  }

  return (
    <View>
      <RowGroup title="How we read it">
        {dateFormat && (
          <OptionRow
            icon={CalendarDays}
            title="Date order"
            options={DATE_ORDER_OPTIONS}
            value={dateFormat.dateOrder}
            onSelect={dateOrder => onOverride({ dateOrder })}
          />
        )}
        <ListRow
          icon={Columns3}
          title="Columns"
          subtitle={describeColumnUsage(columns)}
          value={isExpanded ? 'Hide' : 'Change'}
          trailing={
            <Icon
              icon={isExpanded ? ChevronUp : ChevronDown}
              size={18}
              color="textMuted"
            />
          }
          onPress={() => setIsExpanded(!isExpanded)}
        />
        {isExpanded &&
          columns.map((column, columnIndex) => (
            <OptionRow
              key={columnIndex}
              icon={column.field ? Check : Minus}
              title={getColumnTitle(column, columnIndex)}
              subtitle={describeSampleValues(column)}
              options={FIELD_OPTIONS}
              value={column.field ?? 'ignored'}
              onSelect={choice => assignColumn(columnIndex, choice)}
            />
          ))}
        {isExpanded && (
          <HeaderSwitchRow table={table} onOverride={onOverride} />
        )}
      </RowGroup>
      {dateFormat && (
        <Footnote>{describeDateFormat(dateFormat, formatters)}</Footnote>
      )}
      {!hasExpiryColumn && (
        <Footnote>
          No column is read as the expiry date, so the dates are our estimates.
          If you have one, choose it under Columns.
        </Footnote>
      )}
    </View>
  );
}
