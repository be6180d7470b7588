import { Inject, Injectable } from '@nestjs/common';
import { DataSource } from 'typeorm';
import type { PushReply, RejectedRecord } from '../../../shared/api/sync';
import { SERVER_CONFIG, type ServerConfig } from '../config/server-config';
import {
  queryFirstRow,
  type PreparedStatement,
} from '../database/prepared-statement';
import { CHANGE_CHANNEL } from '../households/household-changes';
import { createNonMemberException } from '../households/membership';
import type { PushedRecord } from './parse-pushed-records';

/*
 * The household's row stays locked until commit, so sequence numbers become visible
 * in order and no cursor can skip a record. It is a single statement, so a stalled
 * server process never holds that lock.
 *
 * The statement's snapshot precedes the lock. find_latest_record takes its own, and
 * so also sees the records of a push that committed while this one waited.
 *
 * The row comparison is the SQL form of `isNewerVersion`. A comparison with an absent
 * `since`, `epoch` or stored record is NULL, so its CASE branch is skipped.
 */
const SAVE_RECORDS_STATEMENT: PreparedStatement = {
  name: 'save_records',
  text: `
    WITH push (household_id, records, since, epoch, device_key, quota_bytes) AS NOT MATERIALIZED (
      VALUES ($1::uuid, $2::json, $3::bigint, $4::text, $5::text, $6::bigint)
    ), household AS (
      SELECT id, last_sequence AS previous_sequence,
        counted_bytes >= push.quota_bytes AS is_full,
        push.since > last_sequence OR push.epoch <> get_database_epoch() AS is_cursor_invalid
      FROM households JOIN push ON push.household_id = id
      FOR NO KEY UPDATE OF households
    ), compared AS (
      SELECT incoming.*, added_bytes,
        CASE
          WHEN is_cursor_invalid OR stored.sequence > push.since THEN 'conflict'
          WHEN ("updatedAt", "deletedAt" IS NOT NULL, "installationId" COLLATE "C")
            <= (stored.updated_at, stored.deleted_at IS NOT NULL, stored.installation_id) THEN 'superseded'
          WHEN is_full AND added_bytes > 0 THEN 'quota_exceeded'
          ELSE 'accepted'
        END AS outcome
      FROM push
      CROSS JOIN household
      CROSS JOIN json_to_recordset(push.records) AS incoming (
        "sentId" text, type text, id uuid, "updatedAt" timestamptz,
        "installationId" text, "deletedAt" timestamptz, record json
      )
      LEFT JOIN find_latest_record(household.id, incoming.type, incoming.id) AS stored ON true
      CROSS JOIN LATERAL (
        SELECT count_record_bytes(incoming.record) - coalesce(stored.counted_bytes, 0) AS added_bytes
      ) AS growth
    ), upserted AS (
      INSERT INTO sync_records
        (household_id, sequence, type, id, updated_at, installation_id, deleted_at, record)
      SELECT household.id, previous_sequence + row_number() OVER (),
        type, compared.id, "updatedAt", "installationId", "deletedAt", record
      FROM household, compared
      WHERE outcome = 'accepted'
      ON CONFLICT (household_id, type, id) DO UPDATE SET
        sequence = excluded.sequence,
        updated_at = excluded.updated_at,
        installation_id = excluded.installation_id,
        deleted_at = excluded.deleted_at,
        record = excluded.record
    ), accepted AS (
      SELECT count(*) AS record_count, sum(added_bytes) AS added_bytes
      FROM compared WHERE outcome = 'accepted'
    ), published AS (
      UPDATE households SET
        last_sequence = last_sequence + accepted.record_count,
        counted_bytes = counted_bytes + accepted.added_bytes
      FROM push, accepted
      WHERE id = push.household_id AND accepted.record_count > 0
      RETURNING pg_notify('${CHANGE_CHANNEL}', json_build_object(
        'householdId', id,
        'push', json_build_object(
          'deviceKey', push.device_key,
          'previousSequence', last_sequence - accepted.record_count,
          'lastSequence', last_sequence
        )
      )::text)
    )
    SELECT
      CASE WHEN push.since = previous_sequence AND is_cursor_invalid IS NOT TRUE
        THEN previous_sequence + accepted.record_count END AS cursor,
      (SELECT coalesce(json_agg(json_build_object('id', "sentId", 'code', outcome)), '[]')
        FROM compared WHERE outcome IN ('conflict', 'quota_exceeded')) AS "rejectedRecords"
    FROM push, household, accepted`,
};

interface Push {
  householdId: string;
  /** Must have distinct keys. */
  records: PushedRecord[];
  since?: number;
  epoch?: string;
  deviceKey?: string;
}

interface PushResultRow {
  /** The driver returns a bigint as a string. */
  cursor: string | null;
  rejectedRecords: RejectedRecord[];
}

function convertToIncomingRow({ sentId, record }: PushedRecord): object {
  const { type, id, updatedAt, installationId, deletedAt } = record;
  return { sentId, type, id, updatedAt, installationId, deletedAt, record };
}

@Injectable()
export class PushRepository {
  constructor(
    @Inject(SERVER_CONFIG) private readonly config: ServerConfig,
    private readonly dataSource: DataSource,
  ) {}

  /** Stores each record that is newer than its stored version, unless it conflicts or grows a full household. */
  async saveRecords(push: Push): Promise<PushReply> {
    const result = await queryFirstRow<PushResultRow>(
      this.dataSource,
      SAVE_RECORDS_STATEMENT,
      [
        push.householdId,
        JSON.stringify(push.records.map(convertToIncomingRow)),
        push.since,
        push.epoch,
        push.deviceKey,
        this.config.householdQuotaBytes,
      ],
    );
    // The household can be deleted after `HouseholdGuard` has run.
    if (!result) {
      throw createNonMemberException(push.householdId);
    }
    return {
      rejectedRecords: result.rejectedRecords,
      cursor: result.cursor === null ? undefined : Number(result.cursor),
    };
  }
}
