import { z } from 'zod';
import {
  MAX_RECORD_BYTES,
  type RejectedRecord,
} from '../../../shared/api/sync';
import {
  formatRecordKey,
  isNewerVersion,
  isSupportedRecord,
  recordEnvelopeSchema,
  syncRecordSchema,
  type RecordEnvelope,
} from '../../../shared/records/syncRecord';

export interface PushedRecord {
  /** The id before parsing lowercased it. A rejection reports this one. */
  sentId: string;
  record: RecordEnvelope;
}

interface ParsedRecords {
  validRecords: PushedRecord[];
  rejectedRecords: RejectedRecord[];
}

const sentIdSchema = z.object({ id: z.string() }).catch({ id: '' });

// JSON.stringify escapes a surrogate only if it is unpaired.
const UNSTORABLE_ESCAPE_PATTERN = /\\u(0000|d[89a-f])/;

/** PostgreSQL's JSON functions fail on NUL and on unpaired surrogates. */
function isStorableJson(json: string): boolean {
  const jsonWithoutEscapedBackslashes = json.replaceAll('\\\\', '');
  return !UNSTORABLE_ESCAPE_PATTERN.test(jsonWithoutEscapedBackslashes);
}

/** Validates only the envelope of a record that a later release wrote. */
function parseRecord(input: unknown): RecordEnvelope | undefined {
  const envelope = recordEnvelopeSchema.safeParse(input).data;
  return envelope && isSupportedRecord(envelope)
    ? syncRecordSchema.safeParse(input).data
    : envelope;
}

/** PostgreSQL fails an upsert that writes one row twice, so only the newest version of a key is kept. */
function deduplicateRecords(pushedRecords: PushedRecord[]): PushedRecord[] {
  const recordsByKey = new Map<string, PushedRecord>();
  for (const pushedRecord of pushedRecords) {
    const key = formatRecordKey(pushedRecord.record);
    const previousRecord = recordsByKey.get(key)?.record;
    if (
      !previousRecord ||
      isNewerVersion(pushedRecord.record, previousRecord)
    ) {
      recordsByKey.set(key, pushedRecord);
    }
  }
  return [...recordsByKey.values()];
}

/** Parses each record separately, so that an invalid one is rejected alone. */
export function parsePushedRecords(inputs: unknown[]): ParsedRecords {
  const validRecords: PushedRecord[] = [];
  const rejectedRecords: RejectedRecord[] = [];
  for (const input of inputs) {
    const { id } = sentIdSchema.parse(input);
    const record = parseRecord(input);
    const json = JSON.stringify(record);
    if (!record || !isStorableJson(json)) {
      rejectedRecords.push({ id, code: 'invalid_record' });
    } else if (Buffer.byteLength(json) > MAX_RECORD_BYTES) {
      rejectedRecords.push({ id, code: 'record_too_large' });
    } else {
      validRecords.push({ sentId: id, record });
    }
  }
  return { validRecords: deduplicateRecords(validRecords), rejectedRecords };
}
