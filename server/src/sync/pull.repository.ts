import { Injectable } from '@nestjs/common';
import { DataSource } from 'typeorm';
import {
  MAX_PULL_RECORD_COUNT,
  type PullQuery,
  type PullReply,
} from '../../../shared/api/sync';
import type { Member } from '../../../shared/household';
import {
  queryFirstRow,
  type PreparedStatement,
} from '../database/prepared-statement';
import type { HouseholdEntity } from '../households/entities/household.entity';
import { convertToHouseholdReply } from '../households/household-replies';

const MAX_PAGE_BYTES = 1024 * 1024;

/*
 * One snapshot covers the records, the last sequence and the members. It also covers
 * the session and the membership, which can end while a request waits.
 */
const FIND_PAGE_STATEMENT: PreparedStatement = {
  name: 'find_page',
  text: `
    WITH candidates AS (
      SELECT sequence, record,
        row_number() OVER in_sequence AS record_number,
        sum(counted_bytes) OVER in_sequence AS cumulative_bytes
      FROM sync_records
      WHERE household_id = $1 AND sequence > $3
      WINDOW in_sequence AS (ORDER BY sequence ROWS UNBOUNDED PRECEDING)
      ORDER BY sequence
      LIMIT $4
    ), page AS (
      SELECT coalesce(json_agg(record ORDER BY sequence), '[]') AS records, max(sequence) AS end_sequence
      FROM candidates
      WHERE record_number = 1 OR cumulative_bytes <= ${MAX_PAGE_BYTES}
    )
    SELECT households.id, name, owner_id AS "ownerId", households.created_at AS "createdAt",
      last_sequence AS "lastSequence", page.records, page.end_sequence AS "pageEndSequence",
      coalesce(
        page.end_sequence < (SELECT max(sequence) FROM sync_records WHERE household_id = $1), false
      ) AS "hasMore",
      (
        SELECT json_agg(json_build_object(
          'id', user_id, 'householdId', household_id, 'displayName', display_name,
          'role', role, 'joinedAt', joined_at
        ) ORDER BY joined_at)
        FROM members WHERE household_id = $1
      ) AS members,
      EXISTS (SELECT FROM entitlements WHERE user_id = owner_id AND expires_at > now()) AS "isOwnerPro",
      get_database_epoch() AS epoch
    FROM households, page
    WHERE households.id = $1 AND EXISTS (
      SELECT FROM sessions JOIN members USING (user_id) WHERE token_hash = $2 AND household_id = $1
    )`,
};

// The driver returns bigint columns as strings.
interface PageRow
  extends
    HouseholdEntity,
    Pick<
      PullReply,
      'records' | 'hasMore' | 'members' | 'isOwnerPro' | 'epoch'
    > {
  lastSequence: string;
  pageEndSequence: string | null;
}

/** PostgreSQL's JSON has instants in the session's time zone, with microseconds. */
function normalizeMember(member: Member): Member {
  return { ...member, joinedAt: new Date(member.joinedAt).toISOString() };
}

@Injectable()
export class PullRepository {
  constructor(private readonly dataSource: DataSource) {}

  /** Returns the records after `since` in sequence order, or undefined unless `tokenHash` is a member's session. */
  async findPage(
    tokenHash: string,
    { householdId, since, limit = MAX_PULL_RECORD_COUNT }: PullQuery,
  ): Promise<PullReply | undefined> {
    const row = await queryFirstRow<PageRow>(
      this.dataSource,
      FIND_PAGE_STATEMENT,
      [householdId, tokenHash, since, limit],
    );
    if (!row) {
      return undefined;
    }
    return {
      records: row.records,
      // A change to the household or its members has a sequence number but no record.
      cursor: Number(row.hasMore ? row.pageEndSequence : row.lastSequence),
      hasMore: row.hasMore,
      household: convertToHouseholdReply(row),
      members: row.members.map(normalizeMember),
      isOwnerPro: row.isOwnerPro,
      epoch: row.epoch,
      serverTime: new Date().toISOString(),
    };
  }
}
