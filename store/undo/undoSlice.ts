import { createSlice, current, type PayloadAction } from '@reduxjs/toolkit';
import type { SyncRecord } from '../../shared/records/syncRecord';
import { offerUndo, type UndoableChange } from '../records/changeSet';
import { replaceRecords } from '../records/recordsSlice';

// Covers the stored and the received version of every record in a 200-item bulk action and in its Undo.
const MAX_REPLACED_RECORD_COUNT = 1000;

interface UndoState {
  /** The last undoable change. It outlives other snackbar messages. */
  change: UndoableChange | null;
  /** The latest versions that merges replaced. An Undo on any device can put their edits back in effect. */
  replacedRecords: SyncRecord[];
}

const initialState: UndoState = { change: null, replacedRecords: [] };

export const undoSlice = createSlice({
  name: 'undo',
  initialState,
  reducers: {
    withdrawUndo(state): void {
      state.change = null;
    },
    addReplacedRecords(state, action: PayloadAction<SyncRecord[]>): void {
      state.replacedRecords = [
        ...current(state.replacedRecords),
        ...action.payload,
      ].slice(-MAX_REPLACED_RECORD_COUNT);
    },
  },
  extraReducers: builder => {
    builder
      .addCase(offerUndo, (state, action) => {
        state.change = action.payload;
      })
      // An inverse edit or a replaced version must not enter another household.
      .addCase(replaceRecords, () => initialState);
  },
  selectors: {
    selectUndoableChange: state => state.change,
    selectReplacedRecords: state => state.replacedRecords,
  },
});

export const { withdrawUndo, addReplacedRecords } = undoSlice.actions;
export const { selectUndoableChange, selectReplacedRecords } =
  undoSlice.selectors;
