import type { Selector, UnknownAction } from '@reduxjs/toolkit';
import { selectStartupStatus } from './app/appSlice';
import type { RootState } from './types';

type ChangePredicate = (
  action: UnknownAction,
  state: RootState,
  previousState: RootState,
) => boolean;

/** Returns a listener predicate that matches when startup completes, then whenever a selected value changes. */
export function createChangePredicate(
  ...selectors: [Selector<RootState>, ...Selector<RootState>[]]
): ChangePredicate {
  return (_action, state, previousState) =>
    selectStartupStatus(state) === 'ready' &&
    (selectStartupStatus(previousState) !== 'ready' ||
      selectors.some(
        selectValue => selectValue(state) !== selectValue(previousState),
      ));
}
