import type { AppStore, RootState } from '../store/types';

/** Resolves once `predicate` accepts the state of `store`. */
export function waitForState(
  store: AppStore,
  predicate: (state: RootState) => boolean,
): Promise<void> {
  return new Promise(resolve => {
    const unsubscribe = store.subscribe(checkState);
    function checkState(): void {
      if (predicate(store.getState())) {
        unsubscribe();
        resolve();
      }
    }
    checkState();
  });
}
