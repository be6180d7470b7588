import {
  selectCurrentDate,
  selectIsForeground,
  selectNotificationPermission,
} from '../app/appSlice';
import { createChangePredicate } from '../createChangePredicate';
import {
  selectIsOnboardingComplete,
  selectReminderSettings,
} from '../device/deviceSelectors';
import { selectItemsById } from '../items/itemSelectors';
import type { StartAppListening } from '../types';
import { reconcileReminders } from './reminderThunks';

export const RECONCILE_DEBOUNCE_MS = 500;

export function addReminderListeners(startListening: StartAppListening): void {
  startListening({
    predicate: createChangePredicate(
      selectItemsById,
      selectReminderSettings,
      selectCurrentDate,
      selectNotificationPermission,
      // The permission and the time zone can change during onboarding or in the background.
      selectIsOnboardingComplete,
      selectIsForeground,
    ),
    effect: async (_action, listener) => {
      const state = listener.getState();
      const haveItemsChanged =
        selectItemsById(state) !== selectItemsById(listener.getOriginalState());
      listener.cancelActiveListeners();
      // One run per burst of edits or pulled pages, after their push. Leaving the foreground runs it immediately.
      if (haveItemsChanged && selectIsForeground(state)) {
        await listener.delay(RECONCILE_DEBOUNCE_MS);
        await listener.pause(listener.extra.syncEngine.server.waitUntilIdle());
      }
      await listener.dispatch(reconcileReminders());
    },
  });
}
