import type { ReminderSettings } from '../../domain/reminders/reminders';
import {
  selectNotificationPermission,
  setNotificationPermission,
} from '../app/appSlice';
import { selectReminderSettings } from '../device/deviceSelectors';
import { selectActiveItems } from '../items/itemSelectors';
import { commitChanges } from '../records/commitChanges';
import { showNotice } from '../snackbar/snackbarSlice';
import type { AppThunk } from '../types';
import type { ReminderInputs } from './reminderReconciler';

function loadReminderInputs(): AppThunk<Promise<ReminderInputs>> {
  return async (dispatch, getState, { permissionService }) => {
    const permission = await permissionService.checkPermission('notifications');
    dispatch(setNotificationPermission(permission));
    return {
      activeItems: selectActiveItems(getState()),
      settings: selectReminderSettings(getState()),
      isPermissionGranted: permission === 'granted',
    };
  };
}

/** Refreshes the notification permission and reschedules reminders. Never rejects; the next run retries. */
export function reconcileReminders(): AppThunk {
  return async (dispatch, getState, { logger, reminderReconciler }) => {
    try {
      await reminderReconciler.reconcileSchedule(() =>
        dispatch(loadReminderInputs()),
      );
    } catch (error) {
      logger.logError('reconcileReminders', error);
      // The permission banner already explains a failure without permission.
      if (selectNotificationPermission(getState()) === 'granted') {
        dispatch(showNotice({ type: 'remindersFailed' }));
      }
    }
  };
}

export function updateReminderSettings(
  changedSettings: Partial<ReminderSettings>,
): AppThunk {
  return commitChanges(state => ({
    deviceState: {
      preferences: {
        reminderSettings: {
          ...selectReminderSettings(state),
          ...changedSettings,
        },
      },
    },
  }));
}

export function enableNotifications(): AppThunk {
  return async (dispatch, _getState, { permissionService }) => {
    dispatch(
      setNotificationPermission(
        await permissionService.requestNotificationsOrOpenSettings(),
      ),
    );
  };
}
