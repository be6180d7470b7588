import {
  createContext,
  useContext,
  useId,
  useLayoutEffect,
  useRef,
} from 'react';
import type { GestureResponderEvent } from 'react-native';
import { TapGuard } from './tapGuard';

export const TapGuardContext = createContext<TapGuard | null>(null);

/** Returns false for activation by a keyboard or screen reader, whose position is absent or (0, 0). */
export function hasScreenPosition(event?: GestureResponderEvent): boolean {
  return Boolean(event?.nativeEvent.pageX || event?.nativeEvent.pageY);
}

/**
 * Returns `TapGuard.acceptTap` for the events of one control.
 * The control counts as a new one whenever `meaningKey` changes.
 * It rejects the second tap of a double tap when the first one set `isBusy`.
 */
export function useTapGuard(
  meaningKey: string,
  isBusy = false,
): (event: GestureResponderEvent) => boolean {
  const tapGuard = useContext(TapGuardContext);
  const controlId = `${useId()}:${meaningKey}`;
  const appearedAtMsRef = useRef(0);
  const requestCountRef = useRef(0);

  useLayoutEffect(() => {
    appearedAtMsRef.current = performance.now();
  }, [controlId]);

  useLayoutEffect(() => {
    if (isBusy) {
      requestCountRef.current += 1;
    }
  }, [isBusy]);

  return event => {
    if (!tapGuard || !hasScreenPosition(event)) {
      return true;
    }
    const { pageX, pageY, timestamp } = event.nativeEvent;
    return tapGuard.acceptTap({
      // A request can finish between the two taps of a double tap.
      controlId: `${controlId}:${requestCountRef.current}`,
      controlAgeMs: performance.now() - appearedAtMsRef.current,
      pageX,
      pageY,
      // The event's own time excludes any wait for the JavaScript thread. A click has only timeStamp.
      timestampMs: timestamp ?? event.timeStamp,
    });
  };
}
