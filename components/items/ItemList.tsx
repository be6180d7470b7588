import {
  FlashList,
  type FlashListProps,
  type FlashListRef,
  type ListRenderItemInfo,
} from '@shopify/flash-list';
import clsx from 'clsx';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement, Ref } from 'react';
import { View } from 'react-native';
import type { Item } from '../../shared/records/item';
import Icon from '../ui/Icon';
import SectionLabel from '../ui/SectionLabel';
import Separator from '../ui/Separator';
import Typography from '../ui/Typography';
import { isItemRow, type HeadingRow, type ItemListRow } from './itemListRows';

interface ItemListProps extends Pick<
  FlashListProps<ItemListRow>,
  | 'ListHeaderComponent'
  | 'ListFooterComponent'
  | 'ListEmptyComponent'
  | 'refreshControl'
> {
  ref?: Ref<FlashListRef<ItemListRow>>;
  rows: ItemListRow[];
  renderItemRow: (item: Item) => ReactElement;
  /** The horizontal padding of headings and separators. */
  gutterClassName: string;
}

interface GroupLabelProps {
  heading: HeadingRow;
  className: string;
}

function GroupLabel({
  heading: { title, detail, warning },
  className,
}: GroupLabelProps): ReactElement {
  const hasWarning = warning !== undefined;
  return (
    <SectionLabel
      title={title}
      detail={hasWarning ? undefined : detail}
      trailing={
        hasWarning && (
          <View className="shrink flex-row items-center gap-1">
            <Icon icon={TriangleAlert} size={13} color="danger" />
            <Typography
              variant="captionStrong"
              color="danger"
              className="shrink"
            >
              {warning}
            </Typography>
          </View>
        )
      }
      className={clsx('pb-1 pt-4', className)}
    />
  );
}

/** A virtualized list of items under headings. */
export default function ItemList({
  rows,
  renderItemRow,
  gutterClassName,
  ...listProps
}: ItemListProps): ReactElement {
  function renderRow({
    item: row,
    index,
  }: ListRenderItemInfo<ItemListRow>): ReactElement {
    if (!isItemRow(row)) {
      return row.rowType === 'heading' ? (
        <GroupLabel heading={row} className={gutterClassName} />
      ) : (
        row.element
      );
    }
    const nextRow = rows.at(index + 1);
    return (
      <>
        {renderItemRow(row)}
        {/* Always rendered, because FlashList ignores a height change of one point. */}
        <View
          className={clsx(
            gutterClassName,
            !(nextRow && isItemRow(nextRow)) && 'opacity-0',
          )}
        >
          <Separator />
        </View>
      </>
    );
  }

  return (
    <FlashList
      {...listProps}
      data={rows}
      renderItem={renderRow}
      keyExtractor={row => row.id}
      getItemType={row => (isItemRow(row) ? 'item' : row.rowType)}
      // The default keeps the first visible row in place, which scrolls the list on regrouping.
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardDismissMode="on-drag"
      keyboardShouldPersistTaps="handled"
    />
  );
}
