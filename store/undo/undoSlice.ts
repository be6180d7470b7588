import { createSlice } from '@reduxjs/toolkit';
import { offerUndo, type UndoableChange } from '../records/changeSet';
import { replaceRecords } from '../records/recordsSlice';

const initialState: { change: UndoableChange | null } = { change: null };

/** The last undoable change. It outlives other snackbar messages. */
export const undoSlice = createSlice({
  name: 'undo',
  initialState,
  reducers: { withdrawUndo: () => initialState },
  extraReducers: builder => {
    builder
      .addCase(offerUndo, (_state, action) => ({ change: action.payload }))
      // An inverse edit must not enter another household.
      .addCase(replaceRecords, () => initialState);
  },
  selectors: { selectUndoableChange: state => state.change },
});

export const { withdrawUndo } = undoSlice.actions;
export const { selectUndoableChange } = undoSlice.selectors;
