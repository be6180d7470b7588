import type { EntityManager } from 'typeorm';
import { UserEntity } from '../accounts/entities/user.entity';
import { ApiException } from '../common/api.exception';
import { MemberEntity } from './entities/member.entity';

/**
 * Returns the user's membership, and blocks that user's other create, join and
 * delete requests until the transaction of `manager` ends.
 */
export async function lockMembership(
  manager: EntityManager,
  userId: string,
): Promise<MemberEntity | null> {
  // Locks the user's row, since the member row may not exist yet.
  await manager.findOne(UserEntity, {
    where: { id: userId },
    lock: { mode: 'for_no_key_update' },
  });
  return manager.findOneBy(MemberEntity, { userId });
}

export function assertNoMembership(membership: MemberEntity | null): void {
  if (membership) {
    throw new ApiException(
      'already_in_household',
      `The caller is already a member of household ${membership.householdId}`,
    );
  }
}

export function createNonMemberException(householdId: string): ApiException {
  return new ApiException(
    'membership_revoked',
    `The caller is not a member of household ${householdId}`,
  );
}
