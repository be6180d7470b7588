import type { ReactElement } from 'react';
import { RefreshControl, type RefreshControlProps } from 'react-native';
import { useSyncRefresh } from '../../hooks/useSyncRefresh';
import { usePalette } from '../../hooks/useTheme';

/** Pull to refresh. On Android, ScrollView passes itself and its style through `props`. */
export default function SyncRefreshControl(
  props: Partial<RefreshControlProps>,
): ReactElement {
  const { primary, surface } = usePalette();
  const { isRefreshing, refreshList } = useSyncRefresh();

  return (
    <RefreshControl
      {...props}
      refreshing={isRefreshing}
      tintColor={primary}
      colors={[primary]}
      progressBackgroundColor={surface}
      onRefresh={refreshList}
    />
  );
}
