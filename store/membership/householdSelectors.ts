import { createSelector } from '@reduxjs/toolkit';
import { PRIVATE_MEMBER_ID } from '../../domain/membership/household';
import {
  selectAccount,
  selectCurrentMemberId,
  selectSharedHousehold,
} from '../device/deviceSelectors';
import type { RootState } from '../types';

/** Returns `signIn` when another device shares a household, and `copyRecords` when sign-in has hidden private records. */
export function selectHouseholdOffer(
  state: RootState,
): 'signIn' | 'copyRecords' | null {
  const { membership, session } = state.device;
  if (membership.sharedHousehold) {
    return membership.isCopyOfferOpen ? 'copyRecords' : null;
  }
  return !session.account &&
    membership.hasSharingMarker &&
    !membership.isSignInOfferDismissed
    ? 'signIn'
    : null;
}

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

/** Returns the display name of `memberId`, or undefined when it identifies the current user. */
export function selectMemberName(
  state: RootState,
  memberId: string,
): string | undefined {
  const currentUserIds = [
    PRIVATE_MEMBER_ID,
    selectCurrentMemberId(state),
    selectAccount(state)?.userId,
  ];
  if (currentUserIds.includes(memberId)) {
    return undefined;
  }
  const member = selectSharedHousehold(state)?.members.find(
    ({ id }) => id === memberId,
  );
  return member?.displayName ?? 'Someone';
}
