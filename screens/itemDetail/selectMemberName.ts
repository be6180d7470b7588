import { PRIVATE_MEMBER_ID } from '../../domain/membership/household';
import {
  selectAccount,
  selectCurrentMemberId,
  selectSharedHousehold,
} from '../../store/device/deviceSelectors';
import type { RootState } from '../../store/types';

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
