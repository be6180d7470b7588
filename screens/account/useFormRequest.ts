import { useState } from 'react';
import { describeError } from '../../hooks/describeError';
import { useAsyncAction } from '../../hooks/useAsyncAction';

interface FormRequest<Values> {
  sendRequest: (values: Values) => void;
  isPending: boolean;
  error: unknown;
  errorMessage: string | undefined;
  clearError: () => void;
}

/** Like `useAsyncAction`, but returns a rejection for display in the form instead of the snackbar. */
export function useFormRequest<Values>(
  request: (values: Values) => Promise<void>,
): FormRequest<Values> {
  const [error, setError] = useState<unknown>(null);
  const [sendRequest, isPending] = useAsyncAction(async (values: Values) => {
    setError(null);
    await request(values).catch(setError);
  });

  return {
    sendRequest,
    isPending,
    error,
    errorMessage: error === null ? undefined : describeError(error),
    clearError: () => setError(null),
  };
}
