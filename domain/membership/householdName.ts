import type { Household } from '../../shared/household';
import type { SyncRecord } from '../../shared/records/syncRecord';
import { getLaterDate } from '../../utils/dates';
import type { SharedHouseholdCopy } from '../device/membership';
import { getEditedAt, readEditState } from '../records/editState';
import { DEFAULT_HOUSEHOLD_NAME } from './household';

/** Returns the name that replaces the default one, which a new member's own household has too. */
export function suggestSharedName({
  household,
  members,
}: SharedHouseholdCopy): string | undefined {
  const owner = members.find(({ id }) => id === household.ownerId);
  return owner && household.name === DEFAULT_HOUSEHOLD_NAME
    ? `${owner.displayName}’s Kitchen`
    : undefined;
}

/** Returns the name in `privateRecord` if the owner chose it after signing out, and after the last rename of `household`. */
export function findLaterName(
  privateRecord: SyncRecord,
  sharedRecord: SyncRecord | undefined,
  household: Household,
): string | undefined {
  if (privateRecord.type !== 'household' || !privateRecord.data) {
    return undefined;
  }
  // Sign-out creates the private record again, so baseVersion is the instant of that sign-out.
  const { baseVersion, groupVersions } = readEditState(privateRecord);
  const sharedRenamedAt = sharedRecord
    ? getEditedAt(sharedRecord)
    : household.createdAt;
  return groupVersions.name.instant > getLaterDate(baseVersion, sharedRenamedAt)
    ? privateRecord.data.name
    : undefined;
}
