import { z } from 'zod';
import {
  createOpenSchema,
  createTextSchema,
  instantSchema,
  uuidSchema,
} from '../fields';
import { householdNameSchema } from '../household';
import { itemDataSchema } from './item';
import { locationDataSchema } from './location';
import { shoppingEntryDataSchema, shoppingListDataSchema } from './shopping';

export const RECORD_SCHEMA_VERSION = 2;

/** The last edit that is in effect, for one field group or for a whole record. */
const editVersionSchema = createOpenSchema({
  /** Empty when no known edit is in effect. */
  instant: instantSchema.or(z.literal('')),
  /** The edits that Undo has reverted, oldest first. */
  revertedInstants: z.array(instantSchema),
});

/** When each part of a live record was edited. docs/sync.md describes the fields. */
const versionsSchema = createOpenSchema({
  writtenAt: instantSchema,
  editedAt: instantSchema,
  baseVersion: instantSchema,
  groups: z.record(createTextSchema(40), instantSchema).optional(),
  /** Replaces `editedAt`, or the instant of a group, after an Undo. */
  reverts: z.record(createTextSchema(40), editVersionSchema).optional(),
  editedValues: createOpenSchema({
    quantity: itemDataSchema.shape.quantity.optional(),
    status: itemDataSchema.shape.status.optional(),
    statusChangedAt: instantSchema.optional(),
  }).optional(),
});

/** The fields that a record of any type and schema version has. */
export const recordEnvelopeSchema = createOpenSchema({
  type: z.string().regex(/^[\w-]{1,40}$/),
  id: uuidSchema,
  /** Absent in version 1. */
  schemaVersion: z.int().positive().optional(),
  updatedAt: instantSchema,
  // ASCII only, so that JavaScript, SQLite and PostgreSQL's "C" collation order it identically.
  installationId: z.string().regex(/^[\w-]{1,64}$/),
  deletedAt: instantSchema.optional(),
});

export const RECORD_DATA_SCHEMAS = {
  item: itemDataSchema,
  shoppingList: shoppingListDataSchema,
  shoppingEntry: shoppingEntryDataSchema,
  location: locationDataSchema,
  /** The name of the private household. In a shared one, whose name the server stores, it dates the last rename. */
  household: createOpenSchema({ name: householdNameSchema }),
};

const supportedEnvelopeSchema = recordEnvelopeSchema.extend({
  schemaVersion: z.int().min(1).max(RECORD_SCHEMA_VERSION).optional(),
  versions: versionsSchema.optional(),
  /** Marks a tombstone that the retention period caused, not a user. */
  isPurged: z.literal(true).optional(),
  /** Marks a tombstone that must not delete the record in a shared household. */
  isPrivateOnly: z.literal(true).optional(),
  /** Replaces the `deletedAt` of a tombstone after an Undo. */
  revert: editVersionSchema.optional(),
});

/** One version of a record that this release can read. A tombstone has no `data`. */
export const syncRecordSchema = z
  .discriminatedUnion('type', [
    supportedEnvelopeSchema.extend({
      type: z.literal('item'),
      data: RECORD_DATA_SCHEMAS.item.optional(),
    }),
    supportedEnvelopeSchema.extend({
      type: z.literal('shoppingList'),
      data: RECORD_DATA_SCHEMAS.shoppingList.optional(),
    }),
    supportedEnvelopeSchema.extend({
      type: z.literal('shoppingEntry'),
      data: RECORD_DATA_SCHEMAS.shoppingEntry.optional(),
    }),
    supportedEnvelopeSchema.extend({
      type: z.literal('location'),
      data: RECORD_DATA_SCHEMAS.location.optional(),
    }),
    supportedEnvelopeSchema.extend({
      type: z.literal('household'),
      data: RECORD_DATA_SCHEMAS.household.optional(),
    }),
  ])
  .refine(
    record => (record.data === undefined) !== (record.deletedAt === undefined),
    'a record must have exactly one of data and deletedAt',
  );

export type EditVersion = z.infer<typeof editVersionSchema>;
export type RecordEnvelope = z.infer<typeof recordEnvelopeSchema>;
export type SyncRecord = z.infer<typeof syncRecordSchema>;
export type RecordType = SyncRecord['type'];
export type RecordKey = Pick<SyncRecord, 'type' | 'id'>;
export type RecordVersion = Pick<
  SyncRecord,
  'updatedAt' | 'installationId' | 'deletedAt'
>;

/** False for a record of an unknown type or a newer schema version, which only a later release can read. */
export function isSupportedRecord({
  type,
  schemaVersion = 1,
}: RecordEnvelope): boolean {
  return (
    Object.hasOwn(RECORD_DATA_SCHEMAS, type) &&
    schemaVersion <= RECORD_SCHEMA_VERSION
  );
}

export function formatRecordKey({
  type,
  id,
}: Pick<RecordEnvelope, 'type' | 'id'>): string {
  return `${type}:${id}`;
}

/** The later `updatedAt` wins; on a tie a tombstone, then the greater `installationId`. */
export function isNewerVersion(
  candidate: RecordVersion,
  current: RecordVersion,
): boolean {
  if (candidate.updatedAt !== current.updatedAt) {
    return candidate.updatedAt > current.updatedAt;
  }
  const isCandidateDeleted = candidate.deletedAt !== undefined;
  const isCurrentDeleted = current.deletedAt !== undefined;
  if (isCandidateDeleted !== isCurrentDeleted) {
    return isCandidateDeleted;
  }
  return candidate.installationId > current.installationId;
}
