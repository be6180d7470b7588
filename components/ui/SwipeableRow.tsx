import compact from 'lodash/compact';
import type { LucideIcon } from 'lucide-react-native';
import {
  useLayoutEffect,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { View } from 'react-native';
import ReanimatedSwipeable, {
  SwipeDirection,
  type SwipeableMethods,
} from 'react-native-gesture-handler/ReanimatedSwipeable';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { usePalette } from '../../hooks/useTheme';
import { TONES, type Tone } from '../../theme/tones';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';
import Icon from './Icon';
import { SwipeContext, type SwipeContextValue } from './swipeContext';
import Typography from './Typography';

interface SwipeRowAction {
  /** The name of the accessibility action. */
  name: string;
  label: string;
  /** Defaults to `label`. */
  accessibilityLabel?: string;
  icon: LucideIcon;
  tone: Tone;
  /** The row closes when the promise settles. A rejection is shown in the snackbar. */
  onTrigger: () => Promise<unknown>;
}

interface SwipeableRowProps {
  /** The id of the record in the row. FlashList reuses one row for several records. */
  recordId: string;
  /** Revealed at the left edge by a swipe to the right. */
  leftAction?: SwipeRowAction;
  /** Revealed at the right edge by a swipe to the left. */
  rightAction?: SwipeRowAction;
  isDisabled?: boolean;
  /** Each `Pressable` in it offers the actions to screen readers, and ignores presses during a swipe. */
  children: ReactNode;
}

const SWIPE_THRESHOLD = 88;

function ActionPanel({ action }: { action: SwipeRowAction }): ReactElement {
  const palette = usePalette();
  const { background, foreground } = TONES[action.tone];
  return (
    <View aria-hidden className="flex-row items-center gap-2 px-6">
      {/* The background extends under the rounded corners of the row. */}
      <View
        className="absolute -inset-x-4 inset-y-0"
        style={{ backgroundColor: palette[background] }}
      />
      <Icon icon={action.icon} color={foreground} />
      <Typography
        variant="button"
        color={foreground}
        maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
      >
        {action.label}
      </Typography>
    </View>
  );
}

/** A full-width row that runs an action when a swipe is released past the threshold. */
export default function SwipeableRow({
  recordId,
  leftAction,
  rightAction,
  isDisabled = false,
  children,
}: SwipeableRowProps): ReactElement {
  const swipeableRef = useRef<SwipeableMethods>(null);
  const draggedRecordIdRef = useRef<string>(null);
  const [isSwiping, setIsSwiping] = useState(false);
  const [runAction] = useAsyncAction((action: SwipeRowAction) =>
    action.onTrigger().finally(() => swipeableRef.current?.close()),
  );

  useLayoutEffect(() => {
    swipeableRef.current?.reset();
    setIsSwiping(false);
  }, [recordId]);

  function startSwipe(): void {
    draggedRecordIdRef.current = recordId;
    setIsSwiping(true);
  }

  function releaseSwipe(direction: SwipeDirection): void {
    const action =
      direction === SwipeDirection.RIGHT ? leftAction : rightAction;
    if (action && draggedRecordIdRef.current === recordId) {
      runAction(action);
    } else {
      swipeableRef.current?.close();
    }
  }

  // With reduced motion the row closes before the press event of the same release arrives.
  function endSwipe(): void {
    requestAnimationFrame(() => setIsSwiping(false));
  }

  const actions = isDisabled ? [] : compact([leftAction, rightAction]);
  const contextValue: SwipeContextValue = {
    isSwiping,
    accessibilityActions: actions.map(action => ({
      name: action.name,
      label: action.accessibilityLabel ?? action.label,
    })),
    onAccessibilityAction: ({ nativeEvent }) => {
      const action = actions.find(
        ({ name }) => name === nativeEvent.actionName,
      );
      if (action) {
        runAction(action);
      }
    },
  };

  return (
    <ReanimatedSwipeable
      ref={swipeableRef}
      enabled={!isDisabled}
      leftThreshold={SWIPE_THRESHOLD}
      rightThreshold={SWIPE_THRESHOLD}
      overshootLeft={false}
      overshootRight={false}
      renderLeftActions={() =>
        leftAction && <ActionPanel action={leftAction} />
      }
      renderRightActions={() =>
        rightAction && <ActionPanel action={rightAction} />
      }
      onSwipeableOpenStartDrag={startSwipe}
      // onSwipeableOpen never fires when a touch or a reset interrupts the animation.
      onSwipeableWillOpen={releaseSwipe}
      onSwipeableClose={endSwipe}
    >
      <View
        className={isSwiping ? 'rounded-field bg-surface' : 'bg-background'}
      >
        <SwipeContext value={contextValue}>{children}</SwipeContext>
      </View>
    </ReanimatedSwipeable>
  );
}
