import { createSelector } from '@reduxjs/toolkit';
import type { Household } from '../../shared/household';
import { selectSharedHousehold } from '../device/deviceSelectors';
import type { RootState } from '../types';

/** A shared household that this device could show, but has no copy of. */
type HouseholdOffer =
  { kind: 'sign_in' } | { kind: 'open'; household: Household };

export const selectHouseholdOffer = createSelector(
  [
    (state: RootState) => state.device,
    (state: RootState) => state.membership.accountHousehold,
  ],
  (device, household): HouseholdOffer | null => {
    if (device.membership.sharedHousehold) {
      return null;
    }
    if (device.session.account) {
      return household && { kind: 'open', household };
    }
    return device.membership.hasSharingMarker &&
      !device.membership.isSignInOfferDismissed
      ? { kind: 'sign_in' }
      : null;
  },
);

/** True when there is a shared copy and it belongs to the signed-in account. */
export function selectHasOwnSharedCopy({ device }: RootState): boolean {
  return (
    device.session.account !== null &&
    device.session.account.userId === device.membership.sharedHousehold?.userId
  );
}

export const selectOtherMembers = createSelector(
  [selectSharedHousehold],
  copy =>
    copy ? copy.members.filter(member => member.id !== copy.userId) : [],
);

export function selectIsHouseholdEmpty({ records }: RootState): boolean {
  return (
    Object.keys(records.items).length === 0 &&
    Object.keys(records.shoppingLists).length === 0
  );
}
