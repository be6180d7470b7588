import type {
  Account,
  DeviceState,
  SharedHouseholdCopy,
  ThemePreference,
} from '../../domain/device/deviceState';
import {
  PRIVATE_HOUSEHOLD_ID,
  PRIVATE_MEMBER_ID,
} from '../../domain/membership/household';
import type { InventoryGrouping } from '../../domain/inventory/inventoryGroups';
import type { ItemDraft } from '../../domain/items/itemDraft';
import type { ReminderSettings } from '../../domain/reminders/reminders';
import type { RootState } from '../types';

/** The active household is the one that the app shows: the shared one when there is one. */
export function getActiveHouseholdId({ sharedHousehold }: DeviceState): string {
  return sharedHousehold?.household.id ?? PRIVATE_HOUSEHOLD_ID;
}

export function selectActiveHouseholdId(state: RootState): string {
  return getActiveHouseholdId(state.device);
}

export function selectHouseholdName({ device }: RootState): string {
  return device.sharedHousehold?.household.name ?? device.privateHouseholdName;
}

export function selectSharedHousehold(
  state: RootState,
): SharedHouseholdCopy | null {
  return state.device.sharedHousehold;
}

export function selectCurrentMemberId(state: RootState): string {
  return state.device.sharedHousehold?.userId ?? PRIVATE_MEMBER_ID;
}

export function selectIsOwner({
  device: { sharedHousehold },
}: RootState): boolean {
  return (
    sharedHousehold === null ||
    sharedHousehold.household.ownerId === sharedHousehold.userId
  );
}

/** True when the user has Pro, or the owner of their shared household does. */
export function selectIsPro({ device }: RootState): boolean {
  return (
    device.entitlement?.pro === true ||
    device.sharedHousehold?.isOwnerPro === true
  );
}

export function selectAccount(state: RootState): Account | null {
  return state.device.account;
}

export function selectIsOnboardingComplete(state: RootState): boolean {
  return state.device.isOnboardingComplete;
}

export function selectThemePreference(state: RootState): ThemePreference {
  return state.device.themePreference;
}

export function selectInventoryGrouping(state: RootState): InventoryGrouping {
  return state.device.inventoryGrouping;
}

export function selectReminderSettings(state: RootState): ReminderSettings {
  return state.device.reminderSettings;
}

export function selectDrafts(state: RootState): ItemDraft[] {
  return state.device.drafts;
}
