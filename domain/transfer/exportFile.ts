import get from 'lodash/get';
import { z } from 'zod';
import { instantSchema } from '../../shared/fields';
import { householdNameSchema } from '../../shared/household';
import { itemNameSchema } from '../../shared/records/item';
import { syncRecordSchema } from '../../shared/records/syncRecord';
import { themePreferenceSchema } from '../device/preferences';
import { reminderSettingsSchema } from '../reminders/reminders';

export const MAX_IMPORT_MEGABYTES = 100;

const EXPORT_FORMAT = 'stillgood-export';
const EXPORT_VERSION = 2;

const exportHeaderSchema = z.object({
  format: z.literal(EXPORT_FORMAT),
  version: z.int().positive(),
});

const exportContentSchema = z.object({
  exportedAt: instantSchema,
  householdName: householdNameSchema,
  themePreference: themePreferenceSchema,
  reminderSettings: reminderSettingsSchema,
  /** The records of the active household. */
  records: z.array(syncRecordSchema),
  /** While a shared household is active, the private records that it does not contain. */
  unsharedRecords: z.array(syncRecordSchema),
});

const recordNameSchema = z
  .object({ name: itemNameSchema, text: itemNameSchema })
  .partial()
  .catch({});

export type ExportContent = z.infer<typeof exportContentSchema>;

export type ExportParseResult =
  | { status: 'valid'; content: ExportContent }
  | { status: 'unknown_format' | 'invalid_json' | 'newer_version' }
  | { status: 'invalid_value'; path: string; recordName?: string };

export function serializeExportFile(content: ExportContent): string {
  return JSON.stringify({
    format: EXPORT_FORMAT,
    version: EXPORT_VERSION,
    ...content,
  });
}

export function parseExportFile(text: string): ExportParseResult {
  let json: unknown;
  try {
    // trim() also removes a byte order mark.
    json = JSON.parse(text.trim());
  } catch {
    return {
      status: text.includes(EXPORT_FORMAT) ? 'invalid_json' : 'unknown_format',
    };
  }

  const header = exportHeaderSchema.safeParse(json);
  if (!header.success) {
    return { status: 'unknown_format' };
  }
  if (header.data.version > EXPORT_VERSION) {
    return { status: 'newer_version' };
  }

  const content = exportContentSchema.safeParse(json);
  if (content.success) {
    return { status: 'valid', content: content.data };
  }
  const { path } = content.error.issues[0];
  const data = recordNameSchema.parse(get(json, [...path.slice(0, 2), 'data']));
  return {
    status: 'invalid_value',
    path: z.core.toDotPath(path),
    recordName: data.name ?? data.text,
  };
}
