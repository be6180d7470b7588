import {
  syncRecordSchema,
  type RecordKey,
  type RecordVersion,
  type SyncRecord,
} from '../../shared/records/syncRecord';

/** New content for a record. An edit without `data` deletes the record. */
export type RecordEdit = RecordKey & Pick<SyncRecord, 'data'>;

export interface EditOrigin {
  installationId: string;
  /** Milliseconds since the Unix epoch. */
  editedAtMs: number;
}

/** Validates `edit` and returns it as the version that follows `previousVersion`. */
export function createRecordVersion(
  { type, id, data }: RecordEdit,
  previousVersion: RecordVersion | undefined,
  { installationId, editedAtMs }: EditOrigin,
): SyncRecord {
  // Clamp updatedAt to previousVersion.updatedAt + 1 ms to tolerate clock skew.
  const minimumMs = previousVersion
    ? Date.parse(previousVersion.updatedAt) + 1
    : 0;
  const updatedAt = new Date(Math.max(editedAtMs, minimumMs)).toISOString();
  const content = data ? { data } : { deletedAt: updatedAt };
  return syncRecordSchema.parse({
    type,
    id,
    updatedAt,
    installationId,
    ...content,
  });
}
