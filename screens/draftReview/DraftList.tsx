import { useNavigation } from '@react-navigation/native';
import {
  FlashList,
  type FlashListRef,
  type ListRenderItemInfo,
} from '@shopify/flash-list';
import clsx from 'clsx';
import {
  useEffect,
  useEffectEvent,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { View } from 'react-native';
import Separator from '../../components/ui/Separator';
import type { ItemDraft } from '../../domain/device/drafts';
import { isDraftUnnamed } from '../../domain/items/itemDraft';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import {
  clearUncertainFields,
  removeDraft,
} from '../../store/drafts/draftThunks';
import DraftPanel from './DraftPanel';
import DraftRow from './DraftRow';
import UnnamedDraftRow from './UnnamedDraftRow';

interface DraftListProps {
  drafts: ItemDraft[];
  header: ReactElement;
  footer: ReactElement;
}

/** Scrolls by the least distance that shows the whole row, or its top when it is taller than the list. */
function scrollRowIntoView(
  list: FlashListRef<ItemDraft>,
  rowIndex: number,
): void {
  const layout = list.getLayout(rowIndex);
  if (!layout) {
    return;
  }
  const rowTop = list.getFirstItemOffset() + layout.y;
  const minimumOffset = rowTop + layout.height - list.getWindowSize().height;
  const offset = Math.min(
    rowTop,
    Math.max(minimumOffset, list.getAbsoluteLastScrollOffset()),
  );
  list.scrollToOffset({ offset, animated: true });
}

/** A virtualized list of drafts, of which at most one is expanded. */
export default function DraftList({
  drafts,
  header,
  footer,
}: DraftListProps): ReactElement {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const listRef = useRef<FlashListRef<ItemDraft>>(null);
  const [expandedId, setExpandedId] = useState<string>();
  const expandedIndex = drafts.findIndex(({ id }) => id === expandedId);
  const [removeDraftById] = useAsyncAction((draftId: string) =>
    dispatch(removeDraft(draftId)),
  );
  const [markDraftChecked] = useAsyncAction((draftId: string) =>
    dispatch(clearUncertainFields(draftId)),
  );

  const showExpandedRow = useEffectEvent(() => {
    if (listRef.current && expandedIndex !== -1) {
      scrollRowIntoView(listRef.current, expandedIndex);
    }
  });
  useEffect(() => {
    // The list measures the expanded row after this render.
    const frameId = requestAnimationFrame(() => showExpandedRow());
    return () => cancelAnimationFrame(frameId);
  }, [expandedId]);

  // uncertainFields stays set while its row is expanded, and is cleared when the row collapses.
  function toggleRow(draftId: string): void {
    const expandedDraft = drafts.find(({ id }) => id === expandedId);
    if (expandedDraft?.uncertainFields?.length) {
      markDraftChecked(expandedDraft.id);
    }
    setExpandedId(draftId === expandedId ? undefined : draftId);
  }

  function renderRow({
    item: draft,
    index,
  }: ListRenderItemInfo<ItemDraft>): ReactElement {
    const isExpanded = index === expandedIndex;
    const hasSeparator =
      index > 0 && !isExpanded && index !== expandedIndex + 1;
    const rowProps = {
      draft,
      onEdit: () => navigation.navigate('EditDraft', { draftId: draft.id }),
      onRemove: () => removeDraftById(draft.id),
    };
    return (
      <View className="px-2">
        <View className="h-px px-3">{hasSeparator && <Separator />}</View>
        <View
          className={clsx(
            'rounded-card border px-[11px]',
            isExpanded
              ? 'border-border bg-surface'
              : 'border-background bg-background',
          )}
        >
          {isDraftUnnamed(draft) ? (
            <UnnamedDraftRow {...rowProps} />
          ) : (
            <DraftRow
              draft={draft}
              isExpanded={isExpanded}
              onToggle={() => toggleRow(draft.id)}
            />
          )}
          {isExpanded && <DraftPanel key={draft.id} {...rowProps} />}
        </View>
      </View>
    );
  }

  return (
    <FlashList
      ref={listRef}
      data={drafts}
      renderItem={renderRow}
      keyExtractor={draft => draft.id}
      // The default would scroll a new banner in the header out of view.
      maintainVisibleContentPosition={{ disabled: true }}
      // A sheet in the header is a descendant of this list, which would otherwise take its first tap to close the keyboard.
      keyboardShouldPersistTaps="handled"
      ListHeaderComponent={header}
      ListFooterComponent={footer}
    />
  );
}
