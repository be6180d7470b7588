import { useEffect } from 'react';
import { AppState, type AppStateStatus } from 'react-native';
import {
  selectIsForeground,
  setCurrentDate,
  setIsForeground,
} from '../store/app/appSlice';
import { getCurrentDate, getMillisecondsUntilMidnight } from '../utils/dates';
import { useAppDispatch, useAppSelector } from './useAppStore';

/** Mirrors `AppState` to `isForeground` in the store. */
export function useForegroundTracking(): void {
  const dispatch = useAppDispatch();

  useEffect(() => {
    // iOS reports "inactive" while a system prompt covers the app.
    function updateIsForeground(appState: AppStateStatus): void {
      dispatch(setIsForeground(appState !== 'background'));
    }

    updateIsForeground(AppState.currentState);
    const subscription = AppState.addEventListener(
      'change',
      updateIsForeground,
    );
    return () => {
      subscription.remove();
      // On Android the store outlives the activity.
      dispatch(setIsForeground(false));
    };
  }, [dispatch]);
}

/** Refreshes `currentDate` at each local midnight while the app is in the foreground. */
export function useMidnightRefresh(): void {
  const dispatch = useAppDispatch();
  const isForeground = useAppSelector(selectIsForeground);

  useEffect(() => {
    if (!isForeground) {
      return undefined;
    }
    let timer: ReturnType<typeof setTimeout>;

    function scheduleRefresh(): void {
      timer = setTimeout(() => {
        dispatch(setCurrentDate(getCurrentDate()));
        scheduleRefresh();
      }, getMillisecondsUntilMidnight(new Date()));
    }

    scheduleRefresh();
    return () => clearTimeout(timer);
  }, [dispatch, isForeground]);
}
