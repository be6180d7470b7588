import { useIsFocused } from '@react-navigation/native';
import noop from 'lodash/noop';
import { useCallback, useSyncExternalStore } from 'react';
import type { RootState } from '../store/types';
import { useAppStore } from './useAppStore';

/**
 * `useAppSelector` that subscribes only while the screen is focused, so a hidden screen neither runs `selector` nor
 * renders on a store change. `selector` must return the same value for the same state.
 */
export function useFocusedSelector<Value>(
  selector: (state: RootState) => Value,
): Value {
  const store = useAppStore();
  const isFocused = useIsFocused();
  const subscribeToStore = useCallback(
    (listener: () => void) => (isFocused ? store.subscribe(listener) : noop),
    [store, isFocused],
  );
  return useSyncExternalStore(subscribeToStore, () =>
    selector(store.getState()),
  );
}
