import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import {
  SafeAreaInsetsContext,
  useSafeAreaInsets,
} from 'react-native-safe-area-context';
import { useIsWideLayout } from '../../hooks/useIsWideLayout';
import { LIST_COLUMN_WIDTH } from '../../theme/layout';
import Logo from '../ui/Logo';
import { IsDetailPaneContext } from './detailPaneContext';

interface ListDetailLayoutProps {
  /** The list screen. */
  children: ReactNode;
  /** A screen, such as a `StackScreenLayout`. The logo replaces an absent one. */
  detail?: ReactNode;
}

/** Shows `detail` beside the list in the wide layout, and only the list otherwise. */
export default function ListDetailLayout({
  children,
  detail,
}: ListDetailLayoutProps): ReactElement {
  const isWideLayout = useIsWideLayout();
  const insets = useSafeAreaInsets();
  const listWidth = isWideLayout ? insets.left + LIST_COLUMN_WIDTH : '100%';

  // The list has the same ancestors in both layouts, so that it keeps its state on rotation.
  return (
    <View className="flex-1 flex-row bg-background">
      <SafeAreaInsetsContext
        value={isWideLayout ? { ...insets, right: 0 } : insets}
      >
        <View style={{ width: listWidth }}>{children}</View>
      </SafeAreaInsetsContext>
      {isWideLayout && (
        <SafeAreaInsetsContext value={{ ...insets, left: 0 }}>
          <View className="flex-1 border-l border-border">
            {detail ? (
              <IsDetailPaneContext value>{detail}</IsDetailPaneContext>
            ) : (
              <View className="flex-1 items-center justify-center opacity-20">
                <Logo size={96} />
              </View>
            )}
          </View>
        </SafeAreaInsetsContext>
      )}
    </View>
  );
}
