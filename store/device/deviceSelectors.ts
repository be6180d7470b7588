import type { ItemDraft } from '../../domain/device/drafts';
import {
  getActiveHouseholdId,
  type SharedHouseholdCopy,
} from '../../domain/device/membership';
import type { ThemePreference } from '../../domain/device/preferences';
import type { Account } from '../../domain/device/session';
import type { InventoryGrouping } from '../../domain/inventory/inventoryGroups';
import {
  DEFAULT_HOUSEHOLD_NAME,
  PRIVATE_HOUSEHOLD_ID,
  PRIVATE_MEMBER_ID,
} from '../../domain/membership/household';
import type { ReminderSettings } from '../../domain/reminders/reminders';
import type { Entitlement } from '../../shared/entitlement';
import type { RootState } from '../types';

export function selectActiveHouseholdId(state: RootState): string {
  return getActiveHouseholdId(state.device.membership);
}

export function selectHouseholdName(state: RootState): string {
  const household =
    state.device.membership.sharedHousehold?.household ??
    state.records.households[PRIVATE_HOUSEHOLD_ID];
  return household?.name ?? DEFAULT_HOUSEHOLD_NAME;
}

export function selectSharedHousehold(
  state: RootState,
): SharedHouseholdCopy | null {
  return state.device.membership.sharedHousehold;
}

export function selectCurrentMemberId(state: RootState): string {
  return state.device.membership.sharedHousehold?.userId ?? PRIVATE_MEMBER_ID;
}

export function selectIsOwner(state: RootState): boolean {
  const { sharedHousehold } = state.device.membership;
  return (
    sharedHousehold === null ||
    sharedHousehold.household.ownerId === sharedHousehold.userId
  );
}

/** True when the user has Pro, or the owner of their shared household does. */
export function selectIsPro({ device }: RootState): boolean {
  return (
    device.session.entitlement?.pro === true ||
    device.membership.sharedHousehold?.isOwnerPro === true
  );
}

export function selectAccount(state: RootState): Account | null {
  return state.device.session.account;
}

export function selectIsOnboardingComplete(state: RootState): boolean {
  return state.device.preferences.isOnboardingComplete;
}

export function selectThemePreference(state: RootState): ThemePreference {
  return state.device.preferences.themePreference;
}

export function selectInventoryGrouping(state: RootState): InventoryGrouping {
  return state.device.preferences.inventoryGrouping;
}

export function selectReminderSettings(state: RootState): ReminderSettings {
  return state.device.preferences.reminderSettings;
}

export function selectDrafts(state: RootState): ItemDraft[] {
  return state.device.drafts.itemDrafts;
}

/** The user's own cached entitlement; null before the first check. `selectIsPro` also counts the owner's. */
export function selectEntitlement(state: RootState): Entitlement | null {
  return state.device.session.entitlement;
}
