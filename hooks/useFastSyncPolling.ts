import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { setIsFastPolling } from '../store/membership/refreshHouseholds';
import { useAppDispatch } from './useAppStore';

/** Shortens the shared household's poll interval while the calling screen is focused. */
export function useFastSyncPolling(): void {
  const dispatch = useAppDispatch();

  useFocusEffect(
    useCallback(() => {
      dispatch(setIsFastPolling(true));
      return () => {
        dispatch(setIsFastPolling(false));
      };
    }, [dispatch]),
  );
}
