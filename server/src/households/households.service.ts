import { Injectable } from '@nestjs/common';
import { EntityManager } from 'typeorm';
import type { CreateHouseholdRequest } from '../../../shared/api/households';
import type { Household } from '../../../shared/household';
import type { Caller } from '../auth/caller';
import { ApiException } from '../common/api.exception';
import { cancelOpenInvites } from '../invites/open-invites';
import { HouseholdEntity } from './entities/household.entity';
import { MemberEntity } from './entities/member.entity';
import {
  deleteHouseholdRows,
  publishHouseholdChange,
} from './household-changes';
import { HouseholdLocksService } from './household-locks.service';
import { convertToHouseholdReply } from './household-replies';
import {
  assertNoMembership,
  createNonMemberException,
  lockMembership,
} from './membership';

const FIND_LATER_RECORD_SQL = `
  SELECT id FROM sync_records WHERE household_id = $1 AND sequence > $2 LIMIT 1`;

async function assertNoLaterRecord(
  manager: EntityManager,
  householdId: string,
  since: number,
): Promise<void> {
  const laterRecords = await manager.query<unknown[]>(FIND_LATER_RECORD_SQL, [
    householdId,
    since,
  ]);
  if (laterRecords.length > 0) {
    throw new ApiException(
      'household_changed',
      `Household ${householdId} has changes after cursor ${since}`,
    );
  }
}

@Injectable()
export class HouseholdsService {
  constructor(
    private readonly manager: EntityManager,
    private readonly locksService: HouseholdLocksService,
  ) {}

  async getHousehold(
    householdId: string,
    manager: EntityManager = this.manager,
  ): Promise<Household> {
    const household = await manager.findOneBy(HouseholdEntity, {
      id: householdId,
    });
    if (!household) {
      throw createNonMemberException(householdId);
    }
    return convertToHouseholdReply(household);
  }

  /** Idempotent: a repeated request returns the existing household unchanged. */
  async createHousehold(
    ownerId: string,
    { id, name, displayName }: CreateHouseholdRequest,
  ): Promise<Household> {
    await this.manager.transaction(async manager => {
      const membership = await lockMembership(manager, ownerId);
      if (membership?.householdId === id && membership.role === 'owner') {
        return;
      }
      assertNoMembership(membership);
      if (await manager.existsBy(HouseholdEntity, { id })) {
        throw new ApiException(
          'household_id_taken',
          `Another user owns household ${id}`,
        );
      }
      await manager.insert(HouseholdEntity, { id, name, ownerId });
      await manager.insert(MemberEntity, {
        userId: ownerId,
        householdId: id,
        displayName,
        role: 'owner',
      });
    });
    return this.getHousehold(id);
  }

  renameHousehold(householdId: string, name: string): Promise<Household> {
    return this.locksService.runTransaction(householdId, async manager => {
      await manager.update(HouseholdEntity, { id: householdId }, { name });
      await publishHouseholdChange(manager, householdId);
      return this.getHousehold(householdId, manager);
    });
  }

  /** With a pull cursor as `since`, it deletes nothing if a push followed that pull. */
  async deleteHousehold(householdId: string, since?: number): Promise<void> {
    await this.locksService.runTransaction(householdId, async manager => {
      if (since !== undefined) {
        await assertNoLaterRecord(manager, householdId, since);
      }
      await deleteHouseholdRows(manager, householdId);
    });
  }

  /** Idempotent: removing a user who is not a member succeeds, and changes nothing. */
  async removeMember(
    householdId: string,
    userId: string,
    caller: Caller,
  ): Promise<void> {
    await this.locksService.runTransaction(householdId, async manager => {
      const { ownerId } = await this.getHousehold(householdId, manager);
      if (userId === ownerId) {
        throw new ApiException(
          'owner_cannot_leave',
          'userId is the owner; delete the household instead',
        );
      }
      const { affected } = await manager.delete(MemberEntity, {
        householdId,
        userId,
      });
      if (affected === 0) {
        return;
      }
      if (caller.userId === ownerId) {
        // The removed member may have the link of any open invite.
        await cancelOpenInvites(manager, { householdId });
      }
      await publishHouseholdChange(manager, householdId);
    });
  }
}
