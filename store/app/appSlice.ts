import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import {
  parseReminderPayload,
  type ReminderTarget,
} from '../../domain/reminders/reminderTarget';
import type { PermissionStatus } from '../../services/device/permissionService';
import { DEFAULT_REGION, type Region } from '../../shared/region';
import { getCurrentDate } from '../../utils/dates';

/** `updateRequired` means that a later release wrote the database. */
type StartupStatus = 'loading' | 'ready' | 'failed' | 'updateRequired';

interface AppState {
  startupStatus: StartupStatus;
  currentDate: string;
  deviceRegion: Region;
  isOnline: boolean;
  isForeground: boolean;
  /** Null until the first check completes. */
  notificationPermission: PermissionStatus | null;
  /** Set by a press on a reminder, and cleared when the navigator has opened it. */
  reminderTarget: ReminderTarget | null;
  /** Set by a 401, and cleared when sign-in has been shown. */
  isSignInPromptPending: boolean;
}

export const appSlice = createSlice({
  name: 'app',
  initialState: (): AppState => ({
    startupStatus: 'loading',
    currentDate: getCurrentDate(),
    deviceRegion: DEFAULT_REGION,
    isOnline: true,
    isForeground: false,
    notificationPermission: null,
    reminderTarget: null,
    isSignInPromptPending: false,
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
    setDeviceRegion(state, action: PayloadAction<Region>): void {
      Object.assign(state.deviceRegion, action.payload);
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
    setIsSignInPromptPending(state, action: PayloadAction<boolean>): void {
      state.isSignInPromptPending = action.payload;
    },
    /** Takes the payload of the pressed notification. */
    receiveReminderPress(
      state,
      action: PayloadAction<string | undefined>,
    ): void {
      state.reminderTarget = parseReminderPayload(action.payload);
    },
    clearReminderTarget(state): void {
      state.reminderTarget = null;
    },
  },
  selectors: {
    selectStartupStatus: state => state.startupStatus,
    selectCurrentDate: state => state.currentDate,
    selectIsSignInPromptPending: state => state.isSignInPromptPending,
    selectIsOnline: state => state.isOnline,
    selectIsForeground: state => state.isForeground,
    selectNotificationPermission: state => state.notificationPermission,
    selectReminderTarget: state => state.reminderTarget,
  },
});

export const {
  setStartupStatus,
  completeStartup,
  setCurrentDate,
  setDeviceRegion,
  setIsOnline,
  setIsForeground,
  setNotificationPermission,
  receiveReminderPress,
  clearReminderTarget,
  setIsSignInPromptPending,
} = appSlice.actions;

export const {
  selectStartupStatus,
  selectCurrentDate,
  selectIsOnline,
  selectIsForeground,
  selectNotificationPermission,
  selectReminderTarget,
  selectIsSignInPromptPending,
} = appSlice.selectors;
