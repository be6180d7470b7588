import { useNavigation } from '@react-navigation/native';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import { useEffect, useState, type ReactElement } from 'react';
import { Keyboard } from 'react-native';
import Button from '../../components/ui/Button';
import SummaryCard from '../../components/ui/SummaryCard';
import { isHouseholdGood } from '../../domain/shopping/classifyEntry';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useIsCompactLayout } from '../../hooks/useIsCompactLayout';
import type { ShoppingEntry } from '../../shared/records/shopping';
import { createCheckedEntryDrafts } from '../../store/shopping/entryDraftThunks';
import { withdrawUndo } from '../../store/undo/undoSlice';

interface BasketCardProps {
  listId: string;
  checkedEntries: ShoppingEntry[];
}

const MOVE_LABEL = 'Move checked to inventory';

function useIsKeyboardVisible(): boolean {
  const [isVisible, setIsVisible] = useState(() => Keyboard.isVisible());
  useEffect(() => {
    const subscriptions = [
      Keyboard.addListener('keyboardDidShow', () => setIsVisible(true)),
      Keyboard.addListener('keyboardDidHide', () => setIsVisible(false)),
    ];
    return () => subscriptions.forEach(subscription => subscription.remove());
  }, []);
  return isVisible;
}

/** Hidden while the keyboard is open, to leave room for the list. */
export default function BasketCard({
  listId,
  checkedEntries,
}: BasketCardProps): ReactElement | null {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const isCompactLayout = useIsCompactLayout();
  const isKeyboardVisible = useIsKeyboardVisible();

  const [moveCheckedEntries] = useAsyncAction(async () => {
    // Review must not offer to undo the last check.
    dispatch(withdrawUndo());
    await dispatch(createCheckedEntryDrafts(listId));
    if (!checkedEntries.every(isHouseholdGood)) {
      navigation.navigate('DraftReview');
    }
  });

  if (isKeyboardVisible || checkedEntries.length === 0) {
    return null;
  }
  if (isCompactLayout) {
    return (
      <Button
        label={MOVE_LABEL}
        size="compact"
        onPress={moveCheckedEntries}
        className="mx-5 my-2"
      />
    );
  }
  return (
    <SummaryCard
      icon={CircleCheck}
      iconColor="success"
      title={`${checkedEntries.length} in the basket`}
      subtitle={checkedEntries.map(entry => entry.text).join(', ')}
      action={{
        // The line break keeps the button beside the text.
        label: 'Move checked\nto inventory',
        accessibilityLabel: MOVE_LABEL,
        variant: 'primary',
        onPress: moveCheckedEntries,
      }}
      className="mx-5 mb-3 mt-1"
    />
  );
}
