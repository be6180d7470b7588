import type { ReactElement } from 'react';
import { ActivityIndicator, View } from 'react-native';
import Pressable from '../../components/ui/Pressable';
import { usePalette } from '../../hooks/useTheme';

interface ShutterButtonProps {
  isBusy: boolean;
  onPress: () => void;
}

export default function ShutterButton({
  isBusy,
  onPress,
}: ShutterButtonProps): ReactElement {
  const palette = usePalette();
  return (
    <Pressable
      role="button"
      aria-label="Take photo"
      aria-busy={isBusy}
      disabled={isBusy}
      onPress={() => onPress()}
      className="h-[72px] w-[72px] rounded-full border-[3px] border-text p-1 active:opacity-70"
    >
      <View className="flex-1 items-center justify-center rounded-full bg-text">
        {isBusy && <ActivityIndicator aria-hidden color={palette.background} />}
      </View>
    </Pressable>
  );
}
