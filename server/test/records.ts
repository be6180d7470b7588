import { randomUUID } from 'node:crypto';
import {
  pullReplySchema,
  pushReplySchema,
  type PullReply,
  type PushReply,
  type PushRequest,
} from '../../shared/api/sync';
import type { ItemData } from '../../shared/records/item';
import type {
  RecordVersion,
  SyncRecord,
} from '../../shared/records/syncRecord';
import type { TestMember } from './factories';

export const EARLIER_INSTANT = '2027-01-07T10:00:00.000Z';
export const LATER_INSTANT = '2027-01-07T10:00:00.001Z';

export function createItemRecord(
  overrides: Partial<RecordVersion & { id: string }> = {},
  dataOverrides: Partial<ItemData> = {},
): SyncRecord {
  return {
    type: 'item',
    id: randomUUID(),
    updatedAt: EARLIER_INSTANT,
    installationId: 'phone-a',
    data: {
      name: 'Milk',
      location: 'fridge',
      categoryId: 'dairy',
      quantity: 1,
      unit: 'l',
      purchasedAt: '2027-01-07',
      expiresAt: '2027-01-14',
      expirySource: 'suggested',
      note: '',
      status: 'active',
      statusChangedAt: EARLIER_INSTANT,
      createdBy: 'member-1',
      history: [],
      ...dataOverrides,
    },
    ...overrides,
  };
}

export function createItemRecords(recordCount: number): SyncRecord[] {
  return Array.from({ length: recordCount }, () => createItemRecord());
}

/** Returns an item record with an unknown field of `byteCount` bytes. */
export function createPaddedRecord(
  byteCount: number,
): SyncRecord & { padding: string } {
  return { ...createItemRecord(), padding: 'x'.repeat(byteCount) };
}

export function createTombstone(
  { type, id, installationId }: SyncRecord,
  deletedAt: string,
): SyncRecord {
  return { type, id, installationId, updatedAt: deletedAt, deletedAt };
}

export async function pushRecords(
  { client, householdId }: TestMember,
  records: unknown[],
  options: Pick<PushRequest, 'since' | 'epoch' | 'installationId'> = {},
): Promise<PushReply> {
  const response = await client
    .post('/sync/push')
    .send({ householdId, records, ...options })
    .expect(200);
  return pushReplySchema.parse(response.body);
}

export async function pullPage(
  { client, householdId }: TestMember,
  since = 0,
): Promise<PullReply> {
  const response = await client
    .get('/sync/pull')
    .query({ householdId, since })
    .expect(200);
  return pullReplySchema.parse(response.body);
}

/** Returns the records of one pull page. */
export async function pullRecords(
  member: TestMember,
  since = 0,
): Promise<unknown[]> {
  const { records } = await pullPage(member, since);
  return records;
}
