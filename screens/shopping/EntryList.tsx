import { FlashList, type ListRenderItemInfo } from '@shopify/flash-list';
import clsx from 'clsx';
import keyBy from 'lodash/keyBy';
import partition from 'lodash/partition';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import SectionLabel from '../../components/ui/SectionLabel';
import Separator from '../../components/ui/Separator';
import StatusMessage from '../../components/ui/StatusMessage';
import TextButton from '../../components/ui/TextButton';
import { groupEntriesByAisle } from '../../domain/shopping/classifyEntry';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { AisleId } from '../../shared/food/aisles';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { clearCheckedEntries } from '../../store/shopping/shoppingListThunks';
import EntryRow from './EntryRow';

interface EntryListProps {
  listId: string;
  entries: ShoppingEntry[];
  /** The entries as they were when the layout was frozen. They set the position of each row. */
  layoutEntries: ShoppingEntry[];
  onToggle: () => void;
  onEdit: (entry: ShoppingEntry) => void;
}

type Row =
  | { type: 'aisleHeading'; id: AisleId; name: string }
  | { type: 'basketHeading'; id: 'basket' }
  | { type: 'entry'; id: string; entry: ShoppingEntry; isInBasket: boolean };

function buildRows(
  entries: ShoppingEntry[],
  layoutEntries: ShoppingEntry[],
): Row[] {
  const entriesById = keyBy(entries, 'id');
  const [basketEntries, aisleEntries] = partition(
    layoutEntries.filter(({ id }) => id in entriesById),
    entry => entry.checked,
  );

  function createEntryRow({ id, checked }: ShoppingEntry): Row {
    return { type: 'entry', id, entry: entriesById[id], isInBasket: checked };
  }

  const aisleRows = groupEntriesByAisle(aisleEntries).flatMap(
    (aisle): Row[] => [
      { type: 'aisleHeading', id: aisle.id, name: aisle.name },
      ...aisle.entries.map(createEntryRow),
    ],
  );
  return basketEntries.length === 0
    ? aisleRows
    : [
        ...aisleRows,
        { type: 'basketHeading', id: 'basket' },
        ...basketEntries.map(createEntryRow),
      ];
}

/** The unchecked entries by aisle, followed by the basket. */
export default function EntryList({
  listId,
  entries,
  layoutEntries,
  onToggle,
  onEdit,
}: EntryListProps): ReactElement {
  const dispatch = useAppDispatch();
  const [clearChecked] = useAsyncAction(() =>
    dispatch(clearCheckedEntries(listId)),
  );
  const rows = buildRows(entries, layoutEntries);

  function renderRow({
    item: row,
    index,
  }: ListRenderItemInfo<Row>): ReactElement {
    switch (row.type) {
      case 'aisleHeading':
        return (
          <SectionLabel
            title={row.name}
            detail={
              row.id === 'household' ? 'Not added to your kitchen' : undefined
            }
            className="px-5 pb-1 pt-4"
          />
        );
      case 'basketHeading':
        return (
          <SectionLabel
            title="In the basket"
            trailing={
              <TextButton label="Clear checked" onPress={clearChecked} />
            }
            className="px-5 pt-2"
          />
        );
      case 'entry':
        return (
          <>
            <EntryRow
              entry={row.entry}
              isInBasket={row.isInBasket}
              onToggle={onToggle}
              onEdit={onEdit}
            />
            {/* FlashList ignores a 1 px change of height, so a hidden separator keeps its space. */}
            <View
              className={clsx(
                'px-5',
                rows.at(index + 1)?.type !== 'entry' && 'opacity-0',
              )}
            >
              <Separator />
            </View>
          </>
        );
    }
  }

  if (rows.length === 0) {
    return (
      <ScrollView
        refreshControl={<SyncRefreshControl />}
        contentContainerClassName="grow px-5"
      >
        <StatusMessage
          icon={ShoppingBasket}
          title="Nothing to buy"
          message="Type, paste or say what you need. We’ll sort it by aisle and point out what’s already at home."
        />
      </ScrollView>
    );
  }
  return (
    <FlashList
      data={rows}
      renderItem={renderRow}
      keyExtractor={row => row.id}
      getItemType={row => row.type}
      refreshControl={<SyncRefreshControl />}
      // The default follows the first visible row, which would scroll the list to the basket.
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardDismissMode="on-drag"
      keyboardShouldPersistTaps="handled"
    />
  );
}
