import type { ReactElement } from 'react';
import { View } from 'react-native';
import ListRow from '../../components/ui/ListRow';
import RowGroup from '../../components/ui/RowGroup';
import { describeSampleValues, getColumnTitle } from './columnLabels';
import HeaderSwitchRow from './HeaderSwitchRow';
import TableHeading from './TableHeading';
import { createColumnOverride, type TableViewProps } from './tableOverrides';

export default function NameColumnQuestion({
  table,
  onOverride,
}: TableViewProps): ReactElement {
  return (
    <View className="gap-5">
      <TableHeading
        title="Which column names the food?"
        message="You can match the other columns next."
      />
      <RowGroup>
        {table.columns.map((column, columnIndex) => (
          <ListRow
            key={columnIndex}
            title={getColumnTitle(column, columnIndex)}
            subtitle={describeSampleValues(column)}
            onPress={() =>
              onOverride(createColumnOverride(table, columnIndex, 'name'))
            }
          />
        ))}
      </RowGroup>
      <RowGroup>
        <HeaderSwitchRow table={table} onOverride={onOverride} />
      </RowGroup>
    </View>
  );
}
