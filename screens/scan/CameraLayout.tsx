import { useIsFocused } from '@react-navigation/native';
import Flashlight from 'lucide-react-native/icons/flashlight';
import { useState, type ReactElement, type ReactNode } from 'react';
import { StatusBar, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import NavigationBar from '../../components/layout/NavigationBar';
import SnackbarHost from '../../components/layout/SnackbarHost';
import ThemeScope from '../../components/layout/ThemeScope';
import IconButton from '../../components/ui/IconButton';
import Typography from '../../components/ui/Typography';
import { useAppSelector } from '../../hooks/useAppStore';
import { useBottomInset } from '../../hooks/useBottomInset';
import { useServices } from '../../hooks/useServices';
import type { BarcodeCameraViewProps } from '../../services/device/nativeViews';
import { selectIsForeground } from '../../store/app/appSlice';
import { MAX_COMPACT_FONT_SCALE } from '../../theme/typography';

interface CameraLayoutProps extends Pick<
  BarcodeCameraViewProps,
  'onCodesScanned' | 'onUnavailable'
> {
  isPaused: boolean;
  modeControl: ReactNode;
  hint: string;
  /** The content of the bottom panel. */
  children: ReactNode;
}

/** The full-screen camera with its frame and torch. It is dark in both themes. */
export default function CameraLayout({
  isPaused,
  modeControl,
  hint,
  children,
  ...cameraProps
}: CameraLayoutProps): ReactElement {
  const { BarcodeCameraView } = useServices();
  const isFocused = useIsFocused();
  const isForeground = useAppSelector(selectIsForeground);
  const { top, left, right } = useSafeAreaInsets();
  const bottomInset = useBottomInset();
  const [isTorchOn, setIsTorchOn] = useState(false);

  return (
    <ThemeScope colorScheme="dark">
      {isFocused && <StatusBar barStyle="light-content" />}
      <View className="absolute inset-0 bg-surfaceMuted">
        <BarcodeCameraView
          {...cameraProps}
          isActive={isFocused && isForeground && !isPaused}
          isTorchOn={isTorchOn}
        />
      </View>
      <View
        className="bg-background/80 pb-3"
        style={{ paddingTop: top, paddingLeft: left, paddingRight: right }}
      >
        <NavigationBar
          title="Scan"
          leadingButton="close"
          trailing={
            <IconButton
              icon={Flashlight}
              label={isTorchOn ? 'Turn torch off' : 'Turn torch on'}
              color={isTorchOn ? 'warning' : 'text'}
              onPress={() => setIsTorchOn(!isTorchOn)}
            />
          }
        />
        <View className="w-64 self-center">{modeControl}</View>
      </View>
      <View className="w-full max-w-content flex-1 self-center">
        <View className="flex-1 items-center justify-center gap-5 py-5">
          <View className="h-40 w-4/5 max-w-[300px] shrink justify-center rounded-card border-2 border-dashed border-text px-3">
            <View className="h-0.5 rounded-full bg-primary" />
          </View>
          <View className="mx-5 rounded-card bg-background/80 px-4 py-2">
            <Typography
              variant="bodyStrong"
              maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
              className="text-center"
            >
              {hint}
            </Typography>
          </View>
        </View>
        <SnackbarHost />
        <View
          className="gap-3 rounded-t-card bg-background px-5 pt-3"
          style={{ paddingBottom: bottomInset }}
        >
          {children}
        </View>
      </View>
    </ThemeScope>
  );
}
