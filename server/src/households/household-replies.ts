import type { Household } from '../../../shared/household';
import type { HouseholdEntity } from './entities/household.entity';

export function convertToHouseholdReply(household: HouseholdEntity): Household {
  return {
    id: household.id,
    name: household.name,
    ownerId: household.ownerId,
    createdAt: household.createdAt.toISOString(),
    shareState: 'shared',
  };
}
