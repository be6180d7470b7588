import noop from 'lodash/noop';
import {
  createContext,
  useCallback,
  useContext,
  useSyncExternalStore,
} from 'react';
import type { RootState } from '../store/types';
import { useAppStore } from './useAppStore';

/** Unlike `useIsFocused`, it stays true under a pushed screen, from which a swipe back reveals the tab. True outside the tabs. */
export const IsTabSelectedContext = createContext(true);

/**
 * `useAppSelector` that subscribes only while the enclosing tab is selected, so a hidden tab neither runs `selector` nor
 * renders on a store change. `selector` must return the same value for the same state.
 */
export function useTabSelector<Value>(
  selector: (state: RootState) => Value,
): Value {
  const store = useAppStore();
  const isTabSelected = useContext(IsTabSelectedContext);
  const subscribeToStore = useCallback(
    (listener: () => void) =>
      isTabSelected ? store.subscribe(listener) : noop,
    [store, isTabSelected],
  );
  return useSyncExternalStore(subscribeToStore, () =>
    selector(store.getState()),
  );
}
