import type { ReminderSettings } from '../../domain/reminders/reminders';
import type { PermissionStatus } from '../../services/device/permissionService';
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

function requestNotificationPermission(): AppThunk<Promise<PermissionStatus>> {
  return async (dispatch, _getState, { permissionService }) => {
    const permission =
      await permissionService.requestPermission('notifications');
    dispatch(setNotificationPermission(permission));
    return permission;
  };
}

/** Shows the system prompt, or opens system settings when the prompt is no longer available. */
export function enableNotifications(): AppThunk {
  return async (dispatch, _getState, { permissionService }) => {
    if ((await dispatch(requestNotificationPermission())) === 'blocked') {
      await permissionService.openSystemSettings();
    }
  };
}
