import type { Entitlement } from '../../shared/entitlement';
import type { Household, Member } from '../../shared/household';
import { DEFAULT_HOUSEHOLD_NAME } from '../membership/household';
import type { InventoryGrouping } from '../inventory/inventoryGroups';
import type { ItemDraft } from '../items/itemDraft';
import type { ReminderSettings } from '../reminders/reminders';

export type ThemePreference = 'system' | 'light' | 'dark';

export interface Account {
  userId: string;
  email: string;
}

/** iCloud carries the private household; the server carries the shared one. */
export type TransportName = 'icloud' | 'server';

/** `userId` and `email` identify the account that this copy and its queue belong to. */
export interface SharedHouseholdCopy extends Account {
  household: Household;
  members: Member[];
  isOwnerPro: boolean;
}

/** State that is stored on this device and never synced. */
export interface DeviceState {
  /** Empty until the first startup assigns it. */
  installationId: string;
  isOnboardingComplete: boolean;
  themePreference: ThemePreference;
  inventoryGrouping: InventoryGrouping;
  reminderSettings: ReminderSettings;
  /** Null until the user has answered the consent prompt. */
  hasAiConsent: boolean | null;
  drafts: ItemDraft[];
  entitlement: Entitlement | null;
  account: Account | null;
  privateHouseholdName: string;
  sharedHousehold: SharedHouseholdCopy | null;
  pendingInviteToken: string | null;
  /** The id of the iCloud account that the private household last synced with. */
  icloudAccountId: string | null;
  isSignInOfferDismissed: boolean;
  lastSyncedAt: Record<TransportName, string | null>;
}

export const DEFAULT_DEVICE_STATE: DeviceState = {
  installationId: '',
  isOnboardingComplete: false,
  themePreference: 'system',
  inventoryGrouping: 'location',
  reminderSettings: { enabled: true, leadDays: 2, time: '09:00' },
  hasAiConsent: null,
  drafts: [],
  entitlement: null,
  account: null,
  privateHouseholdName: DEFAULT_HOUSEHOLD_NAME,
  sharedHousehold: null,
  pendingInviteToken: null,
  icloudAccountId: null,
  isSignInOfferDismissed: false,
  lastSyncedAt: { icloud: null, server: null },
};
