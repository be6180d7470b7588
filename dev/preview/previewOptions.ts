import { z } from 'zod';

const previewOptionsSchema = z.object({
  /** Each device name has its own database, keychain, permissions and reminders. */
  device: z.string().min(1).catch('phone'),
  platform: z.enum(['ios', 'android']).catch('ios'),
  /** The iCloud account name. Defaults to the device name. */
  icloud: z.string().optional(),
  size: z.enum(['small', 'phone', 'tablet', 'desktop']).catch('phone'),
  region: z.enum(['GB', 'US', 'DE', 'JP']).catch('GB'),
  /** The number of days by which the device's clock is ahead of the system clock. */
  daysAhead: z
    .string()
    .regex(/^\d{1,4}$/)
    .catch('0'),
  frame: z.enum(['on', 'off']).catch('on'),
  /** Comma-separated seed names, applied only to a device that has not finished onboarding. */
  seed: z.string().optional(),
});

export type PreviewOptions = z.infer<typeof previewOptionsSchema>;

export const previewOptions = previewOptionsSchema.parse(
  Object.fromEntries(new URLSearchParams(window.location.search)),
);

export const icloudAccountName = previewOptions.icloud ?? previewOptions.device;

/** The linked device has this device's region and clock. */
function buildPreviewUrl(options: Partial<PreviewOptions>): string {
  const { region, daysAhead } = previewOptions;
  return `/?${new URLSearchParams({ region, daysAhead, ...options })}`;
}

/** A device of another person, with a different iCloud account. */
export const familyDeviceUrl = buildPreviewUrl({
  device: `${previewOptions.device}-family`,
});

/** A second device of the same person, with the same iCloud account. */
export const sameAccountDeviceUrl = buildPreviewUrl({
  device: `${previewOptions.device}-tablet`,
  platform: previewOptions.platform,
  icloud: icloudAccountName,
  size: 'tablet',
});

/** Reloads the top-level page with one option changed. */
export function setPreviewOption(
  name: keyof PreviewOptions,
  value: string,
): void {
  const { location } = window.frameElement ? window.parent : window;
  const searchParams = new URLSearchParams(location.search);
  searchParams.set(name, value);
  location.search = searchParams.toString();
}
