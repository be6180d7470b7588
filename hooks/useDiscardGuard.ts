import {
  StackActions,
  useNavigation,
  usePreventRemove,
  useRoute,
  type NavigationAction,
} from '@react-navigation/native';
import { useRef, useState } from 'react';

export interface DiscardGuard {
  isConfirming: boolean;
  confirmDiscard: () => void;
  cancelDiscard: () => void;
  /** Allows the next navigation action. Call it after a successful save. */
  disableGuard: () => void;
}

/** Blocks removal of the screen until the user confirms it in `DiscardChangesSheet`. */
export function useDiscardGuard(hasUnsavedChanges: boolean): DiscardGuard {
  const navigation = useNavigation();
  const route = useRoute();
  const [blockedAction, setBlockedAction] = useState<NavigationAction>();
  // A ref, because the caller navigates before the next render.
  const isDisabledRef = useRef(false);

  usePreventRemove(hasUnsavedChanges, ({ data }) => {
    if (isDisabledRef.current) {
      navigation.dispatch(data.action);
      return;
    }
    setBlockedAction(data.action);
    // A sheet is visible only on the focused screen, and a reminder or an invite can open above this one.
    if (!navigation.isFocused()) {
      navigation.dispatch(StackActions.popTo(route.name, route.params));
    }
  });

  function cancelDiscard(): void {
    setBlockedAction(undefined);
  }

  function confirmDiscard(): void {
    setBlockedAction(undefined);
    if (blockedAction) {
      navigation.dispatch(blockedAction);
    }
  }

  function disableGuard(): void {
    isDisabledRef.current = true;
  }

  return {
    isConfirming: blockedAction !== undefined,
    confirmDiscard,
    cancelDiscard,
    disableGuard,
  };
}
