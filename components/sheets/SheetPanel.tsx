import X from 'lucide-react-native/icons/x';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import Animated from 'react-native-reanimated';
import { useBottomInset } from '../../hooks/useBottomInset';
import { useSlideInStyle } from '../../hooks/useSlideInStyle';
import IconButton from '../ui/IconButton';
import Typography from '../ui/Typography';

interface SheetPanelProps {
  title: string;
  onClose: () => void;
  children: ReactNode;
}

const SLIDE_DISTANCE = 240;

export default function SheetPanel({
  title,
  onClose,
  children,
}: SheetPanelProps): ReactElement {
  const bottomInset = useBottomInset();
  const slideInStyle = useSlideInStyle(SLIDE_DISTANCE);
  return (
    <Animated.View style={[styles.container, slideInStyle]}>
      <View
        onAccessibilityEscape={onClose}
        className="w-full max-w-content shrink self-center rounded-t-card border border-b-0 border-border bg-background"
        style={{ paddingBottom: bottomInset }}
      >
        <View className="mt-2 h-1 w-10 self-center rounded-full bg-border" />
        <View className="flex-row items-center gap-2 py-1 pl-5 pr-3.5">
          <Typography role="heading" variant="heading" className="flex-1">
            {title}
          </Typography>
          <IconButton
            icon={X}
            label="Dismiss"
            tone="neutral"
            size={32}
            onPress={onClose}
          />
        </View>
        <ScrollView
          keyboardShouldPersistTaps="handled"
          alwaysBounceVertical={false}
          contentContainerClassName="px-5 pb-2 pt-1"
        >
          {children}
        </ScrollView>
      </View>
    </Animated.View>
  );
}

const styles = StyleSheet.create({ container: { flexShrink: 1 } });
