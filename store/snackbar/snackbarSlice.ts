import { createSlice, isAnyOf, type PayloadAction } from '@reduxjs/toolkit';
import type { RecordEdit } from '../../domain/records/recordEdit';
import {
  applyLocalRecords,
  applyRemoteRecords,
  replaceRecords,
} from '../records/recordsSlice';

export interface Snackbar {
  message: string;
  /** Defaults to `success`. */
  tone?: 'success' | 'info' | 'error';
  /** The snapshot that Undo writes back. */
  undoEdits?: RecordEdit[];
  usedItemId?: string;
}

interface SnackbarState {
  current: Snackbar | null;
}

const initialState: SnackbarState = { current: null };

export const snackbarSlice = createSlice({
  name: 'snackbar',
  initialState,
  reducers: {
    showSnackbar(state, action: PayloadAction<Snackbar>): void {
      state.current = action.payload;
    },
    dismissSnackbar(state): void {
      state.current = null;
    },
  },
  // Withdraw Undo once its snapshot would overwrite a later edit or enter another household.
  extraReducers: builder => {
    builder
      .addCase(replaceRecords, state => {
        if (state.current?.undoEdits) {
          state.current = null;
        }
      })
      .addMatcher(
        isAnyOf(applyLocalRecords, applyRemoteRecords),
        (state, action) => {
          const snapshotIds = new Set(
            state.current?.undoEdits?.map(edit => edit.id),
          );
          if (action.payload.some(record => snapshotIds.has(record.id))) {
            state.current = null;
          }
        },
      );
  },
  selectors: {
    selectSnackbar: state => state.current,
  },
});

export const { showSnackbar, dismissSnackbar } = snackbarSlice.actions;
export const { selectSnackbar } = snackbarSlice.selectors;
