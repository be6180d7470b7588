import type { EntityManager } from 'typeorm';
import { z } from 'zod';
import { HouseholdEntity } from './entities/household.entity';

/** The PostgreSQL channel that carries a `HouseholdChange`, as JSON, for every committed change. */
export const CHANGE_CHANNEL = 'household_changes';

export const householdChangeSchema = z.object({
  householdId: z.string(),
  /** Absent for a change to the household itself or to its members. */
  push: z
    .object({
      deviceKey: z.string().nullable(),
      previousSequence: z.int(),
      lastSequence: z.int(),
    })
    .optional(),
});

export type HouseholdChange = z.infer<typeof householdChangeSchema>;

const PUBLISH_CHANGE_SQL = `
  WITH household AS (
    UPDATE households SET last_sequence = last_sequence + 1 WHERE id = $1
  )
  SELECT pg_notify('${CHANGE_CHANNEL}', json_build_object('householdId', $1::uuid)::text)`;

/**
 * Wakes the household's open waits when the transaction of `manager` commits. It
 * also advances the sequence, so that a device between two waits notices the change.
 */
export async function publishHouseholdChange(
  manager: EntityManager,
  householdId: string,
): Promise<void> {
  await manager.query(PUBLISH_CHANGE_SQL, [householdId]);
}

/** Foreign keys cascade to the household's members, invites and records. `manager` must be in a transaction. */
export async function deleteHouseholdRows(
  manager: EntityManager,
  householdId: string,
): Promise<void> {
  // The cascade over a household at its quota can exceed the pool's statement timeout.
  await manager.query("SET LOCAL statement_timeout = '2min'");
  await manager.delete(HouseholdEntity, { id: householdId });
  await publishHouseholdChange(manager, householdId);
}
