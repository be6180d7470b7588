import { fromByteArray, toByteArray } from 'base64-js';
import { deflateSync, inflateSync, strFromU8, strToU8 } from 'fflate';
import { z } from 'zod';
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

export interface ShardAddress {
  installationId: string;
  digit: string;
}

/** One iCloud key: the records of one shard that one installation publishes. */
export interface ICloudShard extends ShardAddress, RemoteRecords {
  encodedValue: string;
  /** Null when `encodedValue` is unreadable. */
  writtenAt: string | null;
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

export function encodeShard(
  address: ShardAddress,
  records: SyncRecord[],
): ICloudShard {
  const payload = { writtenAt: new Date().toISOString(), records };
  const bytes = deflateSync(strToU8(JSON.stringify(payload)));
  return {
    ...address,
    ...payload,
    encodedValue: fromByteArray(bytes),
    unsupportedRecords: [],
  };
}

function decodePayload(
  encodedValue: string,
): z.infer<typeof shardPayloadSchema> | null {
  try {
    const json = strFromU8(inflateSync(toByteArray(encodedValue)));
    return shardPayloadSchema.parse(JSON.parse(json));
  } catch {
    return null;
  }
}

export function decodeShard(
  address: ShardAddress,
  encodedValue: string,
): ICloudShard {
  const payload = decodePayload(encodedValue);
  return {
    ...address,
    ...parseRemoteRecords(payload?.records ?? []),
    encodedValue,
    writtenAt: payload?.writtenAt ?? null,
  };
}
