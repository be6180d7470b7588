import { useContext, useRef, type ReactElement } from 'react';
import {
  Pressable as UnguardedPressable,
  type GestureResponderEvent,
  type PressableProps,
} from 'react-native';
import { SwipeContext } from './swipeContext';
import { hasScreenPosition, useTapGuard } from './useTapGuard';

/**
 * React Native's `Pressable`, except that it ignores a tap when it has just appeared or moved under the finger.
 * A change of `aria-label`, `aria-checked` or `aria-expanded` counts as appearing, which covers a recycled row.
 * A control that takes repeated taps, such as a stepper button, must therefore keep its label.
 */
export default function Pressable({
  onPress,
  onPressIn,
  onPressOut,
  onLongPress,
  ...props
}: PressableProps): ReactElement {
  const { isSwiping, ...swipeAccessibilityProps } = useContext(SwipeContext);
  const acceptTap = useTapGuard(
    [props['aria-label'], props['aria-checked'], props['aria-expanded']].join(),
    props['aria-busy'],
  );
  const isTouchAcceptedRef = useRef(true);

  function callIfAccepted(
    handler: PressableProps['onPress'],
    event: GestureResponderEvent,
  ): void {
    if (isTouchAcceptedRef.current) {
      handler?.(event);
    }
  }

  function handlePressIn(event: GestureResponderEvent): void {
    isTouchAcceptedRef.current = acceptTap(event);
    callIfAccepted(onPressIn, event);
  }

  // The release is checked too, because the control can change while the finger is down.
  function handlePress(event: GestureResponderEvent): void {
    if (!hasScreenPosition(event)) {
      onPress?.(event);
    } else if (!isSwiping && acceptTap(event)) {
      callIfAccepted(onPress, event);
    }
  }

  return (
    <UnguardedPressable
      // Without this handler, VoiceOver activates a control by simulating a touch.
      onAccessibilityTap={props.disabled ? undefined : (onPress as () => void)}
      {...swipeAccessibilityProps}
      {...props}
      onPressIn={handlePressIn}
      onPress={handlePress}
      onPressOut={event => callIfAccepted(onPressOut, event)}
      onLongPress={onLongPress && (event => callIfAccepted(onLongPress, event))}
    />
  );
}
