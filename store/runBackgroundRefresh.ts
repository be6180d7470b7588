import { getCurrentDate } from '../utils/dates';
import { selectStartupStatus, setCurrentDate } from './app/appSlice';
import { reconcileReminders } from './reminders/reminderThunks';
import { startApp } from './startup/startApp';
import type { AppThunk } from './types';

/** The background fetch task. It resolves when the system may suspend the app. */
export function runBackgroundRefresh(): AppThunk {
  return async (dispatch, getState, { syncEngine }) => {
    await dispatch(startApp());
    if (selectStartupStatus(getState()) !== 'ready') {
      return;
    }
    dispatch(setCurrentDate(getCurrentDate()));
    await syncEngine.requestSync();
    await dispatch(reconcileReminders());
  };
}
