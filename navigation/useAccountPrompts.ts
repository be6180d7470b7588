import { useNavigation, useNavigationState } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { useAppDispatch, useAppSelector } from '../hooks/useAppStore';
import {
  selectIsSignInPromptPending,
  setIsSignInPromptPending,
} from '../store/app/appSlice';
import { setPendingInviteToken } from '../store/membership/inviteThunks';

/** Opens JoinHousehold for a pending invite, and discards the invite when the user closes that screen. */
function useInvitePrompt(): void {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const hasPendingInvite = useAppSelector(
    state => state.device.membership.pendingInviteToken !== null,
  );
  const isJoinScreenOpen = useNavigationState(state =>
    state.routes.some(route => route.name === 'JoinHousehold'),
  );
  const wasJoinScreenOpenRef = useRef(false);

  useEffect(() => {
    const wasJoinScreenOpen = wasJoinScreenOpenRef.current;
    wasJoinScreenOpenRef.current = isJoinScreenOpen;
    if (!hasPendingInvite || isJoinScreenOpen) {
      return;
    }
    if (wasJoinScreenOpen) {
      void dispatch(setPendingInviteToken(null));
    } else {
      navigation.navigate('JoinHousehold');
    }
  }, [dispatch, navigation, hasPendingInvite, isJoinScreenOpen]);
}

/** Opens SignIn once after a 401. */
function useSignInPrompt(): void {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const isSignInPromptPending = useAppSelector(selectIsSignInPromptPending);

  useEffect(() => {
    if (isSignInPromptPending) {
      navigation.navigate('SignIn');
      dispatch(setIsSignInPromptPending(false));
    }
  }, [dispatch, navigation, isSignInPromptPending]);
}

/** Call it from the Tabs screen, so that neither prompt interrupts onboarding. */
export function useAccountPrompts(): void {
  useInvitePrompt();
  useSignInPrompt();
}
