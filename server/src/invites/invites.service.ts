import { randomUUID } from 'node:crypto';
import { Inject, Injectable } from '@nestjs/common';
import { Cron, CronExpression } from '@nestjs/schedule';
import { EntityManager, LessThan } from 'typeorm';
import type { InviteReply, OpenInvite } from '../../../shared/api/households';
import type { Household } from '../../../shared/household';
import { addDaysToNow } from '../common/time';
import { generateToken, hashSecret } from '../common/tokens';
import { SERVER_CONFIG, type ServerConfig } from '../config/server-config';
import { MemberEntity } from '../households/entities/member.entity';
import { publishHouseholdChange } from '../households/household-changes';
import { HouseholdLocksService } from '../households/household-locks.service';
import { HouseholdsService } from '../households/households.service';
import { assertNoMembership, lockMembership } from '../households/membership';
import { InviteEntity } from './entities/invite.entity';
import {
  assertValidInvite,
  getInviteStatus,
  type InviteStatus,
} from './invite-status';
import { cancelOpenInvites, findOpenInvites } from './open-invites';

const INVITE_LIFETIME_DAYS = 7;
// Until it is deleted, an old link reports that it expired instead of being unknown.
const EXPIRED_INVITE_RETENTION_DAYS = 30;

function findInvite(
  manager: EntityManager,
  token: string,
): Promise<InviteEntity | null> {
  return manager.findOneBy(InviteEntity, { tokenHash: hashSecret(token) });
}

@Injectable()
export class InvitesService {
  constructor(
    @Inject(SERVER_CONFIG) private readonly config: ServerConfig,
    private readonly manager: EntityManager,
    private readonly householdsService: HouseholdsService,
    private readonly locksService: HouseholdLocksService,
  ) {}

  async createInvite(householdId: string): Promise<InviteReply> {
    const id = randomUUID();
    const token = generateToken();
    const expiresAt = addDaysToNow(INVITE_LIFETIME_DAYS);
    await this.locksService.runTransaction(householdId, async manager => {
      const household = await this.householdsService.getHousehold(
        householdId,
        manager,
      );
      await manager.insert(InviteEntity, {
        id,
        tokenHash: hashSecret(token),
        householdId: household.id,
        expiresAt,
      });
    });
    return {
      id,
      url: `${this.config.publicUrl}/invites/${token}`,
      token,
      expiresAt: expiresAt.toISOString(),
    };
  }

  async listOpenInvites(householdId: string): Promise<OpenInvite[]> {
    const invites = await findOpenInvites(this.manager, householdId);
    return invites.map(({ id, createdAt, expiresAt }) => ({
      id,
      createdAt: createdAt.toISOString(),
      expiresAt: expiresAt.toISOString(),
    }));
  }

  /** Idempotent: an `id` that names no open invite of the household changes nothing. */
  cancelInvite(householdId: string, id: string): Promise<void> {
    return this.locksService.runTransaction(householdId, manager =>
      cancelOpenInvites(manager, { householdId, id }),
    );
  }

  async getTokenStatus(token: string): Promise<InviteStatus> {
    return getInviteStatus(await findInvite(this.manager, token));
  }

  /** For a current member of the household it changes nothing, so a retry after a lost reply succeeds. */
  async acceptInvite(
    token: string,
    userId: string,
    displayName: string,
  ): Promise<Household> {
    const householdId =
      (await findInvite(this.manager, token))?.householdId ?? null;
    return this.locksService.runTransaction(householdId, async manager => {
      const membership = await lockMembership(manager, userId);
      // Read again under the household's lock, which every change to an invite holds.
      const invite = await findInvite(manager, token);
      if (invite && invite.householdId === membership?.householdId) {
        return this.householdsService.getHousehold(invite.householdId, manager);
      }
      assertValidInvite(invite);
      assertNoMembership(membership);
      await manager.update(
        InviteEntity,
        { id: invite.id },
        { acceptedAt: new Date() },
      );
      await manager.insert(MemberEntity, {
        userId,
        householdId: invite.householdId,
        displayName,
        role: 'member',
      });
      await publishHouseholdChange(manager, invite.householdId);
      return this.householdsService.getHousehold(invite.householdId, manager);
    });
  }

  @Cron(CronExpression.EVERY_HOUR, { waitForCompletion: true })
  async deleteExpiredInvites(): Promise<void> {
    await this.manager.delete(InviteEntity, {
      expiresAt: LessThan(addDaysToNow(-EXPIRED_INVITE_RETENTION_DAYS)),
    });
  }
}
