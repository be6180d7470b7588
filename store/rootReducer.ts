import { combineSlices } from '@reduxjs/toolkit';
import { recipesSlice } from './ai/recipesSlice';
import { appSlice } from './app/appSlice';
import { deviceSlice } from './device/deviceSlice';
import { recordsSlice } from './records/recordsSlice';
import { snackbarSlice } from './snackbar/snackbarSlice';
import { syncSlice } from './sync/syncSlice';
import { undoSlice } from './undo/undoSlice';

export const rootReducer = combineSlices(
  appSlice,
  deviceSlice,
  recipesSlice,
  recordsSlice,
  snackbarSlice,
  syncSlice,
  undoSlice,
);
