import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { Household } from '../../shared/household';

interface MembershipState {
  /** Set by a 401, and cleared when sign-in has been shown. */
  isSignInPromptPending: boolean;
  /** The signed-in account's household on the server, while this device has no copy of it. */
  accountHousehold: Household | null;
}

const initialState: MembershipState = {
  isSignInPromptPending: false,
  accountHousehold: null,
};

export const membershipSlice = createSlice({
  name: 'membership',
  initialState,
  reducers: {
    setIsSignInPromptPending(state, action: PayloadAction<boolean>): void {
      state.isSignInPromptPending = action.payload;
    },
    setAccountHousehold(state, action: PayloadAction<Household | null>): void {
      state.accountHousehold = action.payload;
    },
  },
  selectors: {
    selectIsSignInPromptPending: state => state.isSignInPromptPending,
  },
});

export const { setIsSignInPromptPending, setAccountHousehold } =
  membershipSlice.actions;
export const { selectIsSignInPromptPending } = membershipSlice.selectors;
