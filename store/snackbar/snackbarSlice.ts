import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Notice } from './notice';

export interface SnackbarText {
  message: string;
  /** Defaults to `success`. */
  tone?: 'success' | 'info' | 'error';
}

interface SnackbarState {
  content: SnackbarText | Notice | null;
  /** While true, Undo has no timeout, because a screen reader takes many gestures to reach it. */
  isScreenReaderEnabled: boolean;
}

const initialState: SnackbarState = {
  content: null,
  isScreenReaderEnabled: false,
};

export const snackbarSlice = createSlice({
  name: 'snackbar',
  initialState,
  reducers: {
    /** For screens, which write their own text. */
    showSnackbar: (state, action: PayloadAction<SnackbarText>) => {
      state.content = action.payload;
    },
    /** For thunks, which contain no user-facing text. */
    showNotice: (state, action: PayloadAction<Notice>) => {
      state.content = action.payload;
    },
    dismissSnackbar: state => {
      state.content = null;
    },
    setIsScreenReaderEnabled: (state, action: PayloadAction<boolean>) => {
      state.isScreenReaderEnabled = action.payload;
    },
  },
  selectors: {
    selectSnackbar: state => state.content,
    selectIsScreenReaderEnabled: state => state.isScreenReaderEnabled,
  },
});

export const {
  showSnackbar,
  showNotice,
  dismissSnackbar,
  setIsScreenReaderEnabled,
} = snackbarSlice.actions;
export const { selectSnackbar, selectIsScreenReaderEnabled } =
  snackbarSlice.selectors;
