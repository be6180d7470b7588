import clsx from 'clsx';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import ScreenBody from '../../components/layout/ScreenBody';
import ScreenContainer from '../../components/layout/ScreenContainer';
import SnackbarHost from '../../components/layout/SnackbarHost';
import { useAppSelector } from '../../hooks/useAppStore';
import { useBottomInset } from '../../hooks/useBottomInset';
import type {
  ShoppingEntry,
  ShoppingList,
} from '../../shared/records/shopping';
import { selectListEntries } from '../../store/shopping/shoppingSelectors';
import { selectSnackbar } from '../../store/snackbar/snackbarSlice';
import { selectUndoableChange } from '../../store/undo/undoSlice';
import AddEntryBar from './AddEntryBar';
import BasketCard from './BasketCard';
import EditEntrySheet from './EditEntrySheet';
import EntryList from './EntryList';
import ShoppingListHeader from './ShoppingListHeader';
import { useFrozenValue } from './useFrozenValue';

interface ShoppingListContentProps {
  list: ShoppingList;
  /** Leaves the screen. Absent when the list is shown beside the other lists. */
  onClose?: () => void;
}

export default function ShoppingListContent({
  list,
  onClose,
}: ShoppingListContentProps): ReactElement {
  const bottomInset = useBottomInset();
  const entries = useAppSelector(state => selectListEntries(state, list.id));
  const hasSnackbar = useAppSelector(state =>
    Boolean(selectSnackbar(state) ?? selectUndoableChange(state)),
  );
  const [editedEntry, setEditedEntry] = useState<ShoppingEntry | null>(null);
  // The snackbar and the basket card are deferred too: either would appear over the last visible row and take its tap.
  const {
    value: layout,
    freezeValue,
    extendFreeze,
  } = useFrozenValue({ entries, hasSnackbar });

  return (
    <ScreenContainer>
      <ShoppingListHeader list={list} entries={entries} onClose={onClose} />
      <ScreenBody bottomInset={bottomInset}>
        <View className="flex-1" onTouchStart={extendFreeze}>
          <EntryList
            listId={list.id}
            entries={entries}
            layoutEntries={layout.entries}
            onToggle={freezeValue}
            onEdit={setEditedEntry}
          />
        </View>
        <View className={clsx(!layout.hasSnackbar && 'hidden')}>
          <SnackbarHost />
        </View>
        {layout.entries.some(entry => entry.checked) && (
          <BasketCard
            listId={list.id}
            checkedEntries={entries.filter(entry => entry.checked)}
          />
        )}
        <AddEntryBar listId={list.id} />
      </ScreenBody>
      {editedEntry && (
        <EditEntrySheet
          entry={editedEntry}
          onClose={() => setEditedEntry(null)}
        />
      )}
    </ScreenContainer>
  );
}
