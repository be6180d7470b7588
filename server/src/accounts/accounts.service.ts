import { randomUUID } from 'node:crypto';
import { Injectable } from '@nestjs/common';
import { Cron, CronExpression } from '@nestjs/schedule';
import { InjectRepository } from '@nestjs/typeorm';
import { LessThan, Repository } from 'typeorm';
import type { Caller } from '../auth/caller';
import { addDaysToNow } from '../common/time';
import {
  deleteHouseholdRows,
  publishHouseholdChange,
} from '../households/household-changes';
import { HouseholdLocksService } from '../households/household-locks.service';
import { lockMembership } from '../households/membership';
import { DeletedAccountTokenEntity } from './entities/deleted-account-token.entity';
import { UserEntity } from './entities/user.entity';

const DELETED_TOKEN_RETENTION_DAYS = 730;

const RETAIN_TOKEN_HASHES_SQL = `
  INSERT INTO deleted_account_tokens (token_hash, expires_at)
  SELECT token_hash, $2 FROM sessions WHERE user_id = $1`;

@Injectable()
export class AccountsService {
  constructor(
    @InjectRepository(UserEntity)
    private readonly users: Repository<UserEntity>,
    @InjectRepository(DeletedAccountTokenEntity)
    private readonly deletedTokens: Repository<DeletedAccountTokenEntity>,
    private readonly locksService: HouseholdLocksService,
  ) {}

  /** A new user gets `preferredId`, or a generated id when that is absent or taken. */
  async findOrCreateUser(
    email: string,
    preferredId?: string,
  ): Promise<UserEntity> {
    if (preferredId !== undefined) {
      await this.insertUserIfUnique(preferredId, email);
    }
    await this.insertUserIfUnique(randomUUID(), email);
    return this.users.findOneByOrFail({ email });
  }

  /** Foreign keys cascade to the user's sessions, entitlement and membership. */
  async deleteUser({ userId, householdId }: Caller): Promise<void> {
    await this.locksService.runTransaction(householdId, async manager => {
      const membership = await lockMembership(manager, userId);
      if (membership?.role === 'owner') {
        await deleteHouseholdRows(manager, membership.householdId);
      } else if (membership) {
        await publishHouseholdChange(manager, membership.householdId);
      }
      await manager.query(RETAIN_TOKEN_HASHES_SQL, [
        userId,
        addDaysToNow(DELETED_TOKEN_RETENTION_DAYS),
      ]);
      await manager.delete(UserEntity, { id: userId });
    });
  }

  isDeletedAccountToken(tokenHash: string): Promise<boolean> {
    return this.deletedTokens.existsBy({ tokenHash });
  }

  @Cron(CronExpression.EVERY_HOUR, { waitForCompletion: true })
  async deleteExpiredTokens(): Promise<void> {
    await this.deletedTokens.delete({ expiresAt: LessThan(new Date()) });
  }

  private async insertUserIfUnique(id: string, email: string): Promise<void> {
    await this.users
      .createQueryBuilder()
      .insert()
      .values({ id, email })
      .orIgnore()
      .execute();
  }
}
