import { z } from 'zod';
import { regionSchema } from '../../shared/region';
import { INVENTORY_GROUPINGS } from '../inventory/inventoryGroups';
import {
  DEFAULT_REMINDER_SETTINGS,
  reminderSettingsSchema,
} from '../reminders/reminders';

export const themePreferenceSchema = z.enum(['system', 'light', 'dark']);

const scanModeSchema = z.enum(['single', 'batch', 'receipt']);

/** The user's choices for this device. */
export const preferencesSchema = z.object({
  isOnboardingComplete: z.boolean().catch(false),
  isNotificationBannerDismissed: z.boolean().catch(false),
  themePreference: themePreferenceSchema.catch('system'),
  inventoryGrouping: z.enum(INVENTORY_GROUPINGS).catch('location'),
  scanMode: scanModeSchema.catch('single'),
  reminderSettings: reminderSettingsSchema.catch(DEFAULT_REMINDER_SETTINGS),
  /** The parts of the device's region that the user replaced. */
  regionOverrides: regionSchema.partial().catch({}),
  /** Null until the user has answered the consent prompt. */
  hasAiConsent: z.boolean().nullable().catch(null),
});

export type ThemePreference = z.infer<typeof themePreferenceSchema>;
export type ScanMode = z.infer<typeof scanModeSchema>;
export type Preferences = z.infer<typeof preferencesSchema>;
