import { fromByteArray, toByteArray } from 'base64-js';
import { deflateSync, inflateSync, strFromU8, strToU8 } from 'fflate';
import { z } from 'zod';
import type { Logger } from '../../services/device/logger';
import { instantSchema } from '../../shared/fields';
import type { SyncRecord } from '../../shared/records/syncRecord';
import { parseRemoteRecords, type RemoteRecords } from '../parseRemoteRecords';

/** A record belongs to the shard named by the first hex digit of its id. */
export const SHARD_DIGITS = [...'0123456789abcdef'];

const SHARD_KEY_PATTERN = /^v1\.([\w-]+)\.([0-9a-f])$/;

const shardPayloadSchema = z.object({
  writtenAt: instantSchema,
  records: z.array(z.unknown()),
});

interface ShardAddress {
  installationId: string;
  digit: string;
}

/** One iCloud key: the records of one shard that one installation publishes. */
export interface ICloudShard extends RemoteRecords {
  encodedValue: string;
}

export function formatShardKey({
  installationId,
  digit,
}: ShardAddress): string {
  return `v1.${installationId}.${digit}`;
}

export function parseShardKey(key: string): ShardAddress | null {
  const match = SHARD_KEY_PATTERN.exec(key);
  return match && { installationId: match[1], digit: match[2] };
}

export function encodeShard(records: SyncRecord[]): ICloudShard {
  const payload = { writtenAt: new Date().toISOString(), records };
  const encodedValue = fromByteArray(
    deflateSync(strToU8(JSON.stringify(payload))),
  );
  return { records, unsupportedRecords: [], encodedValue };
}

/** An unreadable value has no records. */
export function decodeShard(encodedValue: string, logger: Logger): ICloudShard {
  try {
    const json = strFromU8(inflateSync(toByteArray(encodedValue)));
    const { records } = shardPayloadSchema.parse(JSON.parse(json));
    return { ...parseRemoteRecords(records), encodedValue };
  } catch (error) {
    logger.logError('decodeShard', error);
    return { records: [], unsupportedRecords: [], encodedValue };
  }
}

/** False for a shard that this release cannot fully read, whose key must therefore stay. */
export function isRepublishable({
  records,
  unsupportedRecords,
}: ICloudShard): boolean {
  return records.length > 0 && unsupportedRecords.length === 0;
}
