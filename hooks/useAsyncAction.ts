import { FreeLimitError } from '../domain/records/freeLimits';
import { showSnackbar } from '../store/snackbar/snackbarSlice';
import { describeError } from './describeError';
import { useAppDispatch } from './useAppStore';
import { useOpenPaywall } from './useOpenPaywall';
import { useRequest } from './useRequest';

/**
 * `useRequest` for an event handler that has no error state of its own.
 * `FreeLimitError` opens the Paywall. Any other rejection shows `errorMessage` in the snackbar.
 */
export function useAsyncAction<Arguments extends unknown[]>(
  action: (...actionArguments: Arguments) => Promise<unknown>,
  errorMessage: string | ((error: unknown) => string) = describeError,
): [runAction: (...actionArguments: Arguments) => void, isPending: boolean] {
  const dispatch = useAppDispatch();
  const openPaywall = useOpenPaywall();

  function reportError(error: unknown): void {
    if (error instanceof FreeLimitError) {
      openPaywall(error.limitName);
      return;
    }
    const message =
      typeof errorMessage === 'string' ? errorMessage : errorMessage(error);
    dispatch(showSnackbar({ message, tone: 'error' }));
  }

  const { sendRequest, isPending } = useRequest(action, reportError);
  return [sendRequest, isPending];
}
