import {
  IsNull,
  MoreThan,
  type EntityManager,
  type FindOptionsWhere,
} from 'typeorm';
import { InviteEntity } from './entities/invite.entity';

type InviteFilter = { householdId: string; id?: string };

function buildOpenCondition(
  filter: InviteFilter,
): FindOptionsWhere<InviteEntity> {
  return {
    ...filter,
    acceptedAt: IsNull(),
    cancelledAt: IsNull(),
    expiresAt: MoreThan(new Date()),
  };
}

/** Returns the invites that can still be accepted, oldest first. */
export function findOpenInvites(
  manager: EntityManager,
  householdId: string,
): Promise<InviteEntity[]> {
  return manager.find(InviteEntity, {
    where: buildOpenCondition({ householdId }),
    order: { createdAt: 'ASC' },
  });
}

export async function cancelOpenInvites(
  manager: EntityManager,
  filter: InviteFilter,
): Promise<void> {
  await manager.update(InviteEntity, buildOpenCondition(filter), {
    cancelledAt: new Date(),
  });
}
