import { useRef, useState } from 'react';
import { useServices } from './useServices';

interface RequestState<Result> {
  isPending: boolean;
  /** The result of the last request that succeeded. */
  result?: Result;
  /** The rejection of the last request; undefined unless it failed. */
  error?: unknown;
}

interface RequestHandle<
  Arguments extends unknown[],
  Result,
> extends RequestState<Result> {
  /** Ignores calls while one is pending. */
  sendRequest: (...requestArguments: Arguments) => void;
}

/** Tracks the calls of `request`. A rejection is logged, then passed to `onError`. */
export function useRequest<Arguments extends unknown[], Result>(
  request: (...requestArguments: Arguments) => Promise<Result>,
  onError?: (error: unknown) => void,
): RequestHandle<Arguments, Result> {
  const { logger } = useServices();
  const [state, setState] = useState<RequestState<Result>>({
    isPending: false,
  });
  // A second tap can arrive before isPending has rendered.
  const isPendingRef = useRef(false);

  function updateState(nextState: RequestState<Result>): void {
    isPendingRef.current = nextState.isPending;
    setState(({ result }) => ({ result, ...nextState }));
  }

  function sendRequest(...requestArguments: Arguments): void {
    if (isPendingRef.current) {
      return;
    }
    updateState({ isPending: true });
    request(...requestArguments).then(
      result => updateState({ isPending: false, result }),
      (error: unknown) => {
        logger.logError('sendRequest', error);
        updateState({ isPending: false, error });
        onError?.(error);
      },
    );
  }

  return { ...state, sendRequest };
}
