import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Notice } from './notice';

export interface SnackbarText {
  message: string;
  /** Defaults to `success`. */
  tone?: 'success' | 'info' | 'error';
}

const initialState: { content: SnackbarText | Notice | null } = {
  content: null,
};

export const snackbarSlice = createSlice({
  name: 'snackbar',
  initialState,
  reducers: {
    /** For screens, which write their own text. */
    showSnackbar: (_state, action: PayloadAction<SnackbarText>) => ({
      content: action.payload,
    }),
    /** For thunks, which contain no user-facing text. */
    showNotice: (_state, action: PayloadAction<Notice>) => ({
      content: action.payload,
    }),
    dismissSnackbar: () => initialState,
  },
  selectors: { selectSnackbar: state => state.content },
});

export const { showSnackbar, showNotice, dismissSnackbar } =
  snackbarSlice.actions;
export const { selectSnackbar } = snackbarSlice.selectors;
