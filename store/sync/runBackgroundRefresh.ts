import { getCurrentDate } from '../../utils/dates';
import { selectStartupStatus, setCurrentDate } from '../app/appSlice';
import { reconcileReminders } from '../reminders/reminderThunks';
import { startApp } from '../startup/startApp';
import type { AppThunk } from '../types';
import { syncAllTransports } from './requestSync';

/** The background fetch task. It resolves when the system may suspend the app. */
export function runBackgroundRefresh(): AppThunk {
  return async (dispatch, getState) => {
    await dispatch(startApp());
    if (selectStartupStatus(getState()) !== 'ready') {
      return;
    }
    dispatch(setCurrentDate(getCurrentDate()));
    await dispatch(syncAllTransports());
    await dispatch(reconcileReminders());
  };
}
