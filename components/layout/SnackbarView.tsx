import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Info from 'lucide-react-native/icons/info';
import X from 'lucide-react-native/icons/x';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Animated from 'react-native-reanimated';
import { useAddToShoppingList } from '../../hooks/useAddToShoppingList';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { useSlideInStyle } from '../../hooks/useSlideInStyle';
import { selectItemById } from '../../store/items/itemSelectors';
import type { UndoableChange } from '../../store/records/changeSet';
import {
  dismissSnackbar,
  selectIsScreenReaderEnabled,
  type SnackbarText,
} from '../../store/snackbar/snackbarSlice';
import { withdrawUndo } from '../../store/undo/undoSlice';
import { undoLastChange } from '../../store/undo/undoThunks';
import { SHADOWS } from '../../theme/shadows';
import Button from '../ui/Button';
import Icon from '../ui/Icon';
import IconButton from '../ui/IconButton';
import TextButton from '../ui/TextButton';
import Typography from '../ui/Typography';

interface SnackbarViewProps extends SnackbarText {
  undoableChange?: UndoableChange;
}

const TONE_ICONS = { success: CircleCheck, info: Info, error: CircleAlert };
const SLIDE_DISTANCE = 16;

function AddToListButton({ itemId }: { itemId: string }): ReactElement | null {
  const itemName = useAppSelector(state => selectItemById(state, itemId)?.name);
  const addToShoppingList = useAddToShoppingList();

  if (itemName === undefined) {
    return null;
  }
  return (
    <TextButton
      label="Add to list"
      color="onInverse"
      className="px-2"
      onPress={() =>
        addToShoppingList([{ text: itemName, sourceItemId: itemId }])
      }
    />
  );
}

export default function SnackbarView({
  message,
  tone = 'success',
  undoableChange,
}: SnackbarViewProps): ReactElement {
  const usedItemId = undoableChange?.usedItemId;
  const dispatch = useAppDispatch();
  const slideInStyle = useSlideInStyle(SLIDE_DISTANCE);
  const [undoChange] = useAsyncAction(() => dispatch(undoLastChange()));
  const isScreenReaderEnabled = useAppSelector(selectIsScreenReaderEnabled);

  return (
    <Animated.View style={slideInStyle}>
      <View
        role={tone === 'error' ? 'alert' : 'status'}
        className="min-h-14 flex-row flex-wrap items-center justify-end gap-x-1 rounded-2xl bg-surfaceInverse py-1.5 pl-4 pr-2"
        style={SHADOWS.floating}
      >
        <Icon icon={TONE_ICONS[tone]} color="onInverse" />
        <Typography
          variant="bodyStrong"
          color="onInverse"
          className="min-w-[32%] flex-1 p-1.5"
        >
          {message}
        </Typography>
        <View className="max-w-full flex-row flex-wrap items-center justify-end gap-1">
          {usedItemId !== undefined && <AddToListButton itemId={usedItemId} />}
          {undoableChange && (
            <Button
              label="Undo"
              variant="inverse"
              size="compact"
              onPress={undoChange}
            />
          )}
          {(!undoableChange || isScreenReaderEnabled) && (
            <IconButton
              icon={X}
              label="Hide message"
              color="onInverseMuted"
              size={18}
              onPress={() =>
                dispatch(undoableChange ? withdrawUndo() : dismissSnackbar())
              }
            />
          )}
        </View>
      </View>
    </Animated.View>
  );
}
