import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { PermissionStatus } from '../../services/device/permissionService';
import { getCurrentDate } from '../../utils/dates';

/** `updateRequired` means that a later release wrote the database. */
type StartupStatus = 'loading' | 'ready' | 'failed' | 'updateRequired';

interface AppState {
  startupStatus: StartupStatus;
  currentDate: string;
  isOnline: boolean;
  isForeground: boolean;
  /** Null until the first check completes. */
  notificationPermission: PermissionStatus | null;
  /** True from a tap on a reminder until the navigator has opened Use Next. */
  isReminderPressPending: boolean;
}

export const appSlice = createSlice({
  name: 'app',
  initialState: (): AppState => ({
    startupStatus: 'loading',
    currentDate: getCurrentDate(),
    isOnline: true,
    isForeground: false,
    notificationPermission: null,
    isReminderPressPending: false,
  }),
  reducers: {
    setStartupStatus(state, action: PayloadAction<StartupStatus>): void {
      state.startupStatus = action.payload;
    },
    completeStartup(state): void {
      state.startupStatus = 'ready';
    },
    setCurrentDate(state, action: PayloadAction<string>): void {
      state.currentDate = action.payload;
    },
    setIsOnline(state, action: PayloadAction<boolean>): void {
      state.isOnline = action.payload;
    },
    setIsForeground(state, action: PayloadAction<boolean>): void {
      state.isForeground = action.payload;
    },
    setNotificationPermission(
      state,
      action: PayloadAction<PermissionStatus>,
    ): void {
      state.notificationPermission = action.payload;
    },
    setIsReminderPressPending(state, action: PayloadAction<boolean>): void {
      state.isReminderPressPending = action.payload;
    },
  },
  selectors: {
    selectStartupStatus: state => state.startupStatus,
    selectCurrentDate: state => state.currentDate,
    selectIsOnline: state => state.isOnline,
    selectIsForeground: state => state.isForeground,
    selectNotificationPermission: state => state.notificationPermission,
    selectIsReminderPressPending: state => state.isReminderPressPending,
  },
});

export const {
  setStartupStatus,
  completeStartup,
  setCurrentDate,
  setIsOnline,
  setIsForeground,
  setNotificationPermission,
  setIsReminderPressPending,
} = appSlice.actions;

export const {
  selectStartupStatus,
  selectCurrentDate,
  selectIsOnline,
  selectIsForeground,
  selectNotificationPermission,
  selectIsReminderPressPending,
} = appSlice.selectors;
