import type { ReactElement } from 'react';
import { RefreshControl, type RefreshControlProps } from 'react-native';
import { useAppDispatch } from '../../hooks/useAppStore';
import { useAsyncAction } from '../../hooks/useAsyncAction';
import { usePalette } from '../../hooks/useTheme';
import { syncNow } from '../../store/membership/refreshHouseholds';

/** Pull to refresh. On Android, ScrollView passes itself and its style through `props`. */
export default function SyncRefreshControl(
  props: Partial<RefreshControlProps>,
): ReactElement {
  const { primary, surface } = usePalette();
  const dispatch = useAppDispatch();
  const [startSync, isRefreshing] = useAsyncAction(() => dispatch(syncNow()));

  return (
    <RefreshControl
      {...props}
      refreshing={isRefreshing}
      tintColor={primary}
      colors={[primary]}
      progressBackgroundColor={surface}
      onRefresh={startSync}
    />
  );
}
