import type { ReactElement } from 'react';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { retryLookups } from '../../store/drafts/draftLookups';
import TextButton from '../ui/TextButton';

export default function RetryLookupButton(): ReactElement {
  const dispatch = useAppDispatch();
  const [retryAll, isRetrying] = useAsyncAction(() => dispatch(retryLookups()));
  return (
    <TextButton
      label={isRetrying ? 'Trying…' : 'Retry'}
      isDisabled={isRetrying}
      onPress={retryAll}
    />
  );
}
