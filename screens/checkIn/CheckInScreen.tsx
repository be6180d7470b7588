import { useNavigation } from '@react-navigation/native';
import Check from 'lucide-react-native/icons/check';
import ListChecks from 'lucide-react-native/icons/list-checks';
import { useEffect, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import ItemList from '../../components/items/ItemList';
import {
  flattenGroups,
  isItemRow,
  type GroupHeading,
  type ItemListRow,
} from '../../components/items/itemListRows';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import ProgressBar from '../../components/ui/ProgressBar';
import StatusMessage from '../../components/ui/StatusMessage';
import TextButton from '../../components/ui/TextButton';
import Typography from '../../components/ui/Typography';
import {
  groupCheckInItems,
  isCheckInDue,
  type CheckInGroupKey,
} from '../../domain/inventory/checkIn';
import { useAppSelector, useAppStore } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import { selectCurrentDate } from '../../store/app/appSlice';
import {
  selectExpiredItems,
  selectItemsById,
} from '../../store/items/itemSelectors';
import type { RootState } from '../../store/types';
import CheckInRow from './CheckInRow';
import { useCheckInAnswers } from './useCheckInAnswers';

interface CheckInProgressProps {
  doneCount: number;
  totalCount: number;
}

const HEADINGS: Record<CheckInGroupKey, GroupHeading> = {
  useBy: { title: 'Past the use-by date', warning: 'Not safe to keep' },
  highRisk: { title: 'High-risk food', warning: 'Not safe to keep' },
  dated: { title: 'Past their date' },
  estimated: { title: 'Past our estimate' },
};

function buildRows(state: RootState): ItemListRow[] {
  return flattenGroups(
    groupCheckInItems(selectExpiredItems(state), selectCurrentDate(state)),
    ({ key }) => HEADINGS[key],
  );
}

function CheckInProgress({
  doneCount,
  totalCount,
}: CheckInProgressProps): ReactElement {
  const isCompactLayout = useIsCompactLayout();
  return (
    <View className="gap-1.5 px-5 pt-1">
      <Typography
        role="heading"
        variant={isCompactLayout ? 'heading' : 'titleSmall'}
      >
        {totalCount === 1
          ? 'What happened to this?'
          : 'What happened to these?'}
      </Typography>
      <View className="flex-row items-center gap-3">
        <ProgressBar fraction={doneCount / totalCount} className="flex-1" />
        <Typography variant="caption" color="textMuted">
          {doneCount} of {totalCount} done
        </Typography>
      </View>
    </View>
  );
}

function CheckInList(): ReactElement {
  const navigation = useNavigation();
  const store = useAppStore();
  // Built once, so that no row moves when an item is answered, edited or synced.
  const [rows, setRows] = useState(() => buildRows(store.getState()));
  const itemsById = useAppSelector(selectItemsById);
  const currentDate = useAppSelector(selectCurrentDate);
  const { answers, saveChoice, revertAnswers } = useCheckInAnswers();

  useEffect(() => {
    setRows(currentRows =>
      currentRows.map(row =>
        isCheckInDue(itemsById[row.id], currentDate) ? itemsById[row.id] : row,
      ),
    );
  }, [itemsById, currentDate]);

  const itemIds = rows.filter(isItemRow).map(item => item.id);
  const remainingIds = itemIds.filter(id =>
    isCheckInDue(itemsById[id], currentDate),
  );
  const isComplete = remainingIds.length === 0;
  const [markRemainingUsed, isSaving] = useAsyncAction(() =>
    saveChoice(remainingIds, 'used'),
  );
  const [undoAnswers] = useAsyncAction(() => revertAnswers(answers));

  const doneButton = (
    <Button label="Done" onPress={() => navigation.goBack()} />
  );

  if (itemIds.length === 0) {
    return (
      <StackScreenLayout title="Check-in" leadingButton="close">
        <StatusMessage
          icon={ListChecks}
          tone="success"
          title="Nothing to check"
          message="None of your food is past its date."
        >
          {doneButton}
        </StatusMessage>
      </StackScreenLayout>
    );
  }
  return (
    <StackScreenLayout
      title="Check-in"
      leadingButton="close"
      isScrollable={false}
      trailing={
        <TextButton
          label="Undo all"
          isDisabled={isSaving || Object.keys(answers).length === 0}
          className="pr-3"
          onPress={undoAnswers}
        />
      }
      footer={
        <>
          <Typography
            variant="caption"
            color="textMuted"
            className="text-center"
          >
            {isComplete
              ? 'All checked and saved.'
              : `Marks the remaining ${remainingIds.length} as used. You can undo it.`}
          </Typography>
          {isComplete ? (
            doneButton
          ) : (
            <Button
              label="We ate the rest"
              icon={Check}
              isLoading={isSaving}
              onPress={markRemainingUsed}
            />
          )}
        </>
      }
    >
      <ItemList
        rows={rows}
        gutterClassName="px-5"
        renderItemRow={item => (
          <CheckInRow
            item={item}
            answer={answers[item.id]}
            onSave={saveChoice}
            onRevert={revertAnswers}
          />
        )}
        ListHeaderComponent={
          <CheckInProgress
            doneCount={itemIds.length - remainingIds.length}
            totalCount={itemIds.length}
          />
        }
      />
    </StackScreenLayout>
  );
}

/** Starts again when the date changes, because the screen can stay open in the background for days. */
export default function CheckInScreen(): ReactElement {
  const currentDate = useAppSelector(selectCurrentDate);
  return <CheckInList key={currentDate} />;
}
