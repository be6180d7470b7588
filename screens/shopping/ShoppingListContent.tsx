import partition from 'lodash/partition';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import ShoppingBasket from 'lucide-react-native/icons/shopping-basket';
import { useRef, useState, type ReactElement } from 'react';
import { View, type ScrollView } from 'react-native';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import SyncRefreshControl from '../../components/sync/SyncRefreshControl';
import IconButton from '../../components/ui/IconButton';
import SectionLabel from '../../components/ui/SectionLabel';
import StatusMessage from '../../components/ui/StatusMessage';
import TextButton from '../../components/ui/TextButton';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import type { Member } from '../../shared/household';
import type {
  ShoppingEntry,
  ShoppingList,
} from '../../shared/records/shopping';
import { selectOtherMembers } from '../../store/membership/householdSelectors';
import { clearCheckedEntries } from '../../store/shopping/shoppingListThunks';
import { selectListEntries } from '../../store/shopping/shoppingSelectors';
import AddEntryField from './AddEntryField';
import EditEntrySheet from './EditEntrySheet';
import EntryRow from './EntryRow';
import ListOptionsSheet from './ListOptionsSheet';
import MoveCheckedButton from './MoveCheckedButton';

interface ShoppingListContentProps {
  list: ShoppingList;
}

const MAX_NAMED_MEMBER_COUNT = 2;

interface CheckedSectionHeaderProps {
  listId: string;
  checkedCount: number;
}

function CheckedSectionHeader({
  listId,
  checkedCount,
}: CheckedSectionHeaderProps): ReactElement {
  const dispatch = useAppDispatch();
  const [clearChecked] = useAsyncAction(() =>
    dispatch(clearCheckedEntries(listId)),
  );

  return (
    <View className="-mb-1.5 mt-1 flex-row items-center">
      <SectionLabel title={`Checked · ${checkedCount}`} className="flex-1" />
      <TextButton label="Clear checked" onPress={clearChecked} />
    </View>
  );
}

/** Returns "Shared with Sam", or undefined when `otherMembers` is empty. */
function describeSharing(otherMembers: Member[]): string | undefined {
  const memberNames = otherMembers.map(member => member.displayName);
  if (memberNames.length === 0) {
    return undefined;
  }
  return memberNames.length <= MAX_NAMED_MEMBER_COUNT
    ? `Shared with ${memberNames.join(' and ')}`
    : `Shared with ${memberNames.length} people`;
}

export default function ShoppingListContent({
  list,
}: ShoppingListContentProps): ReactElement {
  const entries = useAppSelector(state => selectListEntries(state, list.id));
  const otherMembers = useAppSelector(selectOtherMembers);
  const scrollViewRef = useRef<ScrollView>(null);
  const [isOptionsSheetOpen, setIsOptionsSheetOpen] = useState(false);
  const [editedEntry, setEditedEntry] = useState<ShoppingEntry | null>(null);
  const [checkedEntries, uncheckedEntries] = partition(
    entries,
    entry => entry.checked,
  );
  const hasCheckedEntries = checkedEntries.length > 0;

  function renderEntry(entry: ShoppingEntry): ReactElement {
    return <EntryRow key={entry.id} entry={entry} onEdit={setEditedEntry} />;
  }

  return (
    <StackScreenLayout
      title={list.name}
      subtitle={describeSharing(otherMembers)}
      trailing={
        <IconButton
          icon={Ellipsis}
          label="List options"
          onPress={() => setIsOptionsSheetOpen(true)}
        />
      }
      footer={hasCheckedEntries && <MoveCheckedButton listId={list.id} />}
      contentClassName="gap-1.5"
      refreshControl={<SyncRefreshControl />}
      scrollViewRef={scrollViewRef}
    >
      {uncheckedEntries.length > 0 && (
        <SectionLabel
          title={`To buy · ${uncheckedEntries.length}`}
          className="py-1"
        />
      )}
      {uncheckedEntries.map(renderEntry)}
      <AddEntryField listId={list.id} scrollViewRef={scrollViewRef} />
      {hasCheckedEntries && (
        <CheckedSectionHeader
          listId={list.id}
          checkedCount={checkedEntries.length}
        />
      )}
      {checkedEntries.map(renderEntry)}
      {entries.length === 0 && (
        <StatusMessage
          icon={ShoppingBasket}
          title="Nothing to buy"
          message="Add what you need, check it off as you shop, then move it all to your inventory."
        />
      )}
      {isOptionsSheetOpen && (
        <ListOptionsSheet
          list={list}
          onClose={() => setIsOptionsSheetOpen(false)}
        />
      )}
      {editedEntry && (
        <EditEntrySheet
          entry={editedEntry}
          onClose={() => setEditedEntry(null)}
        />
      )}
    </StackScreenLayout>
  );
}
