import { useRef, useState } from 'react';
import { FreeLimitError } from '../domain/records/freeLimits';
import { showSnackbar } from '../store/snackbar/snackbarSlice';
import { useAppDispatch } from './useAppStore';
import { useOpenPaywall } from './useOpenPaywall';

const SAVE_ERROR_MESSAGE =
  'That couldn’t be saved. Check that your phone has free space, then try again.';

/**
 * Turns `action` into an event handler that ignores calls while one is pending.
 * `FreeLimitError` opens the Paywall. Any other rejection shows `errorMessage` in the snackbar.
 */
export function useAsyncAction<Arguments extends unknown[]>(
  action: (...actionArguments: Arguments) => Promise<unknown>,
  errorMessage: string | ((error: unknown) => string) = SAVE_ERROR_MESSAGE,
): [runAction: (...actionArguments: Arguments) => void, isPending: boolean] {
  const dispatch = useAppDispatch();
  const openPaywall = useOpenPaywall();
  const [isPending, setIsPending] = useState(false);
  // A second tap can arrive before isPending has rendered.
  const isPendingRef = useRef(false);

  function updateIsPending(nextIsPending: boolean): void {
    isPendingRef.current = nextIsPending;
    setIsPending(nextIsPending);
  }

  function reportError(error: unknown): void {
    if (error instanceof FreeLimitError) {
      openPaywall(error.limitName);
      return;
    }
    const message =
      typeof errorMessage === 'string' ? errorMessage : errorMessage(error);
    dispatch(showSnackbar({ message, tone: 'error' }));
  }

  function runAction(...actionArguments: Arguments): void {
    if (isPendingRef.current) {
      return;
    }
    updateIsPending(true);
    action(...actionArguments)
      .finally(() => updateIsPending(false))
      .catch(reportError);
  }

  return [runAction, isPending];
}
