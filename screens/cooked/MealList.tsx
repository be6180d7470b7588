import type { FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { Keyboard } from 'react-native';
import ItemList from '../../components/items/ItemList';
import type { ItemListRow } from '../../components/items/itemListRows';
import PortionSheet from '../../components/items/PortionSheet';
import StatusMessage from '../../components/ui/StatusMessage';
import Typography from '../../components/ui/Typography';
import {
  createUseEntry,
  findEntry,
  getEntryQuantity,
  type MealDraft,
  type MealEntry,
} from '../../domain/items/mealDraft';
import type { Portion } from '../../domain/items/portions';
import type { Item } from '../../shared/records/item';
import PortionRow from './PortionRow';
import SentenceReview from './SentenceReview';

interface MealListProps {
  rows: ItemListRow[];
  draft: MealDraft;
  /** Empty unless `rows` are search results. */
  query: string;
  onEntryChange: (entry: MealEntry) => void;
  onEditSentence: (text: string) => void;
}

function describeEmptyList(query: string): { title: string; message: string } {
  if (query === '') {
    return {
      title: 'Nothing more to choose',
      message: 'You can still save leftovers below.',
    };
  }
  return query.includes(' ')
    ? {
        title: 'Writing a sentence?',
        message:
          'Tap Show changes when you’re done. Nothing is saved until you’ve checked them.',
      }
    : {
        title: 'No food by that name',
        message:
          'Try another word, or a sentence like “used two onions, froze half the mince”.',
      };
}

export default function MealList({
  rows,
  draft: { entries, lastSentence },
  query,
  onEntryChange,
  onEditSentence,
}: MealListProps): ReactElement {
  const listRef = useRef<FlashListRef<ItemListRow>>(null);
  const [editedEntry, setEditedEntry] = useState<MealEntry>();
  const isSearching = query !== '';

  useEffect(() => {
    listRef.current?.scrollToTop({ animated: false });
  }, [query, lastSentence]);

  function setPortion(entry: MealEntry, portion: Portion | null): void {
    setEditedEntry(undefined);
    onEntryChange({
      ...entry,
      portion: portion ?? entry.portion,
      source: isSearching && entry.source === 'list' ? 'search' : entry.source,
      isIncluded: portion !== null,
      isQuantityAssumed: false,
    });
  }

  function openPortionSheet(entry: MealEntry): void {
    Keyboard.dismiss();
    setEditedEntry(entry);
  }

  function renderItemRow(item: Item): ReactElement {
    const entry = findEntry(entries, item, 'use') ?? createUseEntry(item);
    return (
      <PortionRow
        item={item}
        portion={entry.isIncluded ? entry.portion : null}
        usedQuantity={getEntryQuantity(entry, entries)}
        onChange={portion => setPortion(entry, portion)}
        onPress={() => openPortionSheet(entry)}
      />
    );
  }

  const header = lastSentence ? (
    <SentenceReview
      sentence={lastSentence}
      entries={entries}
      onEntryChange={onEntryChange}
      onEntryPress={openPortionSheet}
      onEditSentence={onEditSentence}
    />
  ) : (
    <Typography variant="caption" color="textMuted" className="px-5">
      Or say “all the chicken and one onion”.
    </Typography>
  );

  return (
    <>
      <ItemList
        ref={listRef}
        rows={rows}
        gutterClassName="px-5"
        renderItemRow={renderItemRow}
        ListHeaderComponent={isSearching ? null : header}
        ListEmptyComponent={
          <StatusMessage {...describeEmptyList(query)} className="px-5" />
        }
      />
      {editedEntry && (
        <PortionSheet
          item={editedEntry.item}
          action={editedEntry.action}
          initialPortion={
            editedEntry.isIncluded ? editedEntry.portion : undefined
          }
          onSubmit={portion => setPortion(editedEntry, portion)}
          onClose={() => setEditedEntry(undefined)}
        />
      )}
    </>
  );
}
