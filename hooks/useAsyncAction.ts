import { FreeLimitError } from '../domain/records/freeLimits';
import { dismissSnackbar, showSnackbar } from '../store/snackbar/snackbarSlice';
import { describeError } from './describeError';
import { useAppDispatch } from './useAppStore';
import { useOpenPaywall } from './useOpenPaywall';
import { useRequest } from './useRequest';

/**
 * `useRequest` for an event handler that has no error state of its own.
 * `FreeLimitError` opens the Paywall. Any other rejection shows `errorMessage` in the snackbar, which a retry dismisses.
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

  const request = useRequest(action, reportError);

  function runAction(...actionArguments: Arguments): void {
    if (request.error !== undefined) {
      dispatch(dismissSnackbar());
    }
    request.sendRequest(...actionArguments);
  }

  return [runAction, request.isPending];
}
