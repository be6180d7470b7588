import {
  applyCheckInChoice,
  listCheckInChoices,
  type CheckInChoice,
} from '../../domain/inventory/checkIn';
import { selectCurrentDate } from '../app/appSlice';
import { selectActiveHouseholdId } from '../device/deviceSelectors';
import {
  offerUndo,
  type ChangeSet,
  type CommittedChanges,
} from '../records/changeSet';
import { commitChanges } from '../records/commitChanges';
import { createEditContext } from '../records/editOrigin';
import type { AppThunk, RootState } from '../types';
import { withdrawUndo } from '../undo/undoSlice';
import { selectActiveItemsByIds, selectItemById } from './itemSelectors';

/** One saved choice, with the commit that reverts it alone. */
export interface CheckInAnswer {
  choice: CheckInChoice;
  commit: CommittedChanges;
}

/** Keyed by item id. */
export type CheckInAnswers = Record<string, CheckInAnswer>;

/** Applies `choice`, in one transaction, to each item that still allows it. Returns the answers that it saved. */
export function saveCheckInChoice(
  itemIds: string[],
  choice: CheckInChoice,
): AppThunk<Promise<CheckInAnswers>> {
  function buildChanges(state: RootState): ChangeSet {
    const currentDate = selectCurrentDate(state);
    const context = createEditContext(state);
    return {
      items: selectActiveItemsByIds(state, itemIds)
        .filter(item => listCheckInChoices(item, currentDate).includes(choice))
        .map(item => applyCheckInChoice(item, choice, currentDate, context)),
    };
  }

  return async dispatch => {
    // The Undo of an earlier change would be mistaken for the Undo of this choice.
    dispatch(withdrawUndo());
    const answers: CheckInAnswers = {};
    await dispatch(
      commitChanges(buildChanges, commit => {
        for (const change of commit.recordChanges) {
          answers[change.after.id] = {
            choice,
            commit: { ...commit, recordChanges: [change] },
          };
        }
      }),
    );
    return answers;
  };
}

/** Shows one snackbar whose Undo reverts all of `answers`. */
export function offerCheckInUndo(answers: CheckInAnswers): AppThunk<void> {
  return (dispatch, getState) => {
    const state = getState();
    const householdId = selectActiveHouseholdId(state);
    const recordChanges = Object.values(answers)
      .filter(({ commit }) => commit.householdId === householdId)
      .flatMap(({ commit }) => commit.recordChanges);
    if (recordChanges.length === 0) {
      return;
    }
    const names = recordChanges.map(
      ({ after }) => selectItemById(state, after.id)?.name ?? '',
    );
    dispatch(
      offerUndo({
        householdId,
        recordChanges,
        removedDrafts: [],
        notice: { type: 'changed', action: 'checked', names },
      }),
    );
  };
}
